import type { HostInstance } from 'react-native';

/** VoiceOver or TalkBack. */
export interface ScreenReader {
  isEnabled(): boolean;
  /** With `isQueued`, VoiceOver first finishes what it is saying. */
  announceMessage(message: string, options: { isQueued: boolean }): void;
  moveFocus(view: HostInstance): void;
}
