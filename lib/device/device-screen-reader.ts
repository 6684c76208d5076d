import { AccessibilityInfo } from 'react-native';
import { createStore } from 'zustand/vanilla';

import type { ScreenReader } from '@/lib/device/screen-reader';

export function createDeviceScreenReader(): ScreenReader {
  const isEnabledStore = createStore<boolean>(() => false);

  function setIsEnabled(isEnabled: boolean): void {
    isEnabledStore.setState(isEnabled);
  }

  AccessibilityInfo.addEventListener('screenReaderChanged', setIsEnabled);
  void AccessibilityInfo.isScreenReaderEnabled().then(setIsEnabled);

  return {
    isEnabled: isEnabledStore.getState,
    subscribe: isEnabledStore.subscribe,
    announceMessage: (message, { isQueued }) =>
      AccessibilityInfo.announceForAccessibilityWithOptions(message, { queue: isQueued }),
    moveFocus: (view) => AccessibilityInfo.sendAccessibilityEvent(view, 'focus'),
  };
}
