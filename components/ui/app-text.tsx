import { createContext, type ReactElement, use } from 'react';
import { StyleSheet, Text, type TextProps, type TextStyle } from 'react-native';

import { type ColorToken, fontFamilies } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';

const { ui, uiBold, uiExtraBold, reading, readingBold } = fontFamilies;

export const textPresets = StyleSheet.create({
  display: { fontFamily: uiExtraBold, fontSize: 40, lineHeight: 48, letterSpacing: -1 },
  title: { fontFamily: uiExtraBold, fontSize: 28, lineHeight: 34, letterSpacing: -0.6 },
  heading: { fontFamily: uiExtraBold, fontSize: 24, lineHeight: 30, letterSpacing: -0.4 },
  subheading: { fontFamily: uiExtraBold, fontSize: 20, lineHeight: 26, letterSpacing: -0.2 },
  button: { fontFamily: uiBold, fontSize: 20, lineHeight: 24, letterSpacing: -0.2 },
  bodyBold: { fontFamily: uiBold, fontSize: 17, lineHeight: 22 },
  body: { fontFamily: ui, fontSize: 17, lineHeight: 24 },
  labelBold: { fontFamily: uiBold, fontSize: 15, lineHeight: 20 },
  label: { fontFamily: ui, fontSize: 15, lineHeight: 21 },
  captionBold: { fontFamily: uiBold, fontSize: 13, lineHeight: 18 },
  caption: { fontFamily: ui, fontSize: 13, lineHeight: 18 },
  readingTitle: { fontFamily: readingBold, fontSize: 28, lineHeight: 39 },
  readingBold: { fontFamily: readingBold, fontSize: 24, lineHeight: 34 },
  reading: { fontFamily: reading, fontSize: 24, lineHeight: 34 },
  readingSmallBold: { fontFamily: readingBold, fontSize: 20, lineHeight: 28 },
  readingSmall: { fontFamily: reading, fontSize: 20, lineHeight: 30 },
});

export type TextVariant = keyof typeof textPresets;

// Body text reaches 200% of its size; headings stop at this size so that long words still fit.
const MAX_SCALED_FONT_SIZE = 48;
const MAX_FONT_SCALE = 2;
/** iOS drops the last line of a text if pixel rounding leaves its frame any shorter than its lines. */
const LINE_HEIGHT_EPSILON = 0.01;

export function getMaxFontScale(fontSize: number): number {
  return Math.min(MAX_FONT_SCALE, MAX_SCALED_FONT_SIZE / fontSize);
}

/** The system font scale. A context spares each text its own Dimensions subscription. */
export const FontScaleContext = createContext(1);

export interface AppTextProps extends TextProps {
  /** `reading*` variants are for text that a child decodes; `caption*` for parent screens only. */
  variant?: TextVariant;
  color?: ColorToken;
}

/**
 * Applies the system font scale itself. Android scales the line height separately from the font
 * size and without `maxFontSizeMultiplier`, which clips descenders and inflates capped text.
 */
export function AppText({
  variant = 'body',
  color = 'foreground',
  allowFontScaling = true,
  maxFontSizeMultiplier,
  style,
  ...textProps
}: AppTextProps): ReactElement {
  const { colors } = useAppTheme();
  const fontScale = use(FontScaleContext);
  const preset = textPresets[variant];
  const maxFontScale = maxFontSizeMultiplier ?? getMaxFontScale(preset.fontSize);
  const scale = allowFontScaling ? Math.min(fontScale, maxFontScale) : 1;
  const textStyle: TextStyle = { color: colors[color], ...preset, ...StyleSheet.flatten(style) };
  const { fontSize = preset.fontSize, lineHeight = preset.lineHeight, letterSpacing } = textStyle;

  return (
    <Text
      allowFontScaling={false}
      style={{
        ...textStyle,
        fontSize: fontSize * scale,
        lineHeight: Math.round(lineHeight * scale) - LINE_HEIGHT_EPSILON,
        letterSpacing: letterSpacing && letterSpacing * scale,
      }}
      {...textProps}
    />
  );
}
