import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { EvidenceCard } from '@/app/quiz/evidence-card';
import { BottomPanel } from '@/components/reading/bottom-panel';
import { ENGLISH_VOICE_OPTIONS } from '@/components/reading/english-voice-options';
import { ReadingText } from '@/components/reading/reading-text';
import { AppText } from '@/components/ui/app-text';
import { FocusedHeading } from '@/components/ui/focused-heading';
import { GuardedButton } from '@/components/ui/guarded-button';
import { Icon } from '@/components/ui/icon';
import { SpeakerButton, type SpeechPart } from '@/components/ui/speaker-button';
import type { Question } from '@/shared/api-types';

interface FeedbackPanelProps {
  question: Question;
  isCorrect: boolean;
  isLastQuestion: boolean;
  hasEvidence: boolean;
  onContinue(): void;
}

export function FeedbackPanel({
  question,
  isCorrect,
  isLastQuestion,
  hasEvidence,
  onContinue,
}: FeedbackPanelProps): ReactElement {
  const { t } = useTranslation();
  const accent = isCorrect ? 'success' : 'warning';
  const titleKey = `quiz.feedback.${isCorrect ? 'correct' : question.kind}` as const;
  const title = t(titleKey);
  const correctAnswer = question.correct.map((index) => question.options[index]).join('\n');
  const evidenceText = question.evidence.map(({ sentence }) => sentence).join('\n');
  const correction = `${t('quiz.feedback.answer')} ${correctAnswer}`;
  const titleLabel = t(titleKey, ENGLISH_VOICE_OPTIONS);
  const correctionLabel = `${t('quiz.feedback.answer', ENGLISH_VOICE_OPTIONS)} ${correctAnswer}`;
  const isChoice = question.kind === 'choice';
  const correctionParts: SpeechPart[] = [
    ...(isChoice ? [{ text: t('quiz.feedback.answer'), source: 'interface' } as const] : []),
    { text: correctAnswer, source: 'passage' },
  ];
  const evidenceParts: SpeechPart[] = [
    { text: t('quiz.feedback.evidence'), source: 'interface' },
    { text: evidenceText, source: 'passage' },
  ];

  return (
    <BottomPanel
      color={`${accent}Tint`}
      borderColor={`${accent}Border`}
      action={
        <GuardedButton
          label={t(isLastQuestion ? 'quiz.finish' : 'common.next')}
          icon={isLastQuestion ? 'flag-checkered' : 'arrow-right'}
          iconPosition="end"
          variant={accent}
          onPress={onContinue}
        />
      }
    >
      <View className="flex-row items-center gap-2.5">
        <Icon
          name={isCorrect ? 'check-circle' : 'lightbulb-on'}
          size={32}
          color={`${accent}Text`}
        />
        <FocusedHeading
          accessibilityLabel={isCorrect ? titleLabel : `${titleLabel} ${correctionLabel}`}
          accessibilityLanguage="en-US"
          className="flex-1"
        >
          <AppText variant="subheading" color={`${accent}Text`} maxFontSizeMultiplier={1.3}>
            {title}
          </AppText>
        </FocusedHeading>
        <SpeakerButton
          isPrompt
          text={title}
          source="interface"
          nextParts={isCorrect ? evidenceParts : [...correctionParts, ...evidenceParts]}
          variant="plain"
          accessibilityLabel={t('quiz.speakEvidence')}
        />
      </View>
      {!isCorrect && isChoice && (
        <ReadingText
          variant="readingSmallBold"
          accessibilityLabel={correctionLabel}
          accessibilityLanguage="en-US"
        >
          {correction}
        </ReadingText>
      )}
      {hasEvidence && <EvidenceCard evidence={question.evidence} />}
    </BottomPanel>
  );
}
