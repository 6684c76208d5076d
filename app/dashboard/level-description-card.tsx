import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import type { DashboardCardProps } from '@/app/dashboard/card-props';
import { AppText } from '@/components/ui/app-text';
import type { IconName } from '@/components/ui/icon';
import { RowIcon } from '@/components/ui/row-icon';
import { SectionCard } from '@/components/ui/section-card';
import { getBundledPassages } from '@/content/bundled-passages';
import { findSampleSentence } from '@/lib/domain/reports/sample-sentence';
import { describeLevelGrade, describePhonicsStage } from '@/lib/i18n/progress-descriptions';
import { getTargetWpm } from '@/shared/levels/level-table';

interface DetailRowProps {
  icon: IconName;
  label: string;
  text: string;
}

function DetailRow({ icon, label, text }: DetailRowProps): ReactElement {
  return (
    <View
      accessible
      accessibilityLabel={`${label}: ${text}`}
      className="flex-row items-center gap-3"
    >
      <RowIcon name={icon} accent="primary" />
      <View className="flex-1">
        <AppText variant="caption" color="muted">
          {label}
        </AppText>
        <AppText variant="labelBold">{text}</AppText>
      </View>
    </View>
  );
}

export function LevelDescriptionCard({ child }: DashboardCardProps): ReactElement {
  const { t } = useTranslation();
  const { level } = child.profile;
  const sampleSentence = useMemo(() => findSampleSentence(getBundledPassages(level)), [level]);

  return (
    <SectionCard title={t('dashboard.level.title', { level })}>
      <DetailRow
        icon="school-outline"
        label={t('dashboard.level.gradeLabel')}
        text={describeLevelGrade(t, level)}
      />
      <DetailRow
        icon="format-letter-case"
        label={t('dashboard.level.stageLabel')}
        text={describePhonicsStage(t, level)}
      />
      <DetailRow
        icon="speedometer"
        label={t('dashboard.level.targetLabel')}
        text={t('common.units.wpm', { count: getTargetWpm(level) })}
      />
      {sampleSentence !== undefined && (
        <View className="rounded-control border border-border bg-background px-4 py-3">
          <AppText variant="caption" color="muted">
            {t('dashboard.level.sampleLabel')}
          </AppText>
          <AppText variant="readingSmall" accessibilityLanguage="en-US" maxFontSizeMultiplier={1.5}>
            {sampleSentence}
          </AppText>
        </View>
      )}
      <AppText variant="caption" color="muted">
        {t('dashboard.level.note')}
      </AppText>
    </SectionCard>
  );
}
