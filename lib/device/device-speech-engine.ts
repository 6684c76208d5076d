import * as Speech from 'expo-speech';

import type { SpeechEngine } from '@/lib/device/speech-engine';

export function createDeviceSpeechEngine(): SpeechEngine {
  // Starts Android's engine now, because stop() cannot cancel utterances that are queued during its start.
  Speech.isSpeakingAsync().catch((error: unknown) =>
    console.warn('Failed to start the speech engine', error),
  );

  return {
    speak({ text, language, rate, onWordBoundary, onDone, onAbort, onError }) {
      Speech.speak(text, {
        language,
        rate,
        // iOS mutes the app's own audio session with the silent switch; the synthesizer's is exempt.
        useApplicationAudioSession: false,
        onBoundary: ({ charIndex }: { charIndex: number }) => onWordBoundary(charIndex),
        onDone,
        onStopped: onAbort,
        onError,
      });
    },
    stop() {
      void Speech.stop();
    },
  };
}
