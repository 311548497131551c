import { createContext, use } from 'react';

import { darkPalette, lightPalette, type Palette } from './colors';

/** Overrides the system palette for content on a coloured backdrop. Null follows the system. */
export const PaletteContext = createContext<Palette | null>(null);

/** Provided once by `App`, so that each text and icon needs no listener on the system's setting. */
export const DarkModeContext = createContext(false);

export function useIsDarkMode(): boolean {
  return use(DarkModeContext);
}

export function useColors(): Palette {
  const isDarkMode = useIsDarkMode();
  return use(PaletteContext) ?? (isDarkMode ? darkPalette : lightPalette);
}
