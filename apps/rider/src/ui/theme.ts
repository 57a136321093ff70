import { dark, light, type Palette } from '@scooter/cities/palette';
import { createContext, use } from 'react';
import { Appearance } from 'react-native';
import { createStore, useStore } from '../data/store';

export const space = { xs: 4, sm: 8, md: 12, edge: 16, lg: 24, xl: 32 } as const;
export const size = { touch: 44, row: 52, action: 56, cut: 10, sheetCut: 18, column: 560 } as const;
export const fonts = { regular: 'Barlow-Regular', strong: 'Barlow-SemiBold', display: 'BarlowCondensed-Bold' } as const;
export const SLIDE_MS = 180;

export interface Theme {
  scheme: 'light' | 'dark';
  colors: Palette;
}

const THEMES = { light: { scheme: 'light', colors: light }, dark: { scheme: 'dark', colors: dark } } as const;

/** Whatever sits on asphalt takes the dark palette, in both themes. */
export const OnAsphalt = createContext(false);

// One listener for all: with `useColorScheme`, a browser can miss a change of theme and leave the screen half changed.
const systemScheme = createStore(Appearance.getColorScheme());
Appearance.addChangeListener(({ colorScheme }) => systemScheme.set(colorScheme));

export function useTheme(): Theme {
  const scheme = useStore(systemScheme);
  return use(OnAsphalt) || scheme === 'dark' ? THEMES.dark : THEMES.light;
}
