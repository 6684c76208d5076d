import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { BottomPanel } from '@/components/reading/bottom-panel';
import { GraphemeRow } from '@/components/reading/grapheme-row';
import { estimateMinRowWidth, SyllableRow } from '@/components/reading/syllable-row';
import { WordPicture } from '@/components/reading/word-picture';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { layout } from '@/constants/theme';
import { findWordPictureId } from '@/content/word-pictures';
import { useBackHandler } from '@/hooks/use-back-handler';
import { useContentWidth } from '@/hooks/use-content-width';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { getWordHelp } from '@/lib/domain/reading/word-help';
import type { Passage } from '@/shared/api-types';
import type { Token } from '@/shared/text/tokenizer';

const PICTURE_SIZE = 52;
const GAP = 12;

interface WordHelpSheetProps {
  passage: Passage;
  token: Token;
  /** Stays visible above the close button. */
  banner?: ReactNode;
  onClose(): void;
}

export function WordHelpSheet({
  passage,
  token,
  banner,
  onClose,
}: WordHelpSheetProps): ReactElement {
  const { t } = useTranslation();
  const { syllables, graphemes, silentEIndex, vocabularyEntry, spokenText } = getWordHelp(
    passage,
    token,
  );
  const { isNarrow } = useWindowSizeClass();
  const pictureId = vocabularyEntry?.pictureId ?? findWordPictureId(token.text);
  const fullRowWidth = useContentWidth() - layout.minTouchTarget - GAP;
  const sharedRowWidth = fullRowWidth - PICTURE_SIZE - GAP;
  const hasPicture =
    pictureId !== undefined && !isNarrow && estimateMinRowWidth(syllables) <= sharedRowWidth;
  useBackHandler(onClose);

  return (
    <BottomPanel
      color="overlay"
      borderColor="border"
      onAccessibilityEscape={onClose}
      action={
        <>
          {banner}
          <ActionButton label={t('reader.wordHelp.close')} icon="check-bold" onPress={onClose} />
        </>
      }
    >
      <View className="flex-row items-center" style={{ gap: GAP }}>
        {hasPicture && <WordPicture word={token.text} pictureId={pictureId} size={PICTURE_SIZE} />}
        <SyllableRow syllables={syllables} width={hasPicture ? sharedRowWidth : fullRowWidth} />
        <SpeakerButton
          isPrompt
          text={spokenText}
          source="passage"
          accessibilityLabel={t('reader.wordHelp.speak', { word: token.text })}
        />
      </View>
      {graphemes.length > 0 && <GraphemeRow graphemes={graphemes} silentEIndex={silentEIndex} />}
      {vocabularyEntry && (
        <View className="flex-row items-center gap-3">
          <AppText variant="readingSmall" accessibilityLanguage="en-US" className="flex-1">
            {vocabularyEntry.definition}
          </AppText>
          <SpeakerButton
            text={vocabularyEntry.definition}
            source="passage"
            variant="plain"
            accessibilityLabel={t('reader.wordHelp.speakDefinition')}
          />
        </View>
      )}
    </BottomPanel>
  );
}
