import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import Animated, { useAnimatedStyle, withSpring } from 'react-native-reanimated';

import { playHaptic } from '@/services/device/haptics';
import { FIXED_COLORS } from '@/theme/colors';
import { SPRING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon, type IconName } from '../base/Icon';
import { Column } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';

const THUMB_TRAVEL = 20;

type SwitchRowProps = {
  label: string;
  description?: string;
  icon?: IconName;
  value: boolean;
  onChange: (value: boolean) => void;
  style?: StyleProp<ViewStyle>;
};

/** A labelled switch whose whole row is the target. */
export function SwitchRow({
  label,
  description,
  icon,
  value,
  onChange,
  style,
}: SwitchRowProps): ReactNode {
  const colors = useColors();
  const thumbStyle = useAnimatedStyle(() => ({
    transform: [{ translateX: withSpring(value ? THUMB_TRAVEL : 0, SPRING) }],
  }));
  const trackColor = value ? colors.action : colors.borderStrong;
  const thumbColor = value ? colors.onAction : FIXED_COLORS.white;

  return (
    <Touchable
      role="switch"
      aria-label={label}
      aria-checked={value}
      accessibilityHint={description}
      onPress={() => {
        playHaptic('selection');
        onChange(!value);
      }}
      style={[styles.row, style]}
    >
      {icon && <Icon name={icon} />}
      <Column style={styles.text}>
        <Text variant="label">{label}</Text>
        {description && (
          <Text variant="footnote" color="secondary">
            {description}
          </Text>
        )}
      </Column>
      <View style={[styles.track, { backgroundColor: trackColor }]}>
        <Animated.View style={[styles.thumb, { backgroundColor: thumbColor }, thumbStyle]} />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 12, minHeight: 52 },
  text: { flexGrow: 1, flexShrink: 1 },
  track: { width: 50, height: 30, borderRadius: 15, padding: 3 },
  thumb: { width: 24, height: 24, borderRadius: 12 },
});
