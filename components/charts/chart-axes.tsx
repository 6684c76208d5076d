import type { ReactElement } from 'react';
import { G, Path, Text } from 'react-native-svg';

import {
  type ChartScale,
  estimateTextWidth,
  type ValueLabel,
} from '@/components/charts/chart-scale';
import { fontFamilies } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';

interface ChartAxesProps {
  scale: ChartScale;
  valueLabels: ValueLabel[];
  pointLabels: { index: number; text: string }[];
}

export function ChartAxes({ scale, valueLabels, pointLabels }: ChartAxesProps): ReactElement {
  const { colors } = useAppTheme();
  const { fontSize } = scale;
  const gridPath = valueLabels
    .map(({ value }) => `M${scale.left},${scale.getY(value)}H${scale.right}`)
    .join('');
  const textProps = { fill: colors.muted, fontFamily: fontFamilies.ui, fontSize };

  return (
    <G>
      <Path d={gridPath} stroke={colors.border} strokeWidth={1} />
      {valueLabels.map(({ value, text }) => (
        <Text key={value} {...textProps} x={0} y={scale.getY(value) + fontSize / 3}>
          {text}
        </Text>
      ))}
      {pointLabels.map(({ index, text }) => (
        <Text
          key={index}
          {...textProps}
          x={Math.min(scale.getX(index), scale.right - estimateTextWidth(text, fontSize) / 2)}
          y={scale.height - fontSize / 3}
          textAnchor="middle"
        >
          {text}
        </Text>
      ))}
    </G>
  );
}
