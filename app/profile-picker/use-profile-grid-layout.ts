import { useWindowDimensions } from 'react-native';

import { useGridLayout } from '@/hooks/use-grid-layout';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

export const CARD_GAP = 14;
const MIN_CARD_WIDTH = 177;
/** Above this, a nickname would break mid-word in half of a phone's width. */
const MAX_TWO_COLUMN_FONT_SCALE = 1.4;

export function useProfileGridLayout(profileCount: number): ReturnType<typeof useGridLayout> {
  const { fontScale } = useWindowDimensions();
  const { isLargeWindow } = useWindowSizeClass();

  return useGridLayout({
    minItemWidth: MIN_CARD_WIDTH,
    gap: CARD_GAP,
    minColumnCount: fontScale > MAX_TWO_COLUMN_FONT_SCALE ? 1 : 2,
    // Up to four cards, the add card included, fill a large window in two rows.
    maxColumnCount: isLargeWindow && profileCount <= 3 ? 2 : 3,
  });
}
