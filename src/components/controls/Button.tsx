import { LinearGradient } from 'expo-linear-gradient';
import type { ReactNode } from 'react';
import { ActivityIndicator, type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { FIXED_COLORS, type Palette } from '@/theme/colors';
import { MIN_TARGET_SIZE, RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon, type IconName } from '../base/Icon';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';

type ButtonVariant = 'primary' | 'outline' | 'tonal' | 'destructive';

export type ButtonProps = {
  label: string;
  onPress: () => void;
  variant?: ButtonVariant;
  size?: 'large' | 'small';
  icon?: IconName;
  trailingIcon?: IconName;
  /** Shows a spinner and ignores presses. */
  isBusy?: boolean;
  accessibilityLabel?: string;
  style?: StyleProp<ViewStyle>;
};

export function Button({
  label,
  onPress,
  variant = 'primary',
  size = 'large',
  icon,
  trailingIcon,
  isBusy = false,
  accessibilityLabel = label,
  style,
}: ButtonProps): ReactNode {
  const colors = useColors();
  const { color, ...surfaceStyle } = getVariantStyle(variant, colors);
  const iconSize = size === 'large' ? 20 : 18;
  return (
    <Touchable
      onPress={onPress}
      disabled={isBusy}
      aria-busy={isBusy}
      aria-label={accessibilityLabel}
      style={[styles.button, styles[size], surfaceStyle, style]}
    >
      {variant === 'primary' && (
        <LinearGradient
          colors={[colors.actionGradientTop, colors.action]}
          style={StyleSheet.absoluteFill}
        />
      )}
      {isBusy && <ActivityIndicator color={color} />}
      {icon && !isBusy && <Icon name={icon} size={iconSize} fill={color} />}
      <Text
        variant={size === 'large' ? 'headline' : 'label'}
        align="center"
        style={[styles.label, { color }]}
      >
        {label}
      </Text>
      {trailingIcon && <Icon name={trailingIcon} size={iconSize} fill={color} />}
    </Touchable>
  );
}

function getVariantStyle(variant: ButtonVariant, colors: Palette): ViewStyle & { color: string } {
  switch (variant) {
    case 'primary':
      return { color: colors.onAction };
    case 'outline':
      return {
        color: colors.textPrimary,
        backgroundColor: colors.surface,
        borderColor: colors.border,
        borderWidth: 1,
      };
    case 'tonal':
      return { color: colors.textPrimary, backgroundColor: colors.surfaceMuted };
    case 'destructive':
      return { color: FIXED_COLORS.white, backgroundColor: FIXED_COLORS.destructive };
  }
}

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.pill,
    overflow: 'hidden',
  },
  large: { minHeight: 56, paddingHorizontal: 20, paddingVertical: 6, gap: 8 },
  small: { minHeight: MIN_TARGET_SIZE, paddingHorizontal: 16, paddingVertical: 4, gap: 6 },
  label: { flexShrink: 1 },
});
