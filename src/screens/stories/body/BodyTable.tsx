import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import type { Block, TableBlock } from '@/domain/storyBody';
import { measureTableColumns } from '@/domain/tableColumns';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import type { ParagraphStyle } from './BodyText';

/** A generous average for the cells' font. */
const CHARACTER_WIDTH = 8.2;
const CELL_PADDING = 6;

type BodyTableProps = {
  block: TableBlock;
  renderCell: (blocks: Block[], paragraphStyle: ParagraphStyle) => ReactNode;
};

/** Fills the width, and scrolls sideways when its longest words do not fit. */
export function BodyTable({ block, renderCell }: BodyTableProps): ReactNode {
  const colors = useColors();
  const { fontScale } = useWindowDimensions();
  const columns = measureTableColumns(block);
  return (
    <View style={[styles.frame, { borderColor: colors.border }]}>
      <ScrollView horizontal bounces={false} contentContainerStyle={styles.table}>
        <View role="table" style={styles.table}>
          {block.rows.map(({ isHeader, cells }, rowIndex) => (
            <View
              key={rowIndex}
              role="row"
              style={[
                styles.row,
                isHeader && { backgroundColor: colors.surfaceInset },
                rowIndex > 0 && { borderTopWidth: 1, borderTopColor: colors.border },
              ]}
            >
              {columns.map(({ longestWordLength, longestTextLength, isNumeric }, columnIndex) => (
                <View
                  key={columnIndex}
                  role={isHeader ? 'columnheader' : 'cell'}
                  style={[
                    styles.cell,
                    {
                      width: longestWordLength * CHARACTER_WIDTH * fontScale + 2 * CELL_PADDING,
                      flexGrow: longestTextLength,
                    },
                  ]}
                >
                  {renderCell(cells[columnIndex] ?? [], {
                    variant: isHeader ? 'footnote' : 'label',
                    font: isHeader ? 'bold' : 'medium',
                    color: isHeader ? 'secondary' : 'primary',
                    align: isNumeric ? 'right' : 'left',
                    isTabular: isNumeric,
                  })}
                </View>
              ))}
            </View>
          ))}
        </View>
      </ScrollView>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { borderWidth: 1, borderRadius: RADII.field, overflow: 'hidden' },
  table: { flexGrow: 1 },
  row: { flexDirection: 'row', paddingHorizontal: 8 },
  cell: { gap: 4, paddingVertical: 10, paddingHorizontal: CELL_PADDING },
});
