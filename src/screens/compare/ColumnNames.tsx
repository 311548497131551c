import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, { type SharedValue, useAnimatedStyle } from 'react-native-reanimated';

import { Text } from '@/components/base/Text';
import type { TrayVariant } from '@/hooks/useComparedVariants';
import { CARD_SHADOW, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { COLUMN_GAP, COLUMN_INSET } from './tableLayout';

type ColumnNamesProps = {
  variants: TrayVariant[];
  columnWidth: number;
  scrollX: SharedValue<number>;
};

/** Names the columns at the top of the screen once their cards have scrolled away. */
export function ColumnNames({ variants, columnWidth, scrollX }: ColumnNamesProps): ReactNode {
  const { background, border } = useColors();
  const scrollStyle = useAnimatedStyle(() => ({ transform: [{ translateX: -scrollX.get() }] }));
  return (
    <View aria-hidden style={[styles.bar, { backgroundColor: background, borderColor: border }]}>
      <Animated.View style={[styles.columns, scrollStyle]}>
        {variants.map(({ id, name, model }) => (
          <View key={id} style={[styles.column, { width: columnWidth }]}>
            <Text variant="footnote" font="extraBold" numberOfLines={1}>
              {model.name}
            </Text>
            <Text variant="caption" color="secondary" numberOfLines={2}>
              {name}
            </Text>
          </View>
        ))}
      </Animated.View>
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    position: 'absolute',
    top: 0,
    left: 0,
    right: 0,
    paddingTop: 2,
    paddingBottom: 8,
    borderBottomWidth: 1,
    boxShadow: CARD_SHADOW,
    overflow: 'hidden',
    pointerEvents: 'none',
  },
  columns: { flexDirection: 'row', gap: COLUMN_GAP, paddingHorizontal: SPACING.gutter },
  column: { paddingLeft: COLUMN_INSET },
});
