import type { SpeechEngine, Utterance } from '@/lib/device/speech-engine';

export interface FakeSpeechEngine extends SpeechEngine {
  /** Every utterance received, oldest first. */
  readonly utterances: Utterance[];
  /** The utterances that have neither finished nor been stopped. Real engines queue them. */
  readonly queue: Utterance[];
  emitWordBoundary(charIndex: number): void;
  finishUtterance(): void;
  failUtterance(): void;
}

/** A silent engine that calls back only when told to. */
export function createFakeSpeechEngine(): FakeSpeechEngine {
  const utterances: Utterance[] = [];
  const queue: Utterance[] = [];

  return {
    utterances,
    queue,
    speak(utterance) {
      utterances.push(utterance);
      queue.push(utterance);
    },
    stop: () => queue.splice(0).forEach((utterance) => utterance.onAbort()),
    emitWordBoundary: (charIndex) => queue[0]?.onWordBoundary(charIndex),
    finishUtterance: () => queue.shift()?.onDone(),
    failUtterance: () => queue.shift()?.onError(),
  };
}
