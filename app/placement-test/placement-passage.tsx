import { type ReactElement, useMemo, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { MASCOT } from '@/components/pet/mascot';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { AnswerOptions } from '@/components/reading/answer-options';
import { PassageHeading } from '@/components/reading/passage-heading';
import { PassagePage, type PassagePageHandle } from '@/components/reading/passage-page';
import { QuestionPrompt } from '@/components/reading/question-prompt';
import { ReaderSettingsContext } from '@/components/reading/reading-text';
import { getShowMoreProps } from '@/components/reading/show-more-props';
import { GuardedButton } from '@/components/ui/guarded-button';
import { ProgressBar } from '@/components/ui/progress-bar';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { TextButton } from '@/components/ui/text-button';
import { PAGE_TINTS } from '@/constants/page-tints';
import { getBundledPassages } from '@/content/bundled-passages';
import { useAccessibilityFocus } from '@/hooks/use-accessibility-focus';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useServices } from '@/hooks/use-services';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';
import { buildSinglePage } from '@/lib/domain/reading/pagination';
import {
  MAX_PLACEMENT_PASSAGES,
  selectPlacementPassage,
  selectPlacementQuestions,
} from '@/lib/domain/reading/placement-test';
import { isAnswerCorrect, shuffleOptionIndexes } from '@/lib/domain/reading/quiz';
import { DEFAULT_READER_SETTINGS } from '@/lib/domain/reading/reader-settings';

interface PlacementPassageProps {
  level: number;
  passageIndex: number;
  age: number;
  /** Undefined while the profile is unsaved. */
  child: ChildSnapshot | undefined;
  onFinish(hasPassed: boolean): void;
  onClose(): void;
}

/** One passage and its questions, without word help or feedback. A pass needs every answer. */
export function PlacementPassage({
  level,
  passageIndex,
  age,
  child,
  onFinish,
  onClose,
}: PlacementPassageProps): ReactElement {
  const { t } = useTranslation();
  const { random } = useServices();
  const { colorScheme } = useAppTheme();
  const { isNarrow } = useWindowSizeClass();
  const settings = child?.readerSettings ?? DEFAULT_READER_SETTINGS;
  const [passage] = useState(() => {
    const finishedPassages = child?.finishedPassages ?? new Map();
    return selectPlacementPassage(
      getBundledPassages(level),
      { level, age, finishedPassages },
      random,
    );
  });
  const [quizItems] = useState(() =>
    selectPlacementQuestions(passage).map((question) => ({
      question,
      optionOrder: shuffleOptionIndexes(question, random),
    })),
  );
  const page = useMemo(() => buildSinglePage(passage.body), [passage]);
  const [isReading, setIsReading] = useState(true);
  const [answerResults, setAnswerResults] = useState<boolean[]>([]);
  const [selectedIndexes, setSelectedIndexes] = useState<number[]>([]);
  const [hasTextBelow, setHasTextBelow] = useState(false);
  const pageRef = useRef<PassagePageHandle>(null);
  const firstParagraphRef = useAccessibilityFocus<View>(isReading);
  const quizItem = isReading ? undefined : quizItems[answerResults.length];
  const progress =
    (passageIndex + (answerResults.length + 1) / (quizItems.length + 1)) / MAX_PLACEMENT_PASSAGES;

  function showNextStep(): void {
    if (!quizItem) return setIsReading(false);
    const nextResults = [...answerResults, isAnswerCorrect(quizItem.question, selectedIndexes)];
    if (nextResults.length === quizItems.length) return onFinish(nextResults.every(Boolean));
    setAnswerResults(nextResults);
    setSelectedIndexes([]);
  }

  return (
    <ScreenLayout
      // Resets the scroll offset for each step.
      key={quizItem?.question.id}
      isScrollable={!isReading}
      backgroundColor={PAGE_TINTS[settings.pageTint][colorScheme]}
      header={
        <ScreenHeader
          backVariant="close"
          onBack={onClose}
          title={
            <ProgressBar progress={progress} accessibilityLabel={t('placementTest.progress')} />
          }
        >
          <SpeakerButton
            isPrompt
            text={quizItem?.question.prompt ?? t('placementTest.spokenPrompt')}
            source={quizItem ? 'passage' : 'interface'}
          />
        </ScreenHeader>
      }
      footer={
        <View className="flex-row flex-wrap gap-2">
          <GuardedButton
            label={t('placementTest.skip')}
            icon="hand-back-right-outline"
            variant="outlined"
            size="small"
            isCompact={isNarrow}
            className="grow"
            onPress={() => onFinish(false)}
          />
          {isReading && hasTextBelow ? (
            <GuardedButton
              {...getShowMoreProps(t)}
              isCompact={isNarrow}
              className="grow-[8]"
              onPress={() => pageRef.current?.showMoreText()}
            />
          ) : (
            <GuardedButton
              label={t(quizItem ? 'common.next' : 'common.done')}
              icon={quizItem ? 'arrow-right' : 'check-bold'}
              iconPosition={quizItem ? 'end' : 'start'}
              isDisabled={!isReading && selectedIndexes.length === 0}
              isCompact={isNarrow}
              className="grow-[8]"
              onPress={showNextStep}
            />
          )}
        </View>
      }
    >
      {quizItem ? (
        <ReaderSettingsContext value={settings}>
          <QuestionPrompt
            prompt={quizItem.question.prompt}
            {...(child ? getPetAppearance(child) : MASCOT)}
          />
          <AnswerOptions
            {...quizItem}
            selectedIndexes={selectedIndexes}
            onChange={setSelectedIndexes}
          />
          <TextButton
            label={t('quiz.passageReview.open')}
            icon="book-open-page-variant"
            onPress={() => setIsReading(true)}
          />
        </ReaderSettingsContext>
      ) : (
        <PassagePage
          ref={pageRef}
          firstParagraphRef={firstParagraphRef}
          page={page}
          settings={settings}
          heading={<PassageHeading passage={passage} />}
          onOverflowChange={setHasTextBelow}
        />
      )}
    </ScreenLayout>
  );
}
