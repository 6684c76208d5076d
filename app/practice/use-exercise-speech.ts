import { use, useCallback, useEffect, useEffectEvent, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { AutoSpeechContext } from '@/hooks/use-auto-speech';
import { useSpeech } from '@/hooks/use-speech';
import type { Exercise } from '@/lib/domain/words/practice-round';

interface ExerciseSpeech {
  /** True from a failed request until a word is spoken to its end, across exercises. */
  hasSpeechFailed: boolean;
  speakWord(): void;
}

/** Speaks the word when `exercise` opens and when `missCount` rises. */
export function useExerciseSpeech(exercise: Exercise, missCount: number): ExerciseSpeech {
  const { t } = useTranslation();
  const { startSpeech } = useSpeech();
  const isAutoSpeechEnabled = use(AutoSpeechContext);
  const [hasSpeechFailed, setHasSpeechFailed] = useState(false);

  const speakWord = useCallback(() => {
    startSpeech({
      text: exercise.word,
      onEnd(reason) {
        if (reason !== 'aborted') setHasSpeechFailed(reason === 'failed');
      },
    });
  }, [exercise.word, startSpeech]);

  const speakIntroduction = useEffectEvent(() => {
    if (!isAutoSpeechEnabled) return speakWord();
    startSpeech({
      text: t(`practice.prompts.${exercise.kind}`),
      language: t('common.voiceLanguage'),
      // The engine may lack the interface language's voice and still have an English one.
      onEnd: (reason) => reason !== 'aborted' && speakWord(),
    });
  });
  useEffect(() => speakIntroduction(), [exercise]);

  useEffect(() => {
    if (missCount > 0) speakWord();
  }, [missCount, speakWord]);

  return { hasSpeechFailed, speakWord };
}
