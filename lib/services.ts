import type { ApiClient } from '@/lib/api/api-client';
import type { Billing } from '@/lib/billing/billing';
import type { AppStateMonitor } from '@/lib/device/app-state';
import type { AppleSignIn } from '@/lib/device/apple-sign-in';
import type { Clock } from '@/lib/device/clock';
import type { Connectivity } from '@/lib/device/connectivity';
import type { ScreenReader } from '@/lib/device/screen-reader';
import type { Sharing } from '@/lib/device/sharing';
import type { SoundPlayer } from '@/lib/device/sound-player';
import type { SpeechEngine } from '@/lib/device/speech-engine';
import type { SystemUi } from '@/lib/device/system-ui';
import type { KeyValueStorage } from '@/lib/storage/key-value-storage';
import type { SecureStorage } from '@/lib/storage/secure-storage';
import type { RandomSource } from '@/shared/random/seeded-random';

/** Everything outside the app that it depends on. Each entry point constructs its own set. */
export interface Services {
  api: ApiClient;
  billing: Billing;
  secureStorage: SecureStorage;
  keyValueStorage: KeyValueStorage;
  clock: Clock;
  connectivity: Connectivity;
  appState: AppStateMonitor;
  speech: SpeechEngine;
  sounds: SoundPlayer;
  appleSignIn: AppleSignIn;
  sharing: Sharing;
  systemUi: SystemUi;
  screenReader: ScreenReader;
  /** Returns a new UUID. */
  generateId: () => string;
  random: RandomSource;
}
