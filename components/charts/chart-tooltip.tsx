import type { ReactElement } from 'react';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';

const POINT_OFFSET = 12;

export interface PointDescription {
  valueText: string;
  /** Identifies the point, such as its date and passage. */
  caption: string;
}

interface ChartTooltipProps extends PointDescription {
  x: number;
  y: number;
  chartWidth: number;
  chartHeight: number;
}

export function ChartTooltip({
  valueText,
  caption,
  x,
  y,
  chartWidth,
  chartHeight,
}: ChartTooltipProps): ReactElement {
  return (
    // The spacers share the free width in the ratio of `x`, which keeps the tooltip over the point
    // and inside the chart without measuring its text.
    <View
      className="absolute left-0 right-0 flex-row"
      style={{ bottom: chartHeight - y + POINT_OFFSET }}
    >
      <View style={{ flexGrow: x }} />
      <View className="shrink rounded-xl bg-foreground px-3 py-1.5">
        <AppText variant="labelBold" color="background" maxFontSizeMultiplier={1.4}>
          {valueText}
        </AppText>
        <AppText variant="caption" color="background" maxFontSizeMultiplier={1.4}>
          {caption}
        </AppText>
      </View>
      <View style={{ flexGrow: chartWidth - x }} />
    </View>
  );
}
