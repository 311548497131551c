import { useWindowDimensions } from 'react-native';

/** The least window width, at the default text size, at which side-by-side tiles break no word. */
const MIN_SCALED_WIDTH = 345;

/** Whether the system's text is too large, or the window too narrow, for the usual columns. */
export function useIsNarrowLayout(): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale < MIN_SCALED_WIDTH;
}
