import { Children, isValidElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { SPACING } from '@/theme/metrics';
import { useIsNarrowLayout } from '@/theme/useIsNarrowLayout';

import { Row } from '../base/Stack';

/** Two equal columns, or one when the system's text is large. */
export function TileGrid({ children }: { children: ReactNode }): ReactNode {
  const flexBasis = useIsNarrowLayout() ? '100%' : '40%';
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
