import { clampNumber } from '@/lib/domain/clamp-number';

const MIN_PLOT_HEIGHT = 116;
const MAX_PLOT_ASPECT_RATIO = 4;
const RIGHT_MARGIN = 2;
const AXIS_LABEL_GAP = 10;
/** In ems. An upper estimate, since SVG text cannot be measured before it is drawn. */
const CHARACTER_WIDTH = 0.6;
/** In ems. */
const MIN_TICK_SPACING = 1.5;
const MAX_INTERVAL_COUNT = 4;
const STEP_MULTIPLIERS = [1, 2, 2.5, 5];

export interface ValueLabel {
  value: number;
  text: string;
}

/** Divides the plot's width into one equal slot per point. */
export interface ChartScale {
  /** The size of the axis labels. */
  fontSize: number;
  /** Includes the axis labels. */
  height: number;
  left: number;
  right: number;
  top: number;
  bottom: number;
  slotWidth: number;
  /** Returns the center of the slot at `index`. */
  getX(index: number): number;
  getY(value: number): number;
  /** Returns the index of the slot nearest to `x`. */
  getIndex(x: number): number;
}

/** Returns at least two evenly spaced round integers that span `minValue` to `maxValue`. */
export function calculateTicks(minValue: number, maxValue: number): number[] {
  const minStep = Math.max((maxValue - minValue) / MAX_INTERVAL_COUNT, 1);
  const magnitude = 10 ** Math.floor(Math.log10(minStep));
  const step =
    STEP_MULTIPLIERS.map((multiplier) => multiplier * magnitude).find(
      (candidate) => candidate >= minStep && Number.isInteger(candidate),
    ) ?? 10 * magnitude;
  const firstTick = Math.floor(minValue / step) * step;
  const intervalCount = Math.max(Math.ceil((maxValue - firstTick) / step), 1);
  return Array.from({ length: intervalCount + 1 }, (_, index) => firstTick + index * step);
}

export function estimateTextWidth(text: string, fontSize: number): number {
  return text.length * CHARACTER_WIDTH * fontSize;
}

/** Returns indexes far enough apart for labels like `sampleLabel`, ending on the newest point. */
export function selectLabelIndexes(
  pointCount: number,
  sampleLabel: string,
  { fontSize, slotWidth }: ChartScale,
): number[] {
  // The last label shifts left by up to half its width to stay inside the chart.
  const minSpacing = estimateTextWidth(sampleLabel, fontSize) * 1.5 + fontSize / 3;
  const step = Math.ceil(minSpacing / slotWidth);
  return Array.from({ length: pointCount }, (_, index) => index).filter(
    (index) => (pointCount - 1 - index) % step === 0,
  );
}

export function createChartScale(
  width: number,
  pointCount: number,
  valueLabels: readonly ValueLabel[],
  fontSize: number,
): ChartScale {
  const ticks = valueLabels.map(({ value }) => value);
  const labelWidths = valueLabels.map(({ text }) => estimateTextWidth(text, fontSize));
  const left = Math.ceil(Math.max(...labelWidths)) + AXIS_LABEL_GAP;
  const right = width - RIGHT_MARGIN;
  const top = fontSize;
  const bottom =
    top +
    Math.max(
      MIN_PLOT_HEIGHT,
      Math.round(width / MAX_PLOT_ASPECT_RATIO),
      (ticks.length - 1) * MIN_TICK_SPACING * fontSize,
    );
  const slotWidth = (right - left) / pointCount;
  const minValue = Math.min(...ticks);
  const valueRange = Math.max(...ticks) - minValue;
  return {
    fontSize,
    height: bottom + AXIS_LABEL_GAP + fontSize,
    left,
    right,
    top,
    bottom,
    slotWidth,
    getX: (index) => left + (index + 0.5) * slotWidth,
    getY: (value) => bottom - ((value - minValue) / valueRange) * (bottom - top),
    getIndex: (x) => clampNumber(Math.floor((x - left) / slotWidth), 0, pointCount - 1),
  };
}
