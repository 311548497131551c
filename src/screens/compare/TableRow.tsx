import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { type SharedValue, useAnimatedStyle } from 'react-native-reanimated';

import { Icon } from '@/components/base/Icon';
import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import type { ComparisonRow } from '@/domain/comparison';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { COLUMN_GAP, COLUMN_INSET } from './tableLayout';

/** From the edge of the table's card to its rows, including the card's border. */
export const TABLE_PADDING = 4;

type TableRowProps = {
  row: ComparisonRow;
  columnNames: string[];
  columnWidth: number;
  scrollX: SharedValue<number>;
};

export function TableRow({ row, columnNames, columnWidth, scrollX }: TableRowProps): ReactNode {
  const backgroundColor = useColors().tones.blue.tint;
  const pinnedStyle = useAnimatedStyle(() => ({ transform: [{ translateX: scrollX.get() }] }));
  return (
    <View
      accessible
      aria-label={describeRow(row, columnNames)}
      style={[styles.row, row.isDifferent && { backgroundColor }]}
    >
      <Animated.View style={[styles.label, pinnedStyle]}>
        <Text variant="caption" color="secondary">
          {row.label}
        </Text>
      </Animated.View>
      <Row align="flex-start">
        {row.cells.map(({ text, isBest }, index) => (
          <Row
            key={index}
            wrap
            gap={2}
            style={[
              styles.cell,
              { width: columnWidth + COLUMN_GAP },
              index === row.cells.length - 1 && styles.lastCell,
            ]}
          >
            <Text variant="label" color={isBest ? 'green' : 'primary'} style={styles.value}>
              {text ?? '–'}
            </Text>
            {isBest && <Icon name="check-bold" size={13} color="green" />}
          </Row>
        ))}
      </Row>
    </View>
  );
}

/** A screen reader says a whole row at once, with what the tint and the tick show. */
function describeRow({ label, cells, isDifferent }: ComparisonRow, columnNames: string[]): string {
  if (!isDifferent) return `${label}: ${cells[0]?.text ?? 'not available'}`;
  const values = cells.map(
    ({ text, isBest }, index) =>
      `${columnNames[index]} ${text ?? 'not available'}${isBest ? ', best' : ''}`,
  );
  return `${label} differs: ${values.join('; ')}`;
}

const styles = StyleSheet.create({
  row: {
    gap: 2,
    paddingVertical: 10,
    paddingLeft: COLUMN_INSET - TABLE_PADDING,
    borderRadius: RADII.field,
  },
  label: { alignSelf: 'flex-start' },
  cell: { paddingRight: COLUMN_GAP },
  lastCell: { flex: 1, paddingRight: 0 },
  value: { flexShrink: 1 },
});
