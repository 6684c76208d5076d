import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { ENGLISH_VOICE_OPTIONS } from '@/components/reading/english-voice-options';
import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { AppText } from '@/components/ui/app-text';
import { Tag } from '@/components/ui/tag';

const SEPARATOR = '\u00A0·\u00A0';

interface GraphemeRowProps {
  graphemes: string[];
  /** -1 when the word has no silent e. */
  silentEIndex: number;
}

/** Joins the vowel and its silent e with an arc and one color. The e has no separator. */
function LinkedGraphemes({ graphemes, silentEIndex }: GraphemeRowProps): ReactElement {
  const vowelIndex = silentEIndex - 2;
  const [vowel, consonant, silentE, ...ending] = graphemes.slice(vowelIndex);

  return (
    <View className="shrink flex-row flex-wrap justify-center">
      <AppText variant="readingTitle">
        {[...graphemes.slice(0, vowelIndex), ''].join(SEPARATOR)}
      </AppText>
      <View className="pb-1">
        <AppText variant="readingTitle" color="primaryText">
          {vowel}
          <AppText variant="readingTitle">{`${SEPARATOR}${consonant}`}</AppText>
          {silentE}
        </AppText>
        <View className="absolute bottom-0 left-1 right-1.5 h-2 rounded-b-full border-2 border-t-0 border-primaryText" />
      </View>
      <AppText variant="readingTitle">{['', ...ending].join(SEPARATOR)}</AppText>
    </View>
  );
}

export function GraphemeRow({ graphemes, silentEIndex }: GraphemeRowProps): ReactElement {
  const { t } = useTranslation();
  const labelParts = graphemes.map((grapheme, index) =>
    index === silentEIndex ? t('reader.wordHelp.silentE', ENGLISH_VOICE_OPTIONS) : grapheme,
  );

  return (
    <View
      accessible
      accessibilityLabel={t('reader.wordHelp.graphemes', {
        parts: labelParts.join(', '),
        ...ENGLISH_VOICE_OPTIONS,
      })}
      accessibilityLanguage="en-US"
      className="flex-row flex-wrap items-center justify-center gap-x-2 rounded-control border border-border bg-surface px-2 py-1.5"
    >
      {silentEIndex < 0 ? (
        <AppText variant="readingTitle" className="flex-1 text-center">
          {preventLigatures(graphemes.join(' · '))}
        </AppText>
      ) : (
        <>
          <LinkedGraphemes graphemes={graphemes} silentEIndex={silentEIndex} />
          <Tag label={t('reader.wordHelp.silentE')} icon="volume-off" accent="primary" />
        </>
      )}
    </View>
  );
}
