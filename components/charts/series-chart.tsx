import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  type AccessibilityActionEvent,
  type GestureResponderEvent,
  useWindowDimensions,
  View,
} from 'react-native';
import { Circle, Path, Svg } from 'react-native-svg';

import { ChartAxes } from '@/components/charts/chart-axes';
import {
  buildReferencePath,
  type ChartKind,
  type ChartPoint,
} from '@/components/charts/chart-paths';
import {
  calculateTicks,
  createChartScale,
  selectLabelIndexes,
} from '@/components/charts/chart-scale';
import { ChartSeries } from '@/components/charts/chart-series';
import { ChartTooltip, type PointDescription } from '@/components/charts/chart-tooltip';
import { AppText, getMaxFontScale } from '@/components/ui/app-text';
import type { ColorToken } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useContentWidth } from '@/hooks/use-content-width';
import { clampNumber } from '@/lib/domain/clamp-number';

/** SectionCard's padding and border on both sides. */
const CARD_INSET = 34;
const AXIS_FONT_SIZE = 12;
const ACCESSIBILITY_ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];

interface SeriesChartProps<Point extends ChartPoint> {
  title: string;
  kind: ChartKind;
  /** Oldest first; at least one. */
  points: readonly Point[];
  color: ColorToken;
  valueAxisTitle: string;
  /** Defaults to round values from 0 to the largest value. */
  ticks?: number[];
  /** The legend of the dashed line through each `referenceValue`. */
  referenceLabel?: string;
  formatTick?(value: number): string;
  formatPointLabel(point: Point): string;
  describePoint(point: Point): PointDescription;
}

/** A graph as wide as a SectionCard. A tap, or a screen reader's swipe, selects a point. */
export function SeriesChart<Point extends ChartPoint>({
  title,
  kind,
  points,
  color,
  valueAxisTitle,
  ticks = calculateTicks(
    0,
    Math.max(...points.flatMap(({ value, referenceValue = 0 }) => [value, referenceValue])),
  ),
  referenceLabel,
  formatTick = String,
  formatPointLabel,
  describePoint,
}: SeriesChartProps<Point>): ReactElement {
  const { t } = useTranslation();
  const { colors } = useAppTheme();
  // `pixelRatio` keys each Svg, because react-native-svg reads Android's display density only on mount.
  const { fontScale, scale: pixelRatio } = useWindowDimensions();
  const width = useContentWidth() - CARD_INSET;
  const [selectedIndex, setSelectedIndex] = useState(-1);

  // SVG text ignores the system font scale.
  const fontSize = AXIS_FONT_SIZE * Math.min(fontScale, getMaxFontScale(AXIS_FONT_SIZE));
  const valueLabels = ticks.map((value) => ({ value, text: formatTick(value) }));
  const scale = createChartScale(width, points.length, valueLabels, fontSize);
  const referencePath = buildReferencePath(points, scale);
  const referenceStroke = {
    fill: 'none',
    stroke: colors.warningText,
    strokeWidth: 1.5,
    strokeDasharray: '4 4',
  };
  const selectedPoint = points[selectedIndex];
  const selection = selectedPoint && {
    ...describePoint(selectedPoint),
    x: scale.getX(selectedIndex),
    y: scale.getY(selectedPoint.value),
  };

  function getPointLabel(index: number): string {
    const point = points[index];
    return point ? formatPointLabel(point) : '';
  }

  function handleTap({ nativeEvent }: GestureResponderEvent): void {
    const index = scale.getIndex(nativeEvent.locationX);
    setSelectedIndex(index === selectedIndex ? -1 : index);
  }

  function handleAccessibilityAction({ nativeEvent }: AccessibilityActionEvent): void {
    const step = nativeEvent.actionName === 'increment' ? 1 : -1;
    setSelectedIndex(clampNumber(selectedIndex + step, 0, points.length - 1));
  }

  const labelIndexes = selectLabelIndexes(points.length, getPointLabel(points.length - 1), scale);

  return (
    <View className="gap-2">
      <View
        accessible
        accessibilityRole="adjustable"
        accessibilityLabel={t('common.chart.label', { title, count: points.length })}
        aria-valuetext={
          selection ? `${selection.caption}, ${selection.valueText}` : t('common.chart.noSelection')
        }
        accessibilityActions={ACCESSIBILITY_ACTIONS}
        onAccessibilityAction={handleAccessibilityAction}
        onStartShouldSetResponder={() => true}
        onResponderRelease={handleTap}
      >
        {/* With no child as a touch target, locationX is relative to the chart. */}
        <View style={{ pointerEvents: 'none' }}>
          <AppText variant="caption" color="muted" className="mb-1">
            {valueAxisTitle}
          </AppText>
          <Svg key={pixelRatio} width={width} height={scale.height}>
            <ChartAxes
              scale={scale}
              valueLabels={valueLabels}
              pointLabels={labelIndexes.map((index) => ({ index, text: getPointLabel(index) }))}
            />
            <ChartSeries kind={kind} points={points} scale={scale} color={colors[color]} />
            <Path d={referencePath} {...referenceStroke} />
            {selection && (
              <Circle
                cx={selection.x}
                cy={selection.y}
                r={6}
                fill={colors.foreground}
                stroke={colors.surface}
                strokeWidth={2}
              />
            )}
          </Svg>
          {selection && (
            <ChartTooltip {...selection} chartWidth={width} chartHeight={scale.height} />
          )}
        </View>
      </View>
      {referencePath !== '' && (
        <View className="flex-row items-center gap-2">
          <Svg key={pixelRatio} width={20} height={2}>
            <Path d="M0,1H20" {...referenceStroke} />
          </Svg>
          <AppText variant="caption" color="muted" className="flex-1">
            {referenceLabel}
          </AppText>
        </View>
      )}
    </View>
  );
}
