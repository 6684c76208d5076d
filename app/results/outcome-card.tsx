import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import type { Outcome } from '@/app/results/outcomes';
import { useResultsSizes } from '@/app/results/use-results-sizes';
import { MilestoneBadge } from '@/components/illustrations/milestone-badge';
import { AppText } from '@/components/ui/app-text';
import { Picture } from '@/components/ui/picture';
import { TintedCard } from '@/components/ui/tinted-card';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

interface OutcomeCardProps extends Outcome {
  /** Leaves `message` to the accessibility label. */
  isCompact: boolean;
}

export function OutcomeCard({
  illustration,
  title,
  message,
  isCompact,
}: OutcomeCardProps): ReactElement {
  const { spacing, rowPictureSize, outcomeVariant, labelVariant } = useResultsSizes();
  const { isNarrow } = useWindowSizeClass();

  return (
    <TintedCard
      accessible
      accessibilityLabel={`${title}\n${message}`}
      className={clsx('gap-x-3 px-3', !isNarrow && 'flex-row items-center')}
      style={{ paddingVertical: spacing }}
    >
      {typeof illustration === 'string' ? (
        <MilestoneBadge kind={illustration} size={rowPictureSize} />
      ) : (
        <Picture icon={illustration} size={rowPictureSize} />
      )}
      <View className="shrink">
        <AppText variant={outcomeVariant}>{title}</AppText>
        {!isCompact && (
          <AppText variant={labelVariant} color="muted">
            {message}
          </AppText>
        )}
      </View>
    </TintedCard>
  );
}
