import { useWindowDimensions } from 'react-native';

import { SPACING } from '@/theme/metrics';

export const COLUMN_GAP = 8;
/** From a column's left edge to its text, in the header cards and in the rows. */
export const COLUMN_INSET = 12;

const MIN_COLUMN_WIDTH = 104;
const MAX_FONT_SCALE = 1.6;

type TableLayout = { columnWidth: number; viewportWidth: number };

/** Columns share the screen's width, and overflow it once they would be too narrow to read. */
export function useTableLayout(columnCount: number): TableLayout {
  const { width, fontScale } = useWindowDimensions();
  const viewportWidth = width - 2 * SPACING.gutter;
  const sharedWidth = (viewportWidth + COLUMN_GAP) / columnCount - COLUMN_GAP;
  const minimumWidth = MIN_COLUMN_WIDTH * Math.min(fontScale, MAX_FONT_SCALE);
  return { columnWidth: Math.max(sharedWidth, minimumWidth), viewportWidth };
}
