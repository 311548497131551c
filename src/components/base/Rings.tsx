import type { ReactNode } from 'react';
import { type DimensionValue, StyleSheet, View } from 'react-native';

type RingsProps = {
  diameters: number[];
  /** The centre, measured from the top left of the parent. */
  x?: DimensionValue;
  y?: DimensionValue;
  color?: string;
};

/** Decorative concentric circles behind the parent's content. */
export function Rings({
  diameters,
  x = '50%',
  y = '50%',
  color = 'rgba(255, 255, 255, 0.04)',
}: RingsProps): ReactNode {
  // In React Native, an absolute view's percentages leave out its parent's padding, so this has none.
  return (
    <View style={styles.layer}>
      {diameters.map((diameter) => (
        <View
          key={diameter}
          style={[
            styles.ring,
            {
              left: x,
              top: y,
              width: diameter,
              height: diameter,
              borderRadius: diameter / 2,
              marginLeft: -diameter / 2,
              marginTop: -diameter / 2,
              backgroundColor: color,
            },
          ]}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', inset: 0, pointerEvents: 'none' },
  ring: { position: 'absolute' },
});
