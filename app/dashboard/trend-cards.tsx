import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { DashboardCardProps } from '@/app/dashboard/card-props';
import { calculateTicks } from '@/components/charts/chart-scale';
import { SeriesChart } from '@/components/charts/series-chart';
import { AppText } from '@/components/ui/app-text';
import { SectionCard } from '@/components/ui/section-card';
import { useFormatters } from '@/hooks/use-formatters';
import {
  buildAccuracySeries,
  buildSpeedSeries,
  type SeriesPoint,
} from '@/lib/domain/reports/session-series';
import type { Formatters } from '@/lib/i18n/formatters';
import { describeSeries } from '@/lib/i18n/progress-descriptions';

const PERCENT_TICKS = [0, 50, 100];
/** An axis from 0 would draw the speed on top of its target, so the axis spans the data plus this. */
const SPEED_AXIS_PADDING_WPM = 5;

function formatPointCaption(
  t: TFunction,
  { formatDate }: Formatters,
  { fromDate, toDate, passageTitles }: SeriesPoint,
): string {
  const dateText =
    fromDate === toDate
      ? formatDate(toDate, 'weekdayMonthDay')
      : `${formatDate(fromDate, 'monthDay')} – ${formatDate(toDate, 'monthDay')}`;
  const count = passageTitles.length;
  return `${dateText} · ${count === 1 ? passageTitles[0] : t('common.units.sessions', { count })}`;
}

export function AccuracyCard({ period }: DashboardCardProps): ReactElement | null {
  const { t } = useTranslation();
  const formatters = useFormatters();
  const series = buildAccuracySeries(period.sessions);
  if (!series) return null;

  return (
    <SectionCard
      title={t('dashboard.accuracy.title')}
      subtitle={t(`dashboard.granularity.${series.granularity}`)}
    >
      <AppText variant="label">{describeSeries(t, 'accuracy', series)}</AppText>
      <SeriesChart
        key={period.dates[0]}
        title={t('dashboard.accuracy.title')}
        kind="line"
        points={series.points}
        color="successText"
        valueAxisTitle={t('dashboard.accuracy.axis')}
        ticks={PERCENT_TICKS}
        formatTick={(percent) => formatters.formatPercent(percent / 100)}
        formatPointLabel={({ toDate }) => formatters.formatDate(toDate, 'monthDay')}
        describePoint={(point) => ({
          valueText: formatters.formatPercent(point.value / 100),
          caption: formatPointCaption(t, formatters, point),
        })}
      />
    </SectionCard>
  );
}

export function SpeedCard({ period }: DashboardCardProps): ReactElement | null {
  const { t } = useTranslation();
  const formatters = useFormatters();
  const series = buildSpeedSeries(period.sessions);
  if (!series) return null;
  const speeds = series.points.flatMap(({ value, referenceValue = value }) => [
    value,
    referenceValue,
  ]);

  return (
    <SectionCard
      title={t('dashboard.speed.title')}
      subtitle={t(`dashboard.granularity.${series.granularity}`)}
    >
      <AppText variant="label">{describeSeries(t, 'speed', series)}</AppText>
      <SeriesChart
        key={period.dates[0]}
        title={t('dashboard.speed.title')}
        kind="line"
        points={series.points}
        color="secondaryText"
        valueAxisTitle={t('dashboard.speed.axis')}
        ticks={calculateTicks(
          Math.max(Math.min(...speeds) - SPEED_AXIS_PADDING_WPM, 0),
          Math.max(...speeds) + SPEED_AXIS_PADDING_WPM,
        )}
        referenceLabel={t('dashboard.speed.target')}
        formatPointLabel={({ toDate }) => formatters.formatDate(toDate, 'monthDay')}
        describePoint={(point) => ({
          valueText: t('dashboard.speed.value', {
            speed: t('common.units.wpm', { count: point.value }),
            targetWpm: point.referenceValue,
          }),
          caption: formatPointCaption(t, formatters, point),
        })}
      />
    </SectionCard>
  );
}
