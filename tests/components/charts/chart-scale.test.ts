import {
  calculateTicks,
  createChartScale,
  estimateTextWidth,
  selectLabelIndexes,
} from '@/components/charts/chart-scale';

const VALUE_LABELS = [0, 100].map((value) => ({ value, text: `${value}%` }));

test.each([
  [0, 0, [0, 1]],
  [0, 10, [0, 5, 10]],
  [0, 10.5, [0, 5, 10, 15]],
  [0, 94, [0, 25, 50, 75, 100]],
  [0, 390, [0, 100, 200, 300, 400]],
  [2, 5, [2, 3, 4, 5]],
])('calculateTicks spans %d to %d with %j', (minValue, maxValue, expectedTicks) => {
  expect(calculateTicks(minValue, maxValue)).toEqual(expectedTicks);
});

test('selectLabelIndexes ends on the newest point', () => {
  const scale = createChartScale(342, 30, VALUE_LABELS, 12);

  expect(selectLabelIndexes(30, 'Mar 10', scale)).toEqual([1, 8, 15, 22, 29]);
});

test('selectLabelIndexes returns fewer indexes at a larger font size', () => {
  const scale = createChartScale(342, 30, VALUE_LABELS, 24);

  expect(selectLabelIndexes(30, 'Mar 10', scale)).toEqual([13, 29]);
});

test.each([12, 24])('createChartScale leaves margins for labels of font size %d', (fontSize) => {
  const { left, bottom, height } = createChartScale(342, 3, VALUE_LABELS, fontSize);

  expect(left).toBeGreaterThan(estimateTextWidth('100%', fontSize));
  expect(height - bottom).toBeGreaterThan(fontSize);
});

test('getIndex maps a tap outside the plot to the nearest point', () => {
  const { getIndex } = createChartScale(342, 3, VALUE_LABELS, 12);

  expect([0, 139, 140, 342].map(getIndex)).toEqual([0, 0, 1, 2]);
});
