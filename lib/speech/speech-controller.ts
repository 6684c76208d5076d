import { createStore, type StoreApi } from 'zustand/vanilla';

import type { SpeechEngine } from '@/lib/device/speech-engine';

/** `done`: spoken to its end. `aborted`: stopped or replaced. `failed`: an error or a timeout. */
export type SpeechEndReason = 'done' | 'aborted' | 'failed';

export interface SpeechRequest {
  text: string;
  /** BCP 47 tag. Defaults to English, the language of every passage. */
  language?: string;
  rate?: number;
  onWordBoundary?(charIndex: number): void;
  /** Called exactly once. */
  onEnd?(reason: SpeechEndReason): void;
}

interface SpeechState {
  /** The `ownerId` of the request being spoken. */
  activeOwnerId: string | null;
  /** Stops the active request, if any, and speaks `request`. */
  speak(ownerId: string, request: SpeechRequest): void;
  /** Stops the active request if `ownerId` started it, or whoever did when `ownerId` is omitted. */
  stop(ownerId?: string): void;
}

export type SpeechController = StoreApi<SpeechState>;

const PASSAGE_LANGUAGE = 'en-US';
const DEFAULT_RATE = 0.9;
const ENGINE_START_TIMEOUT_MS = 4000;
// About twice the time that a voice at rate 1 takes for a character.
const TIMEOUT_MS_PER_CHARACTER = 140;

/** Allows one voice at a time, and ends a request whose engine never calls back. */
export function createSpeechController(engine: SpeechEngine): SpeechController {
  let activeSpeech: { request: SpeechRequest; timer: ReturnType<typeof setTimeout> } | null = null;

  return createStore<SpeechState>((set, get) => {
    function endActiveSpeech(reason: SpeechEndReason): void {
      if (activeSpeech === null) return;
      const { request, timer } = activeSpeech;
      activeSpeech = null;
      clearTimeout(timer);
      if (reason !== 'done') engine.stop();
      set({ activeOwnerId: null });
      request.onEnd?.(reason);
    }

    return {
      activeOwnerId: null,

      speak(ownerId, request) {
        endActiveSpeech('aborted');
        const { text, language = PASSAGE_LANGUAGE, rate = DEFAULT_RATE } = request;
        const timeoutMs = ENGINE_START_TIMEOUT_MS + (text.length * TIMEOUT_MS_PER_CHARACTER) / rate;
        const speech = { request, timer: setTimeout(() => endActiveSpeech('failed'), timeoutMs) };
        activeSpeech = speech;
        set({ activeOwnerId: ownerId });

        // The engine reports a replaced utterance late, after its successor has started.
        const isCurrent = (): boolean => activeSpeech === speech;
        engine.speak({
          text,
          language,
          rate,
          onWordBoundary(charIndex) {
            if (isCurrent()) request.onWordBoundary?.(charIndex);
          },
          onDone() {
            if (isCurrent()) endActiveSpeech('done');
          },
          onAbort() {
            if (isCurrent()) endActiveSpeech('aborted');
          },
          onError() {
            if (isCurrent()) endActiveSpeech('failed');
          },
        });
      },

      stop(ownerId) {
        if (ownerId === undefined || ownerId === get().activeOwnerId) endActiveSpeech('aborted');
      },
    };
  });
}
