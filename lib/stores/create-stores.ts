import type { StoreApi } from 'zustand/vanilla';

import { StorageNamespace } from '@/lib/storage/storage-namespace';
import { WriteQueue } from '@/lib/storage/write-queue';
import { AccountScope } from '@/lib/stores/account-scope';
import { type AuthState, createAuthStore } from '@/lib/stores/auth-store';
import { createFamilyStore, type FamilyState } from '@/lib/stores/family-store';
import { createLibraryStore, type LibraryState } from '@/lib/stores/library-store';
import { createParentPinStore, type ParentPinState } from '@/lib/stores/parent-pin-store';
import { createPetStageStore, type PetStageState } from '@/lib/stores/pet-stage-store';
import { createPreferencesStore, type PreferencesState } from '@/lib/stores/preferences-store';
import { createReadingStore, type ReadingState } from '@/lib/stores/reading-store';
import type { StoreServices } from '@/lib/stores/store-services';
import { createSubscriptionStore, type SubscriptionState } from '@/lib/stores/subscription-store';
import { createSyncStore, type SyncState } from '@/lib/stores/sync-store';

export interface Stores {
  auth: StoreApi<AuthState>;
  sync: StoreApi<SyncState>;
  family: StoreApi<FamilyState>;
  petStage: StoreApi<PetStageState>;
  reading: StoreApi<ReadingState>;
  library: StoreApi<LibraryState>;
  subscription: StoreApi<SubscriptionState>;
  preferences: StoreApi<PreferencesState>;
  parentPin: StoreApi<ParentPinState>;
  /** Loads the stored state, and returns the function that stops every timer and subscription. */
  startStores(): () => void;
}

/** Has no side effects until `startStores` is called. */
export function createStores(services: StoreServices): Stores {
  const scope = new AccountScope();
  const writeQueue = new WriteQueue(services.keyValueStorage, (hasStorageError) => {
    if (hasStorageError !== sync.getState().hasStorageError) sync.setState({ hasStorageError });
  });
  const rootStorage = new StorageNamespace(writeQueue);
  const onUnauthorized = (): Promise<void> => auth.getState().expireToken();
  const isEntitled = (): boolean => subscription.getState().entitlementActive;
  const reportStorageError = (): void => sync.setState({ hasStorageError: true });
  const flushWrites = (): Promise<void> => writeQueue.flushWrites();

  // Each store loads an account after the stores created before it.
  const preferences = createPreferencesStore(rootStorage);
  const parentPin = createParentPinStore(services.secureStorage, scope);
  const { store: family, access } = createFamilyStore({ services, scope, reportStorageError });
  const petStage = createPetStageStore(scope, family);
  const subscription = createSubscriptionStore(access);
  const library = createLibraryStore({ access, family, isEntitled, onUnauthorized });
  const reading = createReadingStore({ access, family, library, isEntitled });
  const sync = createSyncStore({ services, scope, flushWrites, onUnauthorized });
  const auth = createAuthStore({
    services,
    scope,
    rootStorage,
    loadPreferences: preferences.getState().loadPreferences,
    syncNow: sync.getState().syncNow,
    clearPin: parentPin.getState().clearPin,
  });

  let isStarted = false;

  function closeIfStopped(): void {
    if (!isStarted) scope.closeAccount();
  }

  function startStores(): () => void {
    isStarted = true;
    void auth.getState().loadStoredAccount().then(closeIfStopped);
    return () => {
      isStarted = false;
      closeIfStopped();
    };
  }

  return {
    auth,
    sync,
    family,
    petStage,
    reading,
    library,
    subscription,
    preferences,
    parentPin,
    startStores,
  };
}
