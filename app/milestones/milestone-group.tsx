import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { MilestoneBadge } from '@/components/illustrations/milestone-badge';
import { AppText } from '@/components/ui/app-text';
import { ProgressBar } from '@/components/ui/progress-bar';
import { TintedCard } from '@/components/ui/tinted-card';
import { useContentWidth } from '@/hooks/use-content-width';
import type { MilestoneProgress } from '@/lib/domain/progress/milestones';

const MIN_COLUMN_WIDTH = 84;

function MilestoneColumn({ milestone }: { milestone: MilestoneProgress }): ReactElement {
  const { t } = useTranslation();
  const { fontScale } = useWindowDimensions();
  const badgeSize = useContentWidth() * 0.25;
  const { kind, isEarned, count, threshold, remainingCount } = milestone;
  const name = t(`milestones.names.${kind}`);
  const status = isEarned
    ? t('milestones.earned')
    : t('milestones.remaining', { count: remainingCount });

  return (
    <View
      accessible
      accessibilityLabel={`${name}, ${status}`}
      className="grow items-center"
      style={{ flexBasis: MIN_COLUMN_WIDTH * fontScale }}
    >
      <MilestoneBadge kind={kind} size={badgeSize} isEarned={isEarned} />
      <View className="-mt-0.5 mb-2 h-2.5 w-full bg-warningBorder" />
      <AppText variant="labelBold" className="px-1 text-center">
        {name}
      </AppText>
      <View aria-hidden className="my-1.5 w-16">
        <ProgressBar
          progress={count / threshold}
          accessibilityLabel={name}
          height={8}
          fillColor={isEarned ? 'success' : 'primaryText'}
        />
      </View>
      <AppText
        variant={isEarned ? 'labelBold' : 'label'}
        color={isEarned ? 'successText' : 'muted'}
        className="px-1 text-center"
      >
        {status}
      </AppText>
    </View>
  );
}

interface MilestoneGroupProps {
  metric: MilestoneProgress['metric'];
  milestones: MilestoneProgress[];
}

/** Shows the elements of `milestones` that are measured by `metric`. */
export function MilestoneGroup({ metric, milestones }: MilestoneGroupProps): ReactElement {
  const { t } = useTranslation();
  return (
    <TintedCard className="gap-2 py-3">
      <View className="px-4">
        <AppText role="heading" variant="subheading">
          {t(`milestones.groups.${metric}`)}
        </AppText>
      </View>
      <View className="flex-row flex-wrap items-start gap-y-4">
        {milestones
          .filter((milestone) => milestone.metric === metric)
          .map((milestone) => (
            <MilestoneColumn key={milestone.kind} milestone={milestone} />
          ))}
      </View>
    </TintedCard>
  );
}
