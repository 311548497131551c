import { useWindowDimensions } from 'react-native';

import { SPACING } from '@/theme/metrics';

export const COLUMN_GAP = 8;
/** From a column's left edge to its text, in the header cards and in the rows. */
export const COLUMN_INSET = 12;

const MIN_COLUMN_WIDTH = 104;
const MIN_CUT_SHARE = 0.25;
const MAX_FONT_SCALE = 1.6;

type TableLayout = { columnWidth: number; viewportWidth: number };

/** Columns share the screen's width, and overflow it once they would be too narrow to read. */
export function useTableLayout(columnCount: number): TableLayout {
  const { width, fontScale } = useWindowDimensions();
  const viewportWidth = width - 2 * SPACING.gutter;
  const sharedWidth = (viewportWidth + COLUMN_GAP) / columnCount - COLUMN_GAP;
  const minimumWidth = MIN_COLUMN_WIDTH * Math.min(fontScale, MAX_FONT_SCALE);
  if (sharedWidth >= minimumWidth) return { columnWidth: sharedWidth, viewportWidth };

  // The screen's edge must cut a column, or nothing would show that the table scrolls.
  const availableWidth = viewportWidth + SPACING.gutter;
  const fittingCount = availableWidth / (minimumWidth + COLUMN_GAP);
  const wholeCount = Math.floor(fittingCount - MIN_CUT_SHARE);
  const visibleCount = Math.min(fittingCount, wholeCount + 1 - MIN_CUT_SHARE);
  return { columnWidth: availableWidth / visibleCount - COLUMN_GAP, viewportWidth };
}
