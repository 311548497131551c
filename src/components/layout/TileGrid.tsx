import { Children, isValidElement, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { SPACING } from '@/theme/metrics';

import { Row } from '../base/Stack';

const LARGE_FONT_SCALE = 1.25;

/** Two equal columns, or one when the system's text is large. */
export function TileGrid({ children }: { children: ReactNode }): ReactNode {
  const flexBasis = useWindowDimensions().fontScale > LARGE_FONT_SCALE ? '100%' : '40%';
  return (
    <Row wrap align="stretch" gap={SPACING.cardGap}>
      {Children.toArray(children).map((child, index) => (
        <View key={isValidElement(child) ? child.key : index} style={[styles.cell, { flexBasis }]}>
          {child}
        </View>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  cell: { flexGrow: 1, minWidth: 0 },
});
