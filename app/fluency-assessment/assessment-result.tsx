import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { AssessmentCharts } from '@/components/progress/assessment-charts';
import { MetricCard, MetricRow } from '@/components/progress/metric-card';
import { AppText } from '@/components/ui/app-text';
import { SectionCard } from '@/components/ui/section-card';
import { TintedCard } from '@/components/ui/tinted-card';
import { useAnnouncement } from '@/hooks/use-announcement';
import { useFormatters } from '@/hooks/use-formatters';
import { type DatedAssessment, scoreAssessment } from '@/lib/domain/reports/fluency-norms';
import { describeAssessment } from '@/lib/i18n/progress-descriptions';

interface AssessmentResultProps {
  assessment: DatedAssessment;
  history: readonly DatedAssessment[];
}

export function AssessmentResult({ assessment, history }: AssessmentResultProps): ReactElement {
  const { t } = useTranslation();
  const formatters = useFormatters();
  const { attemptedWordCount, errorCount, durationSeconds } = assessment;
  const { wcpm, wordAccuracy, comparison } = scoreAssessment(assessment);
  // The parenthesized norm takes its own line, so that the centered text does not wrap inside it.
  const comparisonText = describeAssessment(t, formatters, assessment).comparisonText.replace(
    ' (',
    '\n(',
  );
  useAnnouncement(`${wcpm} ${t('fluencyAssessment.result.wcpm')}`);

  return (
    <>
      <TintedCard accent="primary" className="items-center gap-1 p-4">
        <AppText variant="display" color="primaryText">
          {wcpm}
        </AppText>
        <AppText variant="bodyBold" className="text-center">
          {t('fluencyAssessment.result.wcpm')}
        </AppText>
        <AppText variant="label" className="text-center">
          {comparisonText}
        </AppText>
        {comparison === 'belowMedian' && (
          <AppText variant="caption" color="muted" className="text-center">
            {t('fluencyAssessment.result.belowMedianAdvice')}
          </AppText>
        )}
      </TintedCard>
      <MetricRow>
        <MetricCard
          label={t('fluencyAssessment.result.wordAccuracy')}
          valueText={formatters.formatPercent(wordAccuracy)}
        />
        <MetricCard
          label={t('fluencyAssessment.result.attemptedWords', { durationSeconds })}
          valueText={String(attemptedWordCount)}
        />
        <MetricCard
          label={t('fluencyAssessment.review.errorMode')}
          valueText={String(errorCount)}
        />
      </MetricRow>
      <AppText variant="caption" color="muted">
        {t('fluencyAssessment.disclaimer')}
      </AppText>
      {history.length > 0 && (
        <SectionCard title={t('fluencyAssessment.history.title')}>
          <AssessmentCharts assessments={history} />
        </SectionCard>
      )}
    </>
  );
}
