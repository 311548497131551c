import { useWindowDimensions } from 'react-native';

/** The least window width, at the default text size, that each layout needs. */
const MIN_WIDTHS = {
  /** Side-by-side tiles that break no word. */
  tiles: 345,
  /** A row of controls with their icons. */
  controlIcons: 375,
};

/** Whether the system's text is too large, or the window too narrow, for `layout`. */
export function useIsNarrowLayout(layout: keyof typeof MIN_WIDTHS = 'tiles'): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale < MIN_WIDTHS[layout];
}
