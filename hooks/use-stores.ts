import { createContext } from 'react';
import { type StoreApi, useStore } from 'zustand';

import { useRequiredContext } from '@/hooks/use-required-context';
import type { Stores } from '@/lib/stores/create-stores';

export const StoresContext = createContext<Stores | null>(null);

export function useStores(): Stores {
  return useRequiredContext(StoresContext, 'StoresContext');
}

/** `selector` must return a value held in the state or a primitive, never a new object. */
type StoreHook<State> = <Selection>(selector: (state: State) => Selection) => Selection;

function createStoreHook<State>(getStore: (stores: Stores) => StoreApi<State>): StoreHook<State> {
  return function useSelection(selector) {
    return useStore(getStore(useStores()), selector);
  };
}

export const useAuthStore = createStoreHook((stores) => stores.auth);
export const useSyncStore = createStoreHook((stores) => stores.sync);
export const useFamilyStore = createStoreHook((stores) => stores.family);
export const usePetStageStore = createStoreHook((stores) => stores.petStage);
export const useReadingStore = createStoreHook((stores) => stores.reading);
export const useLibraryStore = createStoreHook((stores) => stores.library);
export const useSubscriptionStore = createStoreHook((stores) => stores.subscription);
export const usePreferencesStore = createStoreHook((stores) => stores.preferences);
export const useParentPinStore = createStoreHook((stores) => stores.parentPin);
