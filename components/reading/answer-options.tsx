import { type ReactElement, useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { AnswerOption, type OptionStatus } from '@/components/reading/answer-option';
import { AppText } from '@/components/ui/app-text';
import { IconButton } from '@/components/ui/icon-button';
import { useDeferredActivation } from '@/hooks/use-deferred-activation';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { isAnswerCorrect } from '@/lib/domain/reading/quiz';
import type { Question } from '@/shared/api-types';

const MAX_LARGE_OPTION_LENGTHS = { short: 14, regular: 20 };
/** The share of a tablet's height that the labels of all options take. */
const LARGE_WINDOW_LABELS_HEIGHT_RATIO = 0.31;

interface AnswerOptionsProps {
  question: Question;
  /** Indexes into `question.options` in display order. */
  optionOrder: readonly number[];
  /** Indexes into `question.options` in the order in which they were tapped. */
  selectedIndexes: readonly number[];
  /** Disables the options and marks the correct answer. */
  isAnswered?: boolean;
  /** A state setter. Its stable identity lets unchanged options skip rendering. */
  onChange(updateSelection: (selectedIndexes: readonly number[]) => number[]): void;
}

/** The options of a choice question, or the events of an ordering question. */
export function AnswerOptions({
  question,
  optionOrder,
  selectedIndexes,
  isAnswered = false,
  onChange,
}: AnswerOptionsProps): ReactElement {
  const { t } = useTranslation();
  const { height } = useWindowDimensions();
  const { isShort, isLargeWindow } = useWindowSizeClass();
  const phoneLabelHeight = isShort ? 42 : 54;
  const minLabelHeight = isLargeWindow
    ? Math.round((height * LARGE_WINDOW_LABELS_HEIGHT_RATIO) / question.options.length)
    : phoneLabelHeight;
  const isOrdering = question.kind === 'order';
  const maxLargeLength = MAX_LARGE_OPTION_LENGTHS[isShort ? 'short' : 'regular'];
  const isTextLarge = question.options.every(({ length }) => length <= maxLargeLength);
  const numberedIndexes = isAnswered ? question.correct : selectedIndexes;
  // Options whose status is unchanged skip the render that marks the answer.
  const isDisabled = useDeferredActivation(isAnswered);

  function getStatus(optionIndex: number): OptionStatus {
    const selectedPosition = selectedIndexes.indexOf(optionIndex);
    const correctPosition = question.correct.indexOf(optionIndex);
    if (!isAnswered) return selectedPosition < 0 ? 'idle' : 'selected';
    if (selectedPosition >= 0 && selectedPosition !== correctPosition) return 'incorrect';
    if (correctPosition < 0) return 'idle';
    return isAnswerCorrect(question, selectedIndexes) ? 'correct' : 'revealed';
  }

  const selectOption = useCallback(
    (optionIndex: number) =>
      onChange((indexes) => {
        if (!isOrdering) return [optionIndex];
        return indexes.includes(optionIndex)
          ? indexes.filter((index) => index !== optionIndex)
          : [...indexes, optionIndex];
      }),
    [isOrdering, onChange],
  );

  return (
    <View className={isShort ? 'gap-2' : 'gap-3'}>
      {isOrdering && !isAnswered && (
        <View className="flex-row items-center gap-2">
          <AppText variant={isLargeWindow ? 'button' : 'label'} color="muted" className="flex-1">
            {t('quiz.orderInstruction')}
          </AppText>
          <IconButton
            icon="undo-variant"
            accessibilityLabel={t('quiz.undo')}
            isDisabled={selectedIndexes.length === 0}
            onPress={() => onChange((indexes) => indexes.slice(0, -1))}
          />
        </View>
      )}
      {(isOrdering && isAnswered ? question.correct : optionOrder).map((optionIndex) => (
        <AnswerOption
          key={optionIndex}
          optionIndex={optionIndex}
          text={question.options[optionIndex] ?? ''}
          status={getStatus(optionIndex)}
          position={isOrdering ? numberedIndexes.indexOf(optionIndex) + 1 : undefined}
          selectedPosition={selectedIndexes.indexOf(optionIndex) + 1}
          isTextLarge={isTextLarge}
          minLabelHeight={minLabelHeight}
          isDisabled={isDisabled}
          onSelect={selectOption}
        />
      ))}
    </View>
  );
}
