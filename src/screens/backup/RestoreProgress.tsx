import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { formatNumber } from '@/utils/numbers';
import { formatCount } from '@/utils/text';

/** The height of the two buttons that this replaces, so that the sheet does not move. */
const BUTTONS_HEIGHT = 120;

type RestoreProgressProps = { restoredCount: number; expenseCount: number };

export function RestoreProgress({ restoredCount, expenseCount }: RestoreProgressProps): ReactNode {
  const colors = useColors();
  const percent = Math.floor((restoredCount / Math.max(expenseCount, 1)) * 100);
  return (
    <Column
      accessible
      role="progressbar"
      aria-label="Restore progress"
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      gap={14}
      justify="center"
      style={styles.progress}
    >
      <View style={[styles.bar, { backgroundColor: colors.surfaceMuted }]}>
        <View style={[styles.bar, { width: `${percent}%`, backgroundColor: colors.action }]} />
      </View>
      <Row gap={8} justify="center">
        <ActivityIndicator color={colors.textSecondary} />
        <Text variant="label" isTabular style={styles.text}>
          {describeProgress(restoredCount, expenseCount)}
        </Text>
      </Row>
    </Column>
  );
}

/** The previous rows are deleted before the first batch, and the commit follows the last. */
function describeProgress(restoredCount: number, expenseCount: number): string {
  if (restoredCount === 0) return 'Getting ready…';
  if (restoredCount === expenseCount) return 'Finishing…';
  return `${formatNumber(restoredCount)} of ${formatCount(expenseCount, 'expense')}`;
}

const styles = StyleSheet.create({
  progress: { minHeight: BUTTONS_HEIGHT, paddingHorizontal: 8 },
  bar: { height: 10, borderRadius: RADII.pill },
  text: { flexShrink: 1 },
});
