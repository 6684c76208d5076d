import { useWindowDimensions } from 'react-native';

import { layout } from '@/constants/theme';

/** The window width, divided by the font scale, that a row of text and icons needs. */
const MIN_REGULAR_WIDTH = 260;

interface WindowSizeClass {
  /** The system font scale leaves no room for icons beside text. */
  isNarrow: boolean;
  isShort: boolean;
  isTablet: boolean;
}

export function useWindowSizeClass(): WindowSizeClass {
  const { width, height, fontScale } = useWindowDimensions();
  const isShort = height < layout.compactHeight;

  return {
    isNarrow: width / fontScale < MIN_REGULAR_WIDTH,
    isShort,
    isTablet: width > layout.maxContentWidth && !isShort,
  };
}
