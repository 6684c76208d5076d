import fire from '@iconify-icons/fluent-emoji-flat/fire';
import { clsx } from 'clsx';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Picture } from '@/components/ui/picture';
import { useFormatters } from '@/hooks/use-formatters';
import { listDatesEndingOn } from '@/lib/domain/progress/local-date';

const DAY_COUNT = 7;

interface StreakStripProps {
  today: string;
  goalDates: readonly string[];
}

/** The last seven days: a flame where the goal was met, and the weekday's initial elsewhere. */
export const StreakStrip = memo(function StreakStrip({
  today,
  goalDates,
}: StreakStripProps): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const dates = listDatesEndingOn(today, DAY_COUNT);
  const metCount = dates.filter((date) => goalDates.includes(date)).length;

  return (
    <View
      accessible
      accessibilityLabel={t('home.streakStrip', { metCount })}
      className="flex-row items-center justify-between gap-[3px]"
    >
      {dates.map((date) => {
        const isGoalMet = goalDates.includes(date);
        return (
          <View
            key={date}
            className={clsx(
              'aspect-square max-w-10 flex-1 items-center justify-center rounded-full border-2',
              isGoalMet ? 'bg-pastelOrange' : 'bg-background',
              date === today ? 'border-primaryText' : 'border-transparent',
            )}
          >
            {isGoalMet ? (
              <Picture icon={fire} size={19} />
            ) : (
              <AppText
                variant="labelBold"
                color={date === today ? 'primaryText' : 'muted'}
                maxFontSizeMultiplier={1}
              >
                {formatDate(date, 'weekdayInitial')}
              </AppText>
            )}
          </View>
        );
      })}
    </View>
  );
});
