import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Row } from './Stack';

type SplitBarProps = { parts: { value: number; color: string }[] };

/** Shows the shares of a total. The figures beside it carry the meaning for a screen reader. */
export function SplitBar({ parts }: SplitBarProps): ReactNode {
  return (
    <Row gap={3} aria-hidden>
      {parts
        .filter((part) => part.value > 0)
        .map(({ value, color }) => (
          <View key={color} style={[styles.part, { flexGrow: value, backgroundColor: color }]} />
        ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  part: { height: 10, minWidth: 6, borderRadius: 5 },
});
