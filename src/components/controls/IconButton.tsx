import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { MIN_TARGET_SIZE, RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon, type IconName } from '../base/Icon';
import { Touchable } from '../base/Touchable';

type IconButtonProps = {
  icon: IconName;
  label: string;
  onPress: () => void;
  /** Draws the icon alone, with no circle. */
  isPlain?: boolean;
  style?: StyleProp<ViewStyle>;
};

export function IconButton({ icon, label, onPress, isPlain, style }: IconButtonProps): ReactNode {
  const colors = useColors();
  const circleStyle = {
    backgroundColor: colors.surface,
    borderColor: colors.border,
    borderWidth: 1,
  };
  return (
    <Touchable
      aria-label={label}
      onPress={onPress}
      style={[styles.button, !isPlain && circleStyle, style]}
    >
      <Icon name={icon} color={isPlain ? 'secondary' : 'primary'} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    width: MIN_TARGET_SIZE,
    height: MIN_TARGET_SIZE,
    borderRadius: RADII.pill,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
