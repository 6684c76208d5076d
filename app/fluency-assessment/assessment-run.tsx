import stopwatch from '@iconify-icons/fluent-emoji-flat/stopwatch';
import { notificationAsync } from 'expo-haptics';
import { type ReactElement, useCallback, useMemo, useReducer } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import {
  INITIAL_ASSESSMENT_STATE,
  reduceAssessment,
} from '@/app/fluency-assessment/assessment-state';
import { CountdownBar } from '@/app/fluency-assessment/countdown-bar';
import { MarkablePassage } from '@/app/fluency-assessment/markable-passage';
import { ReviewControls } from '@/app/fluency-assessment/review-controls';
import { useAssessmentTimer } from '@/app/fluency-assessment/use-assessment-timer';
import { WakeLock } from '@/components/reading/wake-lock';
import { ActionButton } from '@/components/ui/action-button';
import { AppDialog } from '@/components/ui/app-dialog';
import { AppText } from '@/components/ui/app-text';
import { IconButton } from '@/components/ui/icon-button';
import { Picture } from '@/components/ui/picture';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { useLeaveConfirmation } from '@/hooks/use-leave-confirmation';
import { useSound } from '@/hooks/use-sound';
import { buildSinglePage } from '@/lib/domain/reading/pagination';
import type { AssessmentMeasurement } from '@/lib/domain/reports/fluency-norms';
import type { Passage } from '@/shared/api-types';

interface AssessmentRunProps {
  passage: Passage;
  onSave(measurement: AssessmentMeasurement): void;
  onRestart(): void;
  onClose(): void;
}

/** The timed minute and the review of its marks. The timer starts on mount. */
export function AssessmentRun({
  passage,
  onSave,
  onRestart,
  onClose,
}: AssessmentRunProps): ReactElement {
  const { t } = useTranslation();
  const playSound = useSound();
  const page = useMemo(() => buildSinglePage(passage.body), [passage]);
  const [state, dispatch] = useReducer(reduceAssessment, INITIAL_ASSESSMENT_STATE);
  const { isConfirming, confirmLeave, cancelLeave } = useLeaveConfirmation(true);
  const isRunning = state.status === 'running' && !isConfirming;
  const isReview = state.status === 'review';
  const pauseTimer = (): void => dispatch({ type: 'pause' });
  const resumeTimer = (): void => dispatch({ type: 'resume' });
  const getElapsedSeconds = useAssessmentTimer(isRunning, pauseTimer);
  const markWord = useCallback(
    (tokenIndex: number) => dispatch({ type: 'markWord', tokenIndex }),
    [],
  );

  function stopTimer(lastWordIndex: number | null): void {
    dispatch({ type: 'stop', elapsedSeconds: getElapsedSeconds(), lastWordIndex });
    // The parent is watching the text, not the countdown.
    playSound('correct');
    void notificationAsync();
  }

  const header = isReview ? (
    <ScreenHeader title={t('fluencyAssessment.shortTitle')} backVariant="close" onBack={onClose} />
  ) : (
    <ScreenHeader
      title={
        <CountdownBar getElapsedSeconds={getElapsedSeconds} onTimeout={() => stopTimer(null)} />
      }
      backVariant="close"
      onBack={onClose}
    >
      <IconButton
        icon="pause"
        accessibilityLabel={t('fluencyAssessment.reading.pause')}
        onPress={pauseTimer}
      />
    </ScreenHeader>
  );

  const footer = isReview ? (
    <ReviewControls
      state={state}
      onChangeMarkMode={(markMode) => dispatch({ type: 'setMarkMode', markMode })}
      onSave={onSave}
      onRestart={onRestart}
    />
  ) : (
    <>
      <AppText
        variant="labelBold"
        color="primaryText"
        maxFontSizeMultiplier={1.3}
        className="text-center"
      >
        {t('fluencyAssessment.reading.prompt')}
      </AppText>
      <ActionButton
        label={t('fluencyAssessment.reading.finishEarly')}
        icon="flag-checkered"
        variant="outlined"
        onPress={() => stopTimer(page.words.length - 1)}
      />
    </>
  );

  return (
    <ScreenLayout header={header} footer={footer}>
      {/* Hidden while paused, so that the child cannot read ahead; mounted, to keep its offset. */}
      <View className="gap-2" style={{ opacity: isRunning || isReview ? 1 : 0 }}>
        <AppText variant="label" color="muted" accessibilityLanguage="en-US">
          {passage.title}
        </AppText>
        {isRunning && <WakeLock />}
        <MarkablePassage
          page={page}
          errorIndexes={state.errorIndexes}
          lastWordIndex={state.lastWordIndex}
          onPressWord={markWord}
        />
      </View>
      {isConfirming && (
        <AppDialog
          illustration={<Picture icon={stopwatch} size={64} />}
          title={t('fluencyAssessment.leave.title')}
          message={t('fluencyAssessment.leave.message')}
          onDismiss={cancelLeave}
          actions={[
            { label: t('fluencyAssessment.leave.cancel'), onPress: cancelLeave },
            {
              label: t('fluencyAssessment.leave.confirm'),
              variant: 'outlined',
              onPress: confirmLeave,
            },
          ]}
        />
      )}
      {state.status === 'paused' && (
        <AppDialog
          illustration={<Picture icon={stopwatch} size={64} />}
          title={t('fluencyAssessment.reading.pausedTitle')}
          message={t('fluencyAssessment.reading.pausedMessage')}
          onDismiss={resumeTimer}
          actions={[
            { label: t('fluencyAssessment.reading.resume'), icon: 'play', onPress: resumeTimer },
            {
              label: t('fluencyAssessment.reading.restart'),
              icon: 'restart',
              variant: 'outlined',
              onPress: onRestart,
            },
          ]}
        />
      )}
    </ScreenLayout>
  );
}
