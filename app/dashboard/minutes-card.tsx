import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { DashboardCardProps } from '@/app/dashboard/card-props';
import { SeriesChart } from '@/components/charts/series-chart';
import { AppText } from '@/components/ui/app-text';
import { SectionCard } from '@/components/ui/section-card';
import { useFormatters } from '@/hooks/use-formatters';
import {
  calculateDailyReadingTimes,
  calculateReadingTotals,
} from '@/lib/domain/reports/reading-time';
import { describeReadingTotals } from '@/lib/i18n/progress-descriptions';

const MAX_WEEKDAY_LABEL_COUNT = 14;

export function MinutesCard({
  child,
  period: { sessions, dates },
}: DashboardCardProps): ReactElement {
  const { t } = useTranslation();
  const { formatDate, formatDuration } = useFormatters();
  const totals = calculateReadingTotals(sessions);
  const labelStyle = dates.length <= MAX_WEEKDAY_LABEL_COUNT ? 'weekdayInitial' : 'monthDay';
  const points = calculateDailyReadingTimes(sessions, dates, child.profile.dailyTargetMin).map(
    (day) => ({
      ...day,
      value: day.readSeconds / 60,
      referenceValue: day.dailyTargetMin,
      isMuted: !day.isGoalMet,
    }),
  );

  return (
    <SectionCard
      title={t('dashboard.minutes.title')}
      subtitle={t('dashboard.lastDays', { dayCount: dates.length })}
    >
      <AppText variant="label">{describeReadingTotals(t, totals)}</AppText>
      {totals.sessionCount > 0 && (
        <SeriesChart
          key={dates[0]}
          title={t('dashboard.minutes.title')}
          kind="bar"
          points={points}
          color="primaryText"
          valueAxisTitle={t('dashboard.minutes.axis')}
          referenceLabel={t('dashboard.minutes.goal')}
          formatPointLabel={({ localDate }) => formatDate(localDate, labelStyle)}
          describePoint={({ localDate, readSeconds, isGoalMet }) => {
            const duration = formatDuration(readSeconds);
            return {
              valueText: isGoalMet ? t('dashboard.minutes.goalMet', { duration }) : duration,
              caption: formatDate(localDate, 'weekdayMonthDay'),
            };
          }}
        />
      )}
    </SectionCard>
  );
}
