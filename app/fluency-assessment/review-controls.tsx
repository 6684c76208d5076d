import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import {
  type AssessmentState,
  getMeasurement,
  isMeasurementValid,
  type MarkMode,
} from '@/app/fluency-assessment/assessment-state';
import { SegmentedControl } from '@/components/progress/segmented-control';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { Icon, type IconName } from '@/components/ui/icon';
import { TintedCard } from '@/components/ui/tinted-card';
import { useAnnouncement } from '@/hooks/use-announcement';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { MAX_PLAUSIBLE_WPM } from '@/lib/domain/reading/scoring';
import type { AssessmentMeasurement } from '@/lib/domain/reports/fluency-norms';

const MARK_MODES: MarkMode[] = ['lastWord', 'error'];

interface ReviewControlsProps {
  state: AssessmentState;
  onChangeMarkMode(markMode: MarkMode): void;
  onSave(measurement: AssessmentMeasurement): void;
  onRestart(): void;
}

function PromptBanner({ icon, prompt }: { icon: IconName; prompt: string }): ReactElement {
  const { isNarrow } = useWindowSizeClass();

  return (
    <TintedCard accent="warning" className="flex-row items-center gap-3 px-4 py-3">
      {!isNarrow && <Icon name={icon} color="warningText" />}
      <AppText variant="label" maxFontSizeMultiplier={1.3} className="flex-1">
        {prompt}
      </AppText>
    </TintedCard>
  );
}

export function ReviewControls({
  state,
  onChangeMarkMode,
  onSave,
  onRestart,
}: ReviewControlsProps): ReactElement {
  const { t } = useTranslation();
  const measurement = getMeasurement(state);
  const isImplausible = measurement !== null && !isMeasurementValid(measurement);
  const prompt = isImplausible
    ? t('fluencyAssessment.review.exceedsMaxWpm', { maxWpm: MAX_PLAUSIBLE_WPM })
    : t(`fluencyAssessment.review.${measurement ? 'confirmPrompt' : 'lastWordPrompt'}`);
  useAnnouncement(prompt);

  if (isImplausible) {
    return (
      <>
        <PromptBanner icon="fast-forward" prompt={prompt} />
        <ActionButton
          label={t('fluencyAssessment.reading.restart')}
          icon="restart"
          onPress={onRestart}
        />
      </>
    );
  }

  return (
    <>
      {measurement ? (
        <AppText
          variant="labelBold"
          color="primaryText"
          maxFontSizeMultiplier={1.3}
          className="text-center"
        >
          {prompt}
        </AppText>
      ) : (
        <PromptBanner icon="timer-outline" prompt={prompt} />
      )}
      <SegmentedControl
        values={MARK_MODES}
        selectedValue={state.markMode}
        getLabel={(markMode) => t(`fluencyAssessment.review.${markMode}Mode`)}
        onChange={onChangeMarkMode}
      />
      <ActionButton
        label={t('fluencyAssessment.review.save')}
        icon="check"
        isDisabled={!measurement}
        onPress={() => measurement && onSave(measurement)}
      />
    </>
  );
}
