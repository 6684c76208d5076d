/**
 * Light and dark value of each color. Tailwind exposes every key as a class suffix
 * (`bg-primaryTint`). An accent has a fill, a text color with a contrast of at least 4.5:1,
 * a tint (about 8%) and a border (about 22%).
 */
export const colorTokens = {
  background: { light: '#FFFFFF', dark: '#0F0F14' },
  surface: { light: '#F8F8FC', dark: '#1A1A24' },
  overlay: { light: '#FFFFFF', dark: '#1F1F2C' },
  foreground: { light: '#0F0F14', dark: '#F0F0FF' },
  muted: { light: '#4B5563', dark: '#9CA3AF' },
  border: { light: '#E5E7EB', dark: '#2D2D3D' },
  fieldBorder: { light: '#8B90A0', dark: '#6B6B85' },
  highlight: { light: '#FFE9A8', dark: '#5C4A12' },
  onFill: { light: '#FFFFFF', dark: '#FFFFFF' },

  primary: { light: '#4F46E5', dark: '#4F46E5' },
  primaryEdge: { light: '#3730A3', dark: '#312A9B' },
  primaryText: { light: '#4F46E5', dark: '#818CF8' },
  primaryTint: { light: '#F1F0FD', dark: '#1B1A35' },
  primaryBorder: { light: '#D8D6F9', dark: '#33316B' },

  secondary: { light: '#7C3AED', dark: '#8B5CF6' },
  secondaryText: { light: '#7C3AED', dark: '#A78BFA' },
  secondaryTint: { light: '#F5EFFE', dark: '#211A36' },
  secondaryBorder: { light: '#E2D4FB', dark: '#3F2E6B' },

  success: { light: '#10B981', dark: '#34D399' },
  successFill: { light: '#047857', dark: '#047857' },
  successEdge: { light: '#03543D', dark: '#03543D' },
  successText: { light: '#047857', dark: '#34D399' },
  successTint: { light: '#E7F8F1', dark: '#11261F' },
  successBorder: { light: '#BDEBDA', dark: '#1C4A3B' },

  warning: { light: '#F59E0B', dark: '#FBBF24' },
  warningFill: { light: '#B45309', dark: '#B45309' },
  warningEdge: { light: '#7C3906', dark: '#7C3906' },
  warningText: { light: '#A84D08', dark: '#FBBF24' },
  warningTint: { light: '#FEF7EB', dark: '#282113' },
  warningBorder: { light: '#FCE2B6', dark: '#54431A' },

  error: { light: '#EF4444', dark: '#F87171' },
  errorFill: { light: '#B91C1C', dark: '#B91C1C' },
  errorEdge: { light: '#7F1D1D', dark: '#7F1D1D' },
  errorText: { light: '#B91C1C', dark: '#F87171' },
  errorTint: { light: '#FEF0F0', dark: '#2A181C' },
  errorBorder: { light: '#FBD6D6', dark: '#55292D' },

  info: { light: '#0EA5E9', dark: '#38BDF8' },
  infoBorder: { light: '#CAEBFA', dark: '#17415A' },

  pastelViolet: { light: '#E6E3FF', dark: '#27244F' },
  pastelBlue: { light: '#DDF0FF', dark: '#162F45' },
  pastelGreen: { light: '#DDF5D6', dark: '#1A3524' },
  pastelOrange: { light: '#FFEACB', dark: '#3D2D17' },
} as const;

export type ColorToken = keyof typeof colorTokens;
export type ColorScheme = 'light' | 'dark';
export type Accent = 'primary' | 'secondary' | 'success' | 'warning' | 'error';

/** Android selects a weight by family name, so each weight is its own family. */
export const fontFamilies = {
  ui: 'Inter_500Medium',
  uiBold: 'Inter_700Bold',
  uiExtraBold: 'Inter_800ExtraBold',
  reading: 'Andika_400Regular',
  readingBold: 'Andika_700Bold',
} as const;

export const radii = { control: 16, card: 20, sheet: 24 } as const;

export const layout = {
  gutter: 16,
  minTouchTarget: 48,
  maxContentWidth: 720,
  /** Below this window height, screens drop or shrink decoration. */
  compactHeight: 700,
} as const;

export const durationsMs = { screenEnter: 280, listStagger: 50, countUp: 700 } as const;

export const PASTEL_CARD_COLORS = [
  { fillColor: 'pastelViolet', edgeColor: 'primaryBorder' },
  { fillColor: 'pastelBlue', edgeColor: 'infoBorder' },
  { fillColor: 'pastelGreen', edgeColor: 'successBorder' },
  { fillColor: 'pastelOrange', edgeColor: 'warningBorder' },
] as const;

/** The colors of a RaisedTouchable and of the text and icons on it. */
export interface RaisedColors {
  fill: ColorToken;
  edge: ColorToken;
  content: ColorToken;
}

export const CORRECT_COLORS: RaisedColors = {
  fill: 'successTint',
  edge: 'success',
  content: 'successText',
};
export const INCORRECT_COLORS: RaisedColors = {
  fill: 'warningTint',
  edge: 'warning',
  content: 'warningText',
};
