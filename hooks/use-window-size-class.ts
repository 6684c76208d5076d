import { useWindowDimensions } from 'react-native';

import { layout } from '@/constants/theme';

/** The window width, divided by the font scale, that a row of text and icons needs. */
const MIN_REGULAR_WIDTH = 260;
const MIN_LARGE_HEIGHT = 940;

interface WindowSizeClass {
  /** The system font scale leaves no room for icons beside text. */
  isNarrow: boolean;
  isShort: boolean;
  /** Both wide and tall enough for enlarged text and pictures, as a tablet in portrait is. */
  isLargeWindow: boolean;
}

export function useWindowSizeClass(): WindowSizeClass {
  const { width, height, fontScale } = useWindowDimensions();

  return {
    isNarrow: width / fontScale < MIN_REGULAR_WIDTH,
    isShort: height < layout.compactHeight,
    isLargeWindow: width > layout.maxContentWidth && height >= MIN_LARGE_HEIGHT,
  };
}
