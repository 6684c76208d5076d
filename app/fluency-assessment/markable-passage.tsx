import { clsx } from 'clsx';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { AppText } from '@/components/ui/app-text';
import { Touchable } from '@/components/ui/touchable';
import type { PageWord, TextPage } from '@/lib/domain/reading/pagination';

/** Above this scale, a small phone shows too few words to read without scrolling. */
const MAX_FONT_SCALE = 1.5;

interface MarkableWordProps {
  word: PageWord;
  /** The word and its marks, in the interface language. Undefined for an unmarked word. */
  markLabel: string | undefined;
  isMisread: boolean;
  isLast: boolean;
  isUnread: boolean;
  onPress(tokenIndex: number): void;
}

const MarkableWord = memo(function MarkableWord({
  word,
  markLabel,
  isMisread,
  isLast,
  isUnread,
  onPress,
}: MarkableWordProps): ReactElement {
  const textColor = isUnread ? 'muted' : 'foreground';

  return (
    // Not a pressable Text, whose VoiceOver activation point is stale after a scroll.
    <Touchable
      accessibilityLabel={markLabel ?? word.token.text}
      accessibilityLanguage={markLabel === undefined ? 'en-US' : undefined}
      onPress={() => onPress(word.tokenIndex)}
      className={clsx(
        'max-w-full rounded-lg p-1',
        isLast ? 'bg-primary' : isMisread && 'bg-highlight',
      )}
    >
      <AppText
        variant="reading"
        maxFontSizeMultiplier={MAX_FONT_SCALE}
        color={isLast ? 'onFill' : textColor}
        className={clsx(isMisread && 'line-through')}
      >
        {preventLigatures(word.displayText)}
      </AppText>
    </Touchable>
  );
});

interface MarkablePassageProps {
  page: TextPage;
  errorIndexes: readonly number[];
  lastWordIndex: number | null;
  /** Must be stable, so that a tap renders only the words that change. */
  onPressWord(tokenIndex: number): void;
}

export function MarkablePassage({
  page,
  errorIndexes,
  lastWordIndex,
  onPressWord,
}: MarkablePassageProps): ReactElement {
  const { t } = useTranslation();

  function renderWord(word: PageWord): ReactElement {
    const isLast = word.tokenIndex === lastWordIndex;
    const isUnread = lastWordIndex !== null && word.tokenIndex > lastWordIndex;
    const isMisread = !isUnread && errorIndexes.includes(word.tokenIndex);
    let label = word.token.text;
    if (isMisread) label = t('fluencyAssessment.review.misreadWord', { word: label });
    if (isLast) label = t('fluencyAssessment.review.lastWord', { word: label });
    return (
      <MarkableWord
        key={word.tokenIndex}
        word={word}
        markLabel={isMisread || isLast ? label : undefined}
        isMisread={isMisread}
        isLast={isLast}
        isUnread={isUnread}
        onPress={onPressWord}
      />
    );
  }

  return (
    <View testID="assessment-passage" className="-mx-1 gap-4">
      {page.paragraphs.map(({ lines }, index) => (
        <View key={index} className="flex-row flex-wrap">
          {lines.flat().map(renderWord)}
        </View>
      ))}
    </View>
  );
}
