import { Children, type ReactElement, type ReactNode, useState } from 'react';
import { type LayoutChangeEvent, View } from 'react-native';

/** Yoga rounds each edge to a physical pixel, which changes a width by up to one point. */
const ROUNDING_TOLERANCE = 1;

interface ChipGridProps {
  accessibilityLabel: string;
  /** The grid has fewer columns when its widest chip needs more width. */
  maxColumnCount: number;
  children: ReactNode;
}

/** Returns the largest divisor of `chipCount` up to `maxColumnCount`, so that every row is full. */
function calculateColumnCount(chipCount: number, maxColumnCount: number): number {
  let columnCount = Math.max(maxColumnCount, 1);
  while (chipCount % columnCount !== 0) columnCount -= 1;
  return columnCount;
}

/**
 * A radio group whose chips have equal widths and fill every row. If one chip is left over, as
 * with seven in three columns, the first chip takes a row of its own.
 */
export function ChipGrid({
  accessibilityLabel,
  maxColumnCount,
  children,
}: ChipGridProps): ReactElement {
  const [rowWidth, setRowWidth] = useState(0);
  const [maxIntrinsicWidth, setMaxIntrinsicWidth] = useState(1);
  const chipCount = Children.count(children);
  const fullWidthChipCount = chipCount % maxColumnCount === 1 ? 1 : 0;
  const columnCount = calculateColumnCount(
    chipCount - fullWidthChipCount,
    Math.min(maxColumnCount, Math.floor(rowWidth / maxIntrinsicWidth)),
  );
  const columnWidth = Math.max(rowWidth - ROUNDING_TOLERANCE, 0) / columnCount;

  function measureCell({ nativeEvent }: LayoutChangeEvent): void {
    const { width } = nativeEvent.layout;
    // A cell reports its intrinsic width only when that exceeds `columnWidth`.
    if (width > columnWidth + ROUNDING_TOLERANCE)
      setMaxIntrinsicWidth((previous) => Math.max(previous, width));
  }

  return (
    <View
      role="radiogroup"
      collapsable={false}
      accessibilityLabel={accessibilityLabel}
      className="-m-1 flex-row flex-wrap"
      onLayout={({ nativeEvent }) => setRowWidth(nativeEvent.layout.width)}
    >
      {Children.map(children, (chip, index) =>
        index < fullWidthChipCount ? (
          <View className="w-full p-1">{chip}</View>
        ) : (
          <View className="max-w-full p-1" style={{ minWidth: columnWidth }} onLayout={measureCell}>
            {chip}
          </View>
        ),
      )}
    </View>
  );
}
