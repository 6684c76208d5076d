import { clsx } from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { BottomPanel } from '@/components/reading/bottom-panel';
import { GraphemeRow } from '@/components/reading/grapheme-row';
import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { WordPicture } from '@/components/reading/word-picture';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useAccessibilityFocus } from '@/hooks/use-accessibility-focus';
import { useBackHandler } from '@/hooks/use-back-handler';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { getWordHelp } from '@/lib/domain/reading/word-help';
import type { Passage } from '@/shared/api-types';
import type { Token } from '@/shared/text/tokenizer';

function SyllableRow({ syllables }: { syllables: string[] }): ReactElement {
  const { t } = useTranslation();
  const parts = syllables.join(', ');
  const rowRef = useAccessibilityFocus<View>(parts);

  return (
    <View
      ref={rowRef}
      accessible
      accessibilityLabel={t('reader.wordHelp.syllables', { parts })}
      className="flex-1 flex-row flex-wrap gap-1.5"
    >
      {syllables.map((syllable, index) => (
        <AppText
          key={index}
          variant="readingTitle"
          color={index % 2 === 0 ? 'primaryText' : 'successText'}
          className={clsx(
            'rounded-control border px-3 py-2',
            index % 2 === 0
              ? 'border-primaryText bg-pastelViolet'
              : 'border-successText bg-pastelGreen',
          )}
        >
          {preventLigatures(syllable)}
        </AppText>
      ))}
    </View>
  );
}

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
      <View className="flex-row items-center gap-3">
        {!isNarrow && (
          <WordPicture word={token.text} pictureId={vocabularyEntry?.pictureId} size={52} />
        )}
        <SyllableRow syllables={syllables} />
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
