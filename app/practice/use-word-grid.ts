import { useWindowDimensions } from 'react-native';

import { useGridLayout } from '@/hooks/use-grid-layout';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

export const WORD_GRID_GAP = 8;
const MIN_CARD_WIDTH = 130;

interface WordGrid {
  columnCount: number;
  cardWidth: number;
  /** The number of rows that fit below the header of My words. */
  visibleRowCount: number;
  /** Sets the minimum height of a card, an empty slot or a skeleton shape. */
  heightClassName: string;
  pictureSize: number;
}

export function useWordGrid(): WordGrid {
  const { fontScale } = useWindowDimensions();
  const { isShort, isLargeWindow } = useWindowSizeClass();
  const { columnCount, itemWidth } = useGridLayout({
    minItemWidth: MIN_CARD_WIDTH * fontScale,
    gap: WORD_GRID_GAP,
    maxColumnCount: 4,
  });
  const phonePictureSize = isShort ? 36 : 48;
  const phoneHeightClassName = isShort ? 'min-h-[104px]' : 'min-h-[120px]';

  return {
    columnCount,
    cardWidth: itemWidth,
    visibleRowCount: isShort ? 2 : 3,
    heightClassName: isLargeWindow ? 'min-h-48' : phoneHeightClassName,
    pictureSize: isLargeWindow ? 84 : phonePictureSize,
  };
}
