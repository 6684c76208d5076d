import { useWindowDimensions } from 'react-native';

import { useContentWidth } from '@/hooks/use-content-width';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import type { ReaderSettings } from '@/lib/domain/reading/reader-settings';

const FONT_SIZES = { small: 21, medium: 25, large: 29, extraLarge: 34 };
const LINE_HEIGHT_RATIOS = { normal: 1.6, wide: 1.9, extraWide: 2.25 };
const LETTER_SPACING_RATIOS = { normal: 0, wide: 0.07, extraWide: 0.14 };
const WORD_SPACING_RATIOS = { normal: 0.3, wide: 0.5, extraWide: 0.7 };
/** A tablet is held further from the eyes than a phone. */
const LARGE_WINDOW_TEXT_SCALE = 1.2;
// The default size at 200% system text. Above it, common words exceed a 320-point screen.
const MAX_FONT_SIZE = 50;
/** The mean advance width of Andika's letters in a long word, relative to the font size. */
const LETTER_WIDTH_RATIO = 0.58;

interface TextMetrics {
  fontSize: number;
  lineHeight: number;
  letterSpacing: number;
  /** Half of the space between two words. */
  wordPadding: number;
  /** The estimated number of characters that fit on one line. */
  maxWordLength: number;
}

function useDeviceTextScale(): number {
  return useWindowSizeClass().isLargeWindow ? LARGE_WINDOW_TEXT_SCALE : 1;
}

/** Returns the dimensions of passage text in points, with the system font scale applied. */
export function useTextMetrics(settings: ReaderSettings): TextMetrics {
  const { fontScale } = useWindowDimensions();
  const contentWidth = useContentWidth();
  const deviceScale = useDeviceTextScale();
  const fontSize = Math.min(FONT_SIZES[settings.textSize] * deviceScale * fontScale, MAX_FONT_SIZE);
  const letterSpacing = fontSize * LETTER_SPACING_RATIOS[settings.textSpacing];

  return {
    fontSize,
    lineHeight: Math.round(fontSize * LINE_HEIGHT_RATIOS[settings.lineSpacing]),
    letterSpacing,
    wordPadding: (fontSize * WORD_SPACING_RATIOS[settings.textSpacing]) / 2,
    maxWordLength: Math.floor(contentWidth / (fontSize * LETTER_WIDTH_RATIO + letterSpacing)),
  };
}

/** Enlarges and spaces `preset` in the proportions that `settings` give passage text. */
export function useScaledTextPreset(
  preset: Pick<TextMetrics, 'fontSize' | 'lineHeight'>,
  settings: ReaderSettings,
): Pick<TextMetrics, 'fontSize' | 'lineHeight' | 'letterSpacing'> {
  const sizeScale =
    Math.max(FONT_SIZES[settings.textSize] / FONT_SIZES.medium, 1) * useDeviceTextScale();
  const lineScale = LINE_HEIGHT_RATIOS[settings.lineSpacing] / LINE_HEIGHT_RATIOS.normal;
  const fontSize = Math.round(preset.fontSize * sizeScale);

  return {
    fontSize,
    lineHeight: Math.round(preset.lineHeight * sizeScale * lineScale),
    letterSpacing: fontSize * LETTER_SPACING_RATIOS[settings.textSpacing],
  };
}
