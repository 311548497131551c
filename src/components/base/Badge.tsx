import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import type { Tone } from '@/theme/colors';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';

type BadgeProps = {
  label: string;
  tone?: Tone;
  icon?: IconName;
  trailingIcon?: IconName;
  style?: StyleProp<ViewStyle>;
};

export function Badge({
  label,
  tone = 'neutral',
  icon,
  trailingIcon,
  style,
}: BadgeProps): ReactNode {
  const backgroundColor = useColors().tones[tone].tint;
  return (
    <View style={[styles.badge, { backgroundColor }, style]}>
      {icon && <Icon name={icon} size={14} color={tone} />}
      <Text variant="caption" font="bold" color={tone} style={styles.label}>
        {label}
      </Text>
      {trailingIcon && <Icon name={trailingIcon} size={14} color={tone} />}
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 4,
    minHeight: 24,
    paddingHorizontal: 9,
    borderRadius: RADII.pill,
  },
  label: { flexShrink: 1 },
});
