import type { ReactElement, ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { AppText, getMaxFontScale, textPresets } from '@/components/ui/app-text';
import { TintedCard } from '@/components/ui/tinted-card';

const BASE_WIDTH = 80;
/** An upper estimate at the `subheading` size. */
const CHARACTER_WIDTH = 11.5;
/** The padding and border on both sides. */
const CARD_INSET = 22;

/** Lays MetricCards side by side, and wraps them when the system text is large. */
export function MetricRow({ children }: { children: ReactNode }): ReactElement {
  return <View className="flex-row flex-wrap gap-2">{children}</View>;
}

export function MetricCard({
  label,
  valueText,
}: {
  label: string;
  valueText: string;
}): ReactElement {
  const fontScale = Math.min(
    useWindowDimensions().fontScale,
    getMaxFontScale(textPresets.subheading.fontSize),
  );

  return (
    <TintedCard
      accessible
      accessibilityLabel={`${label}: ${valueText}`}
      className="grow py-3 pl-3 pr-2"
      style={{
        flexBasis: BASE_WIDTH * fontScale,
        // Yoga has no min-content width to keep `valueText` on one line.
        minWidth: valueText.length * CHARACTER_WIDTH * fontScale + CARD_INSET,
      }}
    >
      <AppText variant="subheading">{valueText}</AppText>
      <AppText variant="caption" color="muted">
        {label}
      </AppText>
    </TintedCard>
  );
}
