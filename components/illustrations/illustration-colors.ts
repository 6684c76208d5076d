/** Colors that the illustrations share. They are the same in light and dark mode. */
export const ILLUSTRATION_COLORS = {
  ink: '#2A2140',
  charcoal: '#3B3555',
  white: '#FFFFFF',
  gold: '#FFC43D',
  goldDark: '#F0A020',
  goldLight: '#FFE9A8',
  red: '#EF4466',
  redDark: '#D92D54',
  pink: '#FF8FA3',
  indigo: '#4F46E5',
  indigoDark: '#3730A3',
  violet: '#8B5CF6',
  sky: '#38BDF8',
  mint: '#3DD6A8',
  leaf: '#3FAE6B',
  orange: '#FF8A3D',
  /** The background of a lone object. It is light, because several objects are almost black. */
  tile: '#E6E3FF',
} as const;
