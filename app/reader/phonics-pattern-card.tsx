import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ENGLISH_VOICE_OPTIONS } from '@/components/reading/english-voice-options';
import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { Touchable } from '@/components/ui/touchable';
import { useSpeech } from '@/hooks/use-speech';
import type { PhonicsPattern } from '@/shared/phonics/phonics-patterns';

/** A tap speaks the example words: a speech engine would spell out the pattern itself. */
export function PhonicsPatternCard({ pattern }: { pattern: PhonicsPattern }): ReactElement {
  const { t } = useTranslation();
  const { startSpeech } = useSpeech();
  const examples = pattern.examples.join(', ');

  return (
    <Touchable
      accessibilityLabel={`${pattern.label}: ${examples}`}
      accessibilityLanguage="en-US"
      accessibilityHint={t('common.speak', ENGLISH_VOICE_OPTIONS)}
      onPress={() => startSpeech({ text: examples })}
      className="min-h-12 max-w-full flex-row flex-wrap items-center gap-x-2 rounded-control border border-successBorder bg-successTint px-3 py-1.5"
    >
      <AppText variant="readingBold" color="successText">
        {preventLigatures(pattern.label)}
      </AppText>
      <AppText variant="readingSmall">{preventLigatures(pattern.examples[0])}</AppText>
      <Icon name="volume-high" size={20} color="successText" />
    </Touchable>
  );
}
