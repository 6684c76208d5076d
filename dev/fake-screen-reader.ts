import type { ScreenReader } from '@/lib/device/screen-reader';

export function createFakeScreenReader(isEnabled = false): ScreenReader {
  return {
    isEnabled: () => isEnabled,
    announceMessage: () => undefined,
    moveFocus: () => undefined,
  };
}
