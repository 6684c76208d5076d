import type { HostInstance } from 'react-native';

/** VoiceOver or TalkBack. */
export interface ScreenReader {
  isEnabled(): boolean;
  /** Calls `listener` when isEnabled changes and returns the function that unsubscribes it. */
  subscribe(listener: () => void): () => void;
  /** With `isQueued`, VoiceOver first finishes what it is saying. */
  announceMessage(message: string, options: { isQueued: boolean }): void;
  moveFocus(view: HostInstance): void;
}
