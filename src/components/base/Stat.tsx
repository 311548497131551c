import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { Row } from './Stack';
import { Text, type TextColor } from './Text';

type StatProps = {
  label: string;
  value: string;
  valueColor?: TextColor;
  /** Draws a legend dot before the label. */
  dotColor?: string;
  style?: StyleProp<ViewStyle>;
};

/** A small label over a value. Stats in a `Row` share its width equally. */
export function Stat({ label, value, valueColor, dotColor, style }: StatProps): ReactNode {
  return (
    <View accessible style={[styles.stat, style]}>
      <Row gap={6}>
        {dotColor && <View style={[styles.dot, { backgroundColor: dotColor }]} />}
        <Text variant="caption" color="secondary" style={styles.label}>
          {label}
        </Text>
      </Row>
      <Text variant="headline" color={valueColor}>
        {value}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  stat: { flexGrow: 1, flexShrink: 1, flexBasis: 0, gap: 3 },
  label: { flexShrink: 1 },
  dot: { width: 8, height: 8, borderRadius: 4 },
});
