import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { playHaptic } from '@/services/device/haptics';
import { MIN_TARGET_SIZE, RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon, type IconName } from '../base/Icon';
import { Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';
import type { ChoiceProps } from './option';

export type ChipFaceProps = {
  label: string;
  isSelected?: boolean;
  /** The blue look of an active filter. */
  isTinted?: boolean;
  size?: 'small' | 'large';
  icon?: IconName;
  trailingIcon?: IconName;
};

/** The look of a chip, with no press handling. */
export function ChipFace({
  label,
  isSelected,
  isTinted,
  size = 'small',
  icon,
  trailingIcon,
}: ChipFaceProps): ReactNode {
  const colors = useColors();
  const unselectedColor = isTinted ? 'blue' : 'primary';
  const color = isSelected ? 'onAction' : unselectedColor;
  return (
    <View
      style={[
        styles.face,
        styles[size],
        { backgroundColor: colors.surface, borderColor: colors.border },
        isTinted && { backgroundColor: colors.tones.blue.tint, borderColor: 'transparent' },
        isSelected && { backgroundColor: colors.action, borderColor: colors.action },
      ]}
    >
      {icon && <Icon name={icon} size={17} color={color} />}
      <Text variant="footnote" font="bold" color={color} numberOfLines={1} style={styles.label}>
        {label}
      </Text>
      {trailingIcon && <Icon name={trailingIcon} size={17} color={color} />}
    </View>
  );
}

type ChipProps = ChipFaceProps & {
  onPress: () => void;
  role?: 'button' | 'radio' | 'checkbox';
  accessibilityLabel?: string;
  style?: StyleProp<ViewStyle>;
};

export function Chip({
  onPress,
  role = 'button',
  accessibilityLabel,
  style,
  ...faceProps
}: ChipProps): ReactNode {
  return (
    <Touchable
      role={role}
      aria-label={accessibilityLabel ?? faceProps.label}
      aria-checked={role === 'button' ? undefined : Boolean(faceProps.isSelected)}
      onPress={() => {
        playHaptic('selection');
        onPress();
      }}
      style={[styles.target, style]}
    >
      <ChipFace {...faceProps} />
    </Touchable>
  );
}

/** Wrapping chips of which one is selected. */
export function ChipGroup<Value>({
  label,
  options,
  value,
  onChange,
  size = 'small',
}: ChoiceProps<Value> & Pick<ChipFaceProps, 'size'>): ReactNode {
  return (
    <Row role="radiogroup" aria-label={label} wrap style={styles[`${size}Group`]}>
      {options.map((option) => (
        <Chip
          key={String(option.value)}
          role="radio"
          label={option.label}
          icon={option.icon}
          size={size}
          isSelected={option.value === value}
          onPress={() => onChange(option.value)}
        />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  target: { minHeight: MIN_TARGET_SIZE, maxWidth: '100%', justifyContent: 'center' },
  face: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    minWidth: MIN_TARGET_SIZE,
    paddingHorizontal: 13,
    borderRadius: RADII.pill,
    borderWidth: 1,
  },
  small: { minHeight: 36 },
  large: { minHeight: MIN_TARGET_SIZE },
  smallGroup: { columnGap: 8 },
  largeGroup: { gap: 8 },
  label: { flexShrink: 1 },
});
