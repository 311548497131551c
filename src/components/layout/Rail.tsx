import type { ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { SPACING } from '@/theme/metrics';

/** Room for the cards' shadows, which the scroll view would clip. */
const SHADOW_INSET = 20;

/** A few cards that scroll sideways, out to the edges of a screen with the standard gutter. */
export function Rail({ children }: { children: ReactNode }): ReactNode {
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.rail}
      contentContainerStyle={styles.content}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  rail: { flexGrow: 0, marginHorizontal: -SPACING.gutter, marginBottom: -SHADOW_INSET },
  content: {
    gap: SPACING.cardGap,
    paddingHorizontal: SPACING.gutter,
    paddingBottom: SHADOW_INSET,
  },
});
