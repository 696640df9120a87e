import {
  colorsTuple,
  type CSSVariablesResolver,
  type MantineColorsTuple,
  type MantineThemeOverride,
} from '@mantine/core';
import {
  FLOATING_SHADOW,
  radii,
  spacing,
  type Theme,
  type Tone,
} from '../../../src/shared/theme/tokens';

const FONT_FAMILY = '"Inter Variable", system-ui, sans-serif';
// 20 px for the body text. A fractional height would shift baselines by a pixel.
const LINE_HEIGHT = String(20 / 14);

function toPixels(values: Record<string, number>): Record<string, string> {
  return Object.fromEntries(
    Object.entries(values).map(([name, value]) => [name, `${value}px`]),
  );
}

/** Mantine's components take their neutral colours from `gray` in the light scheme, and from `dark` in the other. */
function createNeutralPalettes({
  colors,
}: Theme): Record<'gray' | 'dark', MantineColorsTuple> {
  const { background, surface, surfaceAlt, border, textMuted, text } = colors;
  // prettier-ignore
  return {
    gray: [background, surfaceAlt, surfaceAlt, border, border, textMuted, textMuted, textMuted, text, text],
    dark: [text, text, textMuted, textMuted, border, surfaceAlt, surface, surface, background, background],
  };
}

/** Each `Tone` becomes a Mantine colour, as in `<Button color="danger">`. */
export function createMantineTheme(tokens: Theme): MantineThemeOverride {
  const { scheme, colors, tints } = tokens;
  const tones = Object.keys(tints) as Tone[];
  return {
    colors: {
      ...createNeutralPalettes(tokens),
      ...Object.fromEntries(
        tones.map(tone => [tone, colorsTuple(colors[tone])]),
      ),
    },
    primaryColor: 'accent',
    black: scheme === 'light' ? colors.text : colors.onAccent,
    autoContrast: true,
    respectReducedMotion: true,
    cursorType: 'pointer',
    fontFamily: FONT_FAMILY,
    fontSizes: toPixels({ xs: 12.5, sm: 14, md: 14, lg: 17, xl: 22 }),
    lineHeights: { xs: '1.44', sm: LINE_HEIGHT, md: LINE_HEIGHT },
    headings: {
      fontFamily: FONT_FAMILY,
      sizes: {
        h1: { fontSize: '22px', lineHeight: '28px', fontWeight: '800' },
        h2: { fontSize: '17px', lineHeight: '22px', fontWeight: '700' },
        h3: { fontSize: '15px', lineHeight: '20px', fontWeight: '700' },
      },
    },
    spacing: toPixels(spacing),
    radius: toPixels(radii),
    defaultRadius: 'md',
    shadows: { md: FLOATING_SHADOW },
    components: {
      ActionIcon: { defaultProps: { variant: 'subtle', color: 'textMuted' } },
      Checkbox: { defaultProps: { radius: 'sm' } },
      InputWrapper: {
        defaultProps: {
          inputWrapperOrder: ['label', 'input', 'description', 'error'],
        },
      },
      Menu: { defaultProps: { shadow: 'md', position: 'bottom-end' } },
      Modal: {
        defaultProps: {
          centered: true,
          radius: 'lg',
          padding: 'xl',
          overlayProps: { backgroundOpacity: scheme === 'light' ? 0.4 : 0.6 },
        },
      },
      Paper: { defaultProps: { radius: 'lg' } },
    },
  };
}

/** Declares `--color-<name>` and `--tint-<tone>` for style sheets, and points Mantine's variables at them. */
export function createCssVariables({
  colors,
  tints,
}: Theme): ReturnType<CSSVariablesResolver> {
  const variables: Record<string, string> = {
    '--color-hover': `color-mix(in srgb, ${colors.surface}, ${colors.surfaceAlt})`,
    '--mantine-line-height': LINE_HEIGHT,
    '--mantine-color-error': colors.danger,
    '--mantine-color-gray-light': colors.surfaceAlt,
    '--mantine-color-gray-light-hover': colors.surfaceAlt,
    '--mantine-color-gray-light-color': colors.textMuted,
    '--mantine-color-bright': colors.text,
    '--mantine-color-default-color': colors.text,
  };
  for (const [name, color] of Object.entries(colors)) {
    variables[`--color-${name}`] = color;
  }
  for (const [tone, tint] of Object.entries(tints)) {
    variables[`--tint-${tone}`] = tint;
    variables[`--mantine-color-${tone}-light`] = tint;
    variables[`--mantine-color-${tone}-light-hover`] = tint;
    variables[`--mantine-color-${tone}-light-color`] = colors[tone as Tone];
  }
  return { variables: {}, light: variables, dark: variables };
}
