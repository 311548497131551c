import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

/** The outline of a column that has no variant yet. */
export function EmptySlot({ label, onPress }: { label: string; onPress: () => void }): ReactNode {
  const colors = useColors();
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      style={[styles.slot, { borderColor: colors.borderStrong }]}
    >
      <View style={[styles.circle, { backgroundColor: colors.action }]}>
        <Icon name="plus" color="onAction" />
      </View>
      <Text variant="label" align="center">
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  slot: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 8,
    minHeight: 176,
    padding: 12,
    borderRadius: RADII.tile,
    borderWidth: 2,
    borderStyle: 'dashed',
  },
  circle: { padding: 13, borderRadius: 24 },
});
