import { createContext, use } from 'react';
import { useColorScheme } from 'react-native';

import { darkPalette, lightPalette, type Palette } from './colors';

/** Overrides the system palette for content on a coloured backdrop. Null follows the system. */
export const PaletteContext = createContext<Palette | null>(null);

export function useIsDarkMode(): boolean {
  return useColorScheme() === 'dark';
}

export function useColors(): Palette {
  const isDarkMode = useIsDarkMode();
  return use(PaletteContext) ?? (isDarkMode ? darkPalette : lightPalette);
}
