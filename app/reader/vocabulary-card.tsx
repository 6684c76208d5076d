import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { WordPicture } from '@/components/reading/word-picture';
import { AppText } from '@/components/ui/app-text';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { getSpokenText } from '@/lib/domain/reading/word-help';
import type { VocabularyEntry } from '@/shared/api-types';
import { findPhraseOffset } from '@/shared/passages/evidence';

interface VocabularyCardProps {
  entry: VocabularyEntry;
  /** The passage body, which supplies the phrase for a heteronym. */
  body: string;
}

export function VocabularyCard({ entry, body }: VocabularyCardProps): ReactElement {
  const { t } = useTranslation();
  const { word, definition, pictureId } = entry;

  return (
    <View className="rounded-card border border-border bg-overlay py-2.5 pl-4 pr-2.5">
      <View className="flex-row flex-wrap items-center gap-x-3">
        <WordPicture word={word} pictureId={pictureId} size={40} />
        <AppText
          variant="readingBold"
          color="primaryText"
          accessibilityLanguage="en-US"
          className="max-w-full grow"
          accessibilityLabel={word}
        >
          {preventLigatures(word)}
        </AppText>
        <SpeakerButton
          text={`${getSpokenText(body, word, findPhraseOffset(body, word))}.\n${definition}`}
          source="passage"
          variant="plain"
          accessibilityLabel={t('reader.wordHelp.speak', { word })}
        />
      </View>
      <AppText variant="readingSmall" accessibilityLanguage="en-US">
        {definition}
      </AppText>
    </View>
  );
}
