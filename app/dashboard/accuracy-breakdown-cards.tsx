import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import type { DashboardCardProps } from '@/app/dashboard/card-props';
import { AppText } from '@/components/ui/app-text';
import { ProgressBar } from '@/components/ui/progress-bar';
import { SectionCard } from '@/components/ui/section-card';
import { useFormatters } from '@/hooks/use-formatters';
import { LOW_CATEGORY_ACCURACY } from '@/lib/domain/reports/weekly-summary';
import {
  describeCategoryResults,
  describeSkillResults,
  type ResultDescription,
} from '@/lib/i18n/progress-descriptions';

/** Compares the rounded percentage, so that a displayed 65% is never described as under 65%. */
function isBelowThreshold({ percentText, accuracy }: ResultDescription): boolean {
  return percentText !== null && Math.round(accuracy * 100) / 100 < LOW_CATEGORY_ACCURACY;
}

function AccuracyBreakdownCard({
  dimension,
  dayCount,
  results,
}: {
  dimension: 'skills' | 'categories';
  dayCount: number;
  results: ResultDescription[];
}): ReactElement {
  const { t } = useTranslation();
  const threshold = useFormatters().formatPercent(LOW_CATEGORY_ACCURACY);
  const lowScoreLabels = results.filter(isBelowThreshold).map(({ label }) => label);

  return (
    <SectionCard
      title={t(`dashboard.${dimension}.title`)}
      subtitle={t('dashboard.lastDays', { dayCount })}
    >
      <AppText variant="label">
        {lowScoreLabels.length === 0
          ? t(`dashboard.breakdown.noneBelowThreshold.${dimension}`, { threshold })
          : t('dashboard.breakdown.someBelowThreshold', {
              threshold,
              labels: lowScoreLabels.join(', ').toLowerCase(),
            })}
      </AppText>
      {results.map(({ label, percentText, countText, valueText, accuracy }) => (
        <View
          key={label}
          accessible
          accessibilityLabel={`${label}: ${valueText}`}
          className="gap-1.5"
        >
          <View>
            <AppText variant="label">{label}</AppText>
            <View className="flex-row items-end gap-3">
              <AppText variant="caption" color="muted" className="flex-1">
                {countText}
              </AppText>
              {percentText !== null && <AppText variant="labelBold">{percentText}</AppText>}
            </View>
          </View>
          <View aria-hidden>
            <ProgressBar
              progress={accuracy}
              accessibilityLabel={label}
              fillColor={lowScoreLabels.includes(label) ? 'warning' : 'primaryText'}
              trackColor="border"
              height={8}
            />
          </View>
        </View>
      ))}
    </SectionCard>
  );
}

export function SkillsCard({ period }: DashboardCardProps): ReactElement {
  const { t } = useTranslation();
  const results = describeSkillResults(t, useFormatters(), period.sessions);
  return (
    <AccuracyBreakdownCard dimension="skills" dayCount={period.dates.length} results={results} />
  );
}

export function CategoriesCard({ period }: DashboardCardProps): ReactElement {
  const { t } = useTranslation();
  const results = describeCategoryResults(t, useFormatters(), period.sessions);
  return (
    <AccuracyBreakdownCard
      dimension="categories"
      dayCount={period.dates.length}
      results={results}
    />
  );
}
