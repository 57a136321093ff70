import {
  type CSSVariablesResolver,
  createTheme,
  type MantineColorsTuple,
  useComputedColorScheme,
  type VariantColorsResolver,
} from '@mantine/core';
import { dark, light, type Palette } from '@scooter/cities/palette';

export function useScheme(): 'light' | 'dark' {
  return useComputedColorScheme('light', { getInitialValueInEffect: false });
}

/** For maps, which cannot read CSS variables. Everything else uses `var(--ink)` and its kind. */
export function useColours(): Palette {
  return useScheme() === 'dark' ? dark : light;
}

/** `goodGround` becomes `--good-ground`. */
function named(colours: Palette, prefix = ''): Record<string, string> {
  return Object.fromEntries(
    Object.entries(colours).map(([name, value]) => [
      `--${prefix}${name.replace(/[A-Z]/g, '-$&').toLowerCase()}`,
      value,
    ]),
  );
}

function variablesOf(colours: Palette): Record<string, string> {
  return {
    ...named(colours),
    '--mantine-color-body': colours.surface,
    '--mantine-color-text': colours.ink,
    '--mantine-color-bright': colours.ink,
    '--mantine-color-anchor': colours.ink,
    '--mantine-color-dimmed': colours.muted,
    '--mantine-color-placeholder': colours.muted,
    '--mantine-color-error': colours.danger,
    '--mantine-color-default': colours.surface,
    '--mantine-color-default-hover': colours.raised,
    '--mantine-color-default-color': colours.ink,
    '--mantine-color-default-border': colours.line,
    '--mantine-color-disabled': colours.raised,
    '--mantine-color-disabled-color': colours.muted,
    '--mantine-primary-color-contrast': colours.surface,
  };
}

export const cssVariables: CSSVariablesResolver = () => ({
  // For what stands on asphalt in both schemes.
  variables: named(dark, 'dark-'),
  light: variablesOf(light),
  dark: variablesOf(dark),
});

/** A filled button is the page's one main action: lime, or red when it destroys something. */
const variantColorResolver: VariantColorsResolver = ({ variant, color }) => {
  const dangerous = color === 'red';
  const text = dangerous ? 'var(--danger)' : 'var(--ink)';
  if (variant === 'filled') {
    return dangerous
      ? { background: text, hover: `color-mix(in srgb, ${text}, var(--ink) 15%)`, color: 'var(--surface)', border: '0' }
      : { background: light.lime, hover: light.limePressed, color: light.onLime, border: '0' };
  }
  const bare = variant === 'subtle' || variant === 'transparent';
  return {
    background: bare ? 'transparent' : 'var(--surface)',
    hover: 'var(--raised)',
    color: text,
    border: `1px solid ${bare ? 'transparent' : text}`,
  };
};

const shades = (variable: string): MantineColorsTuple =>
  Array<string>(10).fill(`var(--${variable})`) as unknown as MantineColorsTuple;

export const theme = createTheme({
  fontFamily: 'Barlow, sans-serif',
  fontSizes: { xs: '0.8125rem', sm: '0.9375rem', md: '1rem' },
  fontWeights: { medium: '600', bold: '600' },
  headings: {
    fontFamily: '"Barlow Condensed", sans-serif',
    fontWeight: '700',
    sizes: {
      h1: { fontSize: '1.875rem', lineHeight: '1.1' },
      h2: { fontSize: '1.25rem' },
      h3: { fontSize: '1.0625rem' },
    },
  },
  colors: {
    ink: shades('ink'),
    red: shades('danger'),
    // Mantine's own parts pick their greys by position.
    gray: [
      light.ground,
      light.raised,
      light.raised,
      light.line,
      light.line,
      light.muted,
      light.muted,
      light.muted,
      light.ink,
      light.ink,
    ],
    dark: [
      dark.ink,
      dark.muted,
      dark.muted,
      dark.muted,
      dark.line,
      dark.raised,
      dark.surface,
      dark.surface,
      dark.ground,
      dark.asphalt,
    ],
  },
  primaryColor: 'ink',
  variantColorResolver,
  defaultRadius: 0,
  shadows: { xs: 'none', sm: 'none', md: 'none', lg: 'none', xl: 'none' },
  cursorType: 'pointer',
  respectReducedMotion: true,
  components: {
    Button: { defaultProps: { variant: 'default' } },
    ActionIcon: { defaultProps: { variant: 'default', size: 'input-sm' } },
    Anchor: { defaultProps: { underline: 'always', inherit: true } },
    Checkbox: { defaultProps: { radius: 0, iconColor: 'var(--surface)' } },
    Radio: { defaultProps: { iconColor: 'var(--surface)' } },
    InputWrapper: { defaultProps: { inputWrapperOrder: ['label', 'input', 'description', 'error'] } },
    Loader: { defaultProps: { type: 'bars' } },
    Modal: { defaultProps: { padding: 'lg', closeButtonProps: { 'aria-label': 'Close', size: 'lg' } } },
    Notification: { defaultProps: { closeButtonProps: { 'aria-label': 'Dismiss' } } },
    Text: { defaultProps: { size: 'sm' } },
  },
});
