import { createFakeAppState, type FakeAppState } from '@/dev/fake-app-state';
import { createFakeBackend, type FakeBackend } from '@/dev/fake-backend';
import { createFakeClock, type FakeClock } from '@/dev/fake-clock';
import { createFakeConnectivity, type FakeConnectivity } from '@/dev/fake-connectivity';
import { generateFakeId } from '@/dev/fake-id';
import { createFakeScreenReader, type FakeScreenReader } from '@/dev/fake-screen-reader';
import { createFakeSpeechEngine, type FakeSpeechEngine } from '@/dev/fake-speech-engine';
import { createFakeSystemUi } from '@/dev/fake-system-ui';
import { createFakeApi, type FakeApi, type FakeApiMode } from '@/dev/fakeApi';
import { createFakeBilling, type FakeBilling, type FakeBillingMode } from '@/dev/fakeBilling';
import { createMemoryStorage, type MemoryStorage } from '@/dev/memory-storage';
import { PARENT_EMAIL, seedSignedInDevice } from '@/dev/seed-device';
import type { SoundId } from '@/lib/device/sound-player';
import type { Services } from '@/lib/services';
import { PARENT_PIN_KEY } from '@/lib/storage/secure-storage';
import type { Passage, SyncRecord } from '@/shared/api-types';
import { createSeededRandom } from '@/shared/random/seeded-random';

/** The state that a rendered test or a screenshot launches the app in. */
export interface Scenario {
  /** What the account holds on the fake server, and on the device if it is signed in. */
  records?: SyncRecord[];
  isSignedIn?: boolean;
  activeChildId?: string | null;
  cachedPassages?: Passage[];
  /** What `POST /passages` serves. Without any it is unreachable, so nothing is prefetched. */
  generatedPassages?: Passage[];
  timestamp?: string;
  parentPin?: string;
  isOnline?: boolean;
  isAppleSignInAvailable?: boolean;
  isScreenReaderEnabled?: boolean;
  apiMode?: FakeApiMode;
  billingMode?: FakeBillingMode;
  storageReadMode?: StorageReadMode;
}

/** `stall` never answers, which holds a screen in its loading state. */
type StorageReadMode = 'succeed' | 'fail' | 'stall';

export interface FakeServices extends Services {
  api: FakeApi;
  backend: FakeBackend;
  billing: FakeBilling;
  secureStorage: MemoryStorage;
  keyValueStorage: MemoryStorage;
  clock: FakeClock;
  connectivity: FakeConnectivity;
  appState: FakeAppState;
  speech: FakeSpeechEngine;
  screenReader: FakeScreenReader;
  playedSoundIds: SoundId[];
  sharedMessages: string[];
  setStorageReadMode(mode: StorageReadMode): void;
}

/** Returns fakes with nothing stored: no account, records or PIN. */
export function createFakeServices(scenario: Scenario = {}): FakeServices {
  const backend = createFakeBackend({ passages: scenario.generatedPassages });
  const storage = createMemoryStorage();
  const playedSoundIds: SoundId[] = [];
  const sharedMessages: string[] = [];
  let storageReadMode: StorageReadMode = 'succeed';

  async function getItem(key: string): Promise<string | null> {
    if (storageReadMode === 'fail') throw new Error(`Simulated read failure at key ${key}`);
    return storageReadMode === 'stall' ? new Promise(() => undefined) : storage.getItem(key);
  }

  return {
    backend,
    playedSoundIds,
    sharedMessages,
    api: createFakeApi(backend),
    billing: createFakeBilling(scenario.billingMode),
    secureStorage: createMemoryStorage(),
    keyValueStorage: { ...storage, getItem },
    clock: createFakeClock(scenario.timestamp),
    connectivity: createFakeConnectivity(),
    appState: createFakeAppState(),
    speech: createFakeSpeechEngine(),
    systemUi: createFakeSystemUi(),
    screenReader: createFakeScreenReader(scenario.isScreenReaderEnabled),
    sounds: { play: (soundId) => void playedSoundIds.push(soundId) },
    sharing: { shareText: async ({ message }) => void sharedMessages.push(message) },
    appleSignIn: {
      isAvailable: async () => scenario.isAppleSignInAvailable ?? false,
      requestCredential: async () => ({
        status: 'granted',
        credential: {
          identityToken: 'fake-token',
          authorizationCode: 'fake-code',
          nonce: 'fake-nonce',
        },
      }),
    },
    generateId: generateFakeId,
    random: createSeededRandom(1),
    setStorageReadMode(mode) {
      storageReadMode = mode;
    },
  };
}

export async function createScenarioServices(scenario: Scenario): Promise<FakeServices> {
  const {
    records = [],
    isSignedIn = true,
    isOnline = true,
    apiMode = isOnline ? 'success' : 'offline',
  } = scenario;
  const services = createFakeServices(scenario);

  services.backend.seedRecords(PARENT_EMAIL, records);
  if (isSignedIn) await seedSignedInDevice(services, scenario);
  if (scenario.parentPin) await services.secureStorage.setItem(PARENT_PIN_KEY, scenario.parentPin);
  services.connectivity.setOnline(isOnline);
  services.api.setMode(apiMode);
  services.setStorageReadMode(scenario.storageReadMode ?? 'succeed');
  return services;
}
