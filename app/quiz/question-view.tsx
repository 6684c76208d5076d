import { type ReactElement, useCallback, useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import useLatestCallback from 'use-latest-callback';

import type { SessionViewProps } from '@/app/navigation/session-guard/session-guard';
import { EvidenceCard } from '@/app/quiz/evidence-card';
import { FeedbackPanel } from '@/app/quiz/feedback-panel';
import { PassageReview } from '@/app/quiz/passage-review';
import { QuizFooter } from '@/app/quiz/quiz-footer';
import { QuizHeader } from '@/app/quiz/quiz-header';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { AnswerOptions } from '@/components/reading/answer-options';
import { QuestionPrompt } from '@/components/reading/question-prompt';
import { ReaderSettingsContext } from '@/components/reading/reading-text';
import { ScrollEdgeFade } from '@/components/reading/scroll-edge-fade';
import { CONTENT_COLUMN_STYLE } from '@/components/ui/content-column';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { PAGE_TINTS } from '@/constants/page-tints';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useDeferredActivation } from '@/hooks/use-deferred-activation';
import { useSound } from '@/hooks/use-sound';
import { useReadingStore } from '@/hooks/use-stores';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { isQuizComplete } from '@/lib/domain/reading/active-session';
import { isAnswerCorrect } from '@/lib/domain/reading/quiz';
import type { Question } from '@/shared/api-types';

interface QuestionViewProps extends SessionViewProps {
  question: Question;
}

export function QuestionView({ session, question, onExit }: QuestionViewProps): ReactElement {
  const { colorScheme } = useAppTheme();
  const { isLargeWindow } = useWindowSizeClass();
  const child = useActiveProfile();
  const playSound = useSound();
  const answerQuestion = useReadingStore((state) => state.answerQuestion);
  const goToNextQuestion = useReadingStore((state) => state.goToNextQuestion);
  const completeSession = useReadingStore((state) => state.completeSession);
  const [selectedIndexes, setSelectedIndexes] = useState<number[]>([]);
  const [isReviewOpen, setIsReviewOpen] = useState(false);
  const scrollViewRef = useRef<ScrollView>(null);
  const promptBottomRef = useRef(0);

  const { passage, questionIndex } = session;
  const pageColor = PAGE_TINTS[child.readerSettings.pageTint][colorScheme];
  const answer = session.answers[questionIndex];
  const isCorrect = isAnswerCorrect(question, answer ?? selectedIndexes);
  const answeredExpression = isCorrect ? 'joyful' : 'encouraging';
  // The first commit marks the options. The panel then replaces the footer.
  const hasFeedback = useDeferredActivation(answer !== undefined);
  // With a sentence for each event, a phone's panel would leave no room for the marked options.
  const isEvidenceInPanel = isLargeWindow || question.kind === 'choice';

  const openReview = useCallback(() => setIsReviewOpen(true), []);

  const confirmAnswer = useLatestCallback(() => {
    if (answer) return;
    answerQuestion(selectedIndexes);
    playSound(isCorrect ? 'correct' : 'incorrect');
  });

  function showNextQuestion(): void {
    goToNextQuestion();
    setSelectedIndexes([]);
    scrollViewRef.current?.scrollTo({ y: 0, animated: false });
  }

  /** The feedback panel shrinks the viewport, which can hide the marked options. */
  function revealOptions(): void {
    if (!answer) return;
    // Android runs scrollTo before pending mounts, which would clamp it to the previous viewport.
    requestAnimationFrame(() =>
      scrollViewRef.current?.scrollTo({ y: promptBottomRef.current, animated: false }),
    );
  }

  return (
    <ReaderSettingsContext value={child.readerSettings}>
      <ScreenLayout
        isScrollable={false}
        isCovered={isReviewOpen}
        backgroundColor={pageColor}
        header={
          <QuizHeader
            question={question}
            questionIndex={questionIndex}
            questionCount={passage.questions.length}
            onExit={onExit}
          />
        }
        footer={
          !hasFeedback && (
            <QuizFooter
              canConfirm={selectedIndexes.length >= question.correct.length}
              onOpenReview={openReview}
              onConfirm={confirmAnswer}
            />
          )
        }
      >
        <ScrollEdgeFade backgroundColor={pageColor}>
          <ScrollView
            ref={scrollViewRef}
            persistentScrollbar
            style={styles.scrollView}
            contentContainerStyle={styles.content}
            onLayout={revealOptions}
          >
            <View
              onLayout={({ nativeEvent: { layout } }) => {
                promptBottomRef.current = layout.y + layout.height;
              }}
            >
              <QuestionPrompt
                {...getPetAppearance(child)}
                expression={hasFeedback ? answeredExpression : 'thinking'}
                prompt={question.prompt}
              />
            </View>
            <AnswerOptions
              question={question}
              optionOrder={session.optionOrders[questionIndex] ?? []}
              selectedIndexes={answer ?? selectedIndexes}
              isAnswered={answer !== undefined}
              onChange={setSelectedIndexes}
            />
            {hasFeedback && !isEvidenceInPanel && <EvidenceCard evidence={question.evidence} />}
          </ScrollView>
        </ScrollEdgeFade>
        {hasFeedback && (
          <FeedbackPanel
            question={question}
            isCorrect={isCorrect}
            isLastQuestion={isQuizComplete(session)}
            hasEvidence={isEvidenceInPanel}
            onContinue={isQuizComplete(session) ? completeSession : showNextQuestion}
          />
        )}
      </ScreenLayout>
      {isReviewOpen && (
        <PassageReview
          passage={passage}
          settings={child.readerSettings}
          onClose={() => setIsReviewOpen(false)}
        />
      )}
    </ReaderSettingsContext>
  );
}

const styles = StyleSheet.create({
  scrollView: { flex: 1 },
  content: { ...CONTENT_COLUMN_STYLE, gap: 12, paddingTop: 10, paddingBottom: 16 },
});
