import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useColors } from '@/theme/useTheme';

const FILL_HEIGHT = 800;

/**
 * Continues the hero in its parent upwards. iOS uncovers that space when the content is pulled down,
 * and the light status bar and header need a dark ground there too.
 */
export function OverscrollFill({ color }: { color?: string }): ReactNode {
  const [heroTopColor] = useColors().heroGradient;
  return <View style={[styles.fill, { backgroundColor: color ?? heroTopColor }]} />;
}

const styles = StyleSheet.create({
  fill: { position: 'absolute', top: -FILL_HEIGHT, left: 0, right: 0, height: FILL_HEIGHT },
});
