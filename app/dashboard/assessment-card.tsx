import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import type { DashboardCardProps } from '@/app/dashboard/card-props';
import type { ParentScreenProps } from '@/app/navigation/routes';
import { AssessmentCharts } from '@/components/progress/assessment-charts';
import { HistoryFailureBanner } from '@/components/progress/history-states';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { SectionCard } from '@/components/ui/section-card';
import { useChildRecords } from '@/hooks/use-child-records';
import { useFormatters } from '@/hooks/use-formatters';
import type { DatedAssessment } from '@/lib/domain/reports/fluency-norms';
import { describeAssessment } from '@/lib/i18n/progress-descriptions';

function LatestResult({ assessment }: { assessment: DatedAssessment }): ReactElement {
  const { t } = useTranslation();
  const formatters = useFormatters();
  const { scoreText, comparisonText } = describeAssessment(t, formatters, assessment);
  const date = formatters.formatDate(assessment.localDate, 'monthDayYear');

  return (
    <View accessible className="gap-1">
      <AppText variant="label">
        {t('fluencyAssessment.history.latest', { date, score: scoreText })}
      </AppText>
      <AppText variant="labelBold">{comparisonText}</AppText>
    </View>
  );
}

export function AssessmentCard({ child }: DashboardCardProps): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation<ParentScreenProps<'Dashboard'>['navigation']>();
  // Assessments are weeks apart, so this card ignores the selected period.
  const { status, records, retry } = useChildRecords(child.id, 'fluencyAssessment');
  const latestAssessment = records.at(-1);

  return (
    <SectionCard title={t('fluencyAssessment.title')}>
      {status === 'failed' && <HistoryFailureBanner onRetry={retry} />}
      {latestAssessment === undefined ? (
        <AppText variant="label">{t('fluencyAssessment.introduction')}</AppText>
      ) : (
        <>
          <LatestResult assessment={latestAssessment} />
          <AssessmentCharts assessments={records} />
          <AppText variant="caption" color="muted">
            {t('fluencyAssessment.disclaimer')}
          </AppText>
        </>
      )}
      <ActionButton
        label={t('fluencyAssessment.open')}
        icon="timer-outline"
        variant="outlined"
        size="small"
        onPress={() => navigation.navigate('FluencyAssessment', { childId: child.id })}
      />
    </SectionCard>
  );
}
