import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import type { DashboardCardProps } from '@/app/dashboard/card-props';
import { WordChips } from '@/components/progress/word-chips';
import { AppText } from '@/components/ui/app-text';
import { SectionCard } from '@/components/ui/section-card';
import { TextButton } from '@/components/ui/text-button';
import { groupTappedWordsByPattern } from '@/lib/domain/words/tapped-patterns';
import { describePattern } from '@/lib/i18n/progress-descriptions';

const GROUP_PAGE_SIZE = 4;
const MAX_WORD_COUNT = 8;

export function TappedWordsCard({ period }: DashboardCardProps): ReactElement {
  const { t } = useTranslation();
  const [visibleCount, setVisibleCount] = useState(GROUP_PAGE_SIZE);
  const groups = groupTappedWordsByPattern(period.sessions);

  return (
    <SectionCard
      title={t('dashboard.tappedWords.title')}
      subtitle={t('dashboard.lastDays', { dayCount: period.dates.length })}
    >
      {groups.length === 0 && <AppText variant="label">{t('dashboard.tappedWords.empty')}</AppText>}
      {groups.slice(0, visibleCount).map(({ pattern, tapCount, words }) => (
        <View key={pattern?.id ?? 'none'} className="gap-1.5 border-t border-border pt-3">
          <View className="flex-row gap-3">
            <AppText variant="label" className="flex-1">
              {describePattern(t, pattern)}
            </AppText>
            <AppText variant="label" color="muted">
              {t('dashboard.tappedWords.taps', { count: tapCount })}
            </AppText>
          </View>
          <WordChips words={words.slice(0, MAX_WORD_COUNT)} />
        </View>
      ))}
      {groups.length > visibleCount && (
        <TextButton
          label={t('dashboard.tappedWords.showMore')}
          icon="chevron-down"
          onPress={() => setVisibleCount(visibleCount + GROUP_PAGE_SIZE)}
        />
      )}
    </SectionCard>
  );
}
