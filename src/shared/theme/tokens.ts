import type { TextStyle } from 'react-native';

export type ColorScheme = 'light' | 'dark';

const palettes = {
  light: {
    background: '#F6F7F9',
    surface: '#FFFFFF',
    surfaceAlt: '#EEF0F3',
    border: '#DADFE5',
    text: '#12161B',
    textMuted: '#5C6672',
    onAccent: '#FFFFFF',
    success: '#0F7040',
    warning: '#935200',
    danger: '#C22525',
  },
  dark: {
    background: '#000000',
    surface: '#111316',
    surfaceAlt: '#1C1F24',
    border: '#2A2F36',
    text: '#F2F5F8',
    textMuted: '#98A2AE',
    onAccent: '#000000',
    success: '#5FD38A',
    warning: '#F0BE5A',
    danger: '#FF8078',
  },
};

/** The light value of an accent is the one stored as the user's `accentColor`. */
export const accents = {
  blue: { light: '#0B62D6', dark: '#62A8FF' },
  teal: { light: '#0B7069', dark: '#45CFC0' },
  green: { light: '#26723A', dark: '#6FD187' },
  ochre: { light: '#8A5D00', dark: '#EDBB4F' },
  terracotta: { light: '#B0431A', dark: '#FF9668' },
  red: { light: '#BE2440', dark: '#FF8595' },
  violet: { light: '#6B42D1', dark: '#B59CFF' },
  graphite: { light: '#39424E', dark: '#C7D0DB' },
};

export type AccentName = keyof typeof accents;

/** Colours for content drawn over photos and the camera, which are the same in both schemes. */
export const overlayColors = {
  background: '#000000',
  scrim: '#00000099',
  text: '#FFFFFF',
};

/** The colours of markup, which are stored with each polyline. */
export const markupColors = {
  red: '#FF2D2D',
  yellow: '#FFD60A',
  white: '#FFFFFF',
};

export type MarkupColorName = keyof typeof markupColors;

export const spacing = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 };
export const radii = { sm: 6, md: 8, lg: 12, full: 999 };
export const FLOATING_SHADOW = '0 4px 12px rgba(0, 0, 0, 0.2)';
export const MIN_TOUCH_SIZE = 44;
export const TAB_BAR_HEIGHT = 50;

export const typography = {
  display: { fontSize: 32, lineHeight: 38, fontWeight: '800' },
  title: { fontSize: 22, lineHeight: 28, fontWeight: '800' },
  header: { fontSize: 17, lineHeight: 22, fontWeight: '700' },
  rowTitle: { fontSize: 15, lineHeight: 20, fontWeight: '600' },
  body: { fontSize: 15, lineHeight: 21, fontWeight: '400' },
  label: { fontSize: 13, lineHeight: 18, fontWeight: '600' },
  secondary: { fontSize: 13, lineHeight: 18, fontWeight: '400' },
  section: {
    fontSize: 12,
    lineHeight: 16,
    fontWeight: '700',
    letterSpacing: 0.3,
    textTransform: 'uppercase',
  },
  badge: { fontSize: 11, lineHeight: 14, fontWeight: '700' },
} satisfies Record<string, TextStyle>;

export type ColorName = keyof typeof palettes.light | 'accent';

/** A colour that also has a tint, for badge and icon backgrounds. */
export type Tone = 'accent' | 'success' | 'warning' | 'danger' | 'textMuted';

export interface Theme {
  scheme: ColorScheme;
  colors: Record<ColorName, string>;
  tints: Record<Tone, string>;
}

// Hexadecimal alpha of a tint: 10% and 16%.
const TINT_ALPHA = { light: '1A', dark: '29' };

export function createTheme(
  scheme: ColorScheme,
  accentName: AccentName,
): Theme {
  const colors = { ...palettes[scheme], accent: accents[accentName][scheme] };
  const alpha = TINT_ALPHA[scheme];
  return {
    scheme,
    colors,
    tints: {
      accent: colors.accent + alpha,
      success: colors.success + alpha,
      warning: colors.warning + alpha,
      danger: colors.danger + alpha,
      textMuted: colors.surfaceAlt,
    },
  };
}
