import { createStore } from 'zustand/vanilla';

import type { ScreenReader } from '@/lib/device/screen-reader';

export interface FakeScreenReader extends ScreenReader {
  setEnabled(isEnabled: boolean): void;
}

export function createFakeScreenReader(isInitiallyEnabled = false): FakeScreenReader {
  const { getState, setState, subscribe } = createStore<boolean>(() => isInitiallyEnabled);
  return {
    isEnabled: getState,
    setEnabled: (isEnabled) => setState(isEnabled),
    subscribe,
    announceMessage: () => undefined,
    moveFocus: () => undefined,
  };
}
