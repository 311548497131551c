import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/base/Text';
import { IconButton } from '@/components/controls/IconButton';
import { FIXED_COLORS } from '@/theme/colors';
import { useColors } from '@/theme/useTheme';

type FilterButtonProps = { filterCount: number; onPress: () => void };

export function FilterButton({ filterCount, onPress }: FilterButtonProps): ReactNode {
  const backgroundColor = useColors().tones.blue.solid;
  const label = filterCount > 0 ? `Filters, ${filterCount} active` : 'Filters';
  return (
    <View>
      <IconButton icon="tune-variant" label={label} onPress={onPress} style={styles.button} />
      {filterCount > 0 && (
        <View aria-hidden style={[styles.badge, { backgroundColor }]}>
          <Text variant="caption" font="extraBold" maxFontSizeMultiplier={1} style={styles.count}>
            {filterCount}
          </Text>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  button: { width: 48, height: 48 },
  badge: {
    position: 'absolute',
    top: -3,
    right: -3,
    minWidth: 20,
    height: 20,
    borderRadius: 10,
    alignItems: 'center',
    justifyContent: 'center',
    pointerEvents: 'none',
  },
  count: { color: FIXED_COLORS.white },
});
