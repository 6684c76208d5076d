import { AccessibilityInfo } from 'react-native';

import type { ScreenReader } from '@/lib/device/screen-reader';

export function createDeviceScreenReader(): ScreenReader {
  let isEnabled = false;

  function setIsEnabled(value: boolean): void {
    isEnabled = value;
  }

  AccessibilityInfo.addEventListener('screenReaderChanged', setIsEnabled);
  void AccessibilityInfo.isScreenReaderEnabled().then(setIsEnabled);

  return {
    isEnabled: () => isEnabled,
    announceMessage: (message, { isQueued }) =>
      AccessibilityInfo.announceForAccessibilityWithOptions(message, { queue: isQueued }),
    moveFocus: (view) => AccessibilityInfo.sendAccessibilityEvent(view, 'focus'),
  };
}
