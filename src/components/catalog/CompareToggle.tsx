import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon } from '../base/Icon';
import { Touchable } from '../base/Touchable';

type CompareToggleProps = {
  /** The model or variant, for a screen reader. */
  name: string;
  isSelected: boolean;
  onPress: () => void;
  /** Stands on a picture instead of a card. */
  isOnImage?: boolean;
  style?: StyleProp<ViewStyle>;
};

/** Sits in the top right corner of its parent, beside the card's own `Touchable`. */
export function CompareToggle({
  name,
  isSelected,
  onPress,
  isOnImage,
  style,
}: CompareToggleProps): ReactNode {
  const colors = useColors();
  const unselectedColor = isOnImage ? colors.surface : colors.surfaceMuted;
  return (
    <Touchable
      role="checkbox"
      aria-label={`Compare ${name}`}
      aria-checked={isSelected}
      onPress={onPress}
      style={[styles.target, style]}
    >
      <View
        style={[styles.circle, { backgroundColor: isSelected ? colors.action : unselectedColor }]}
      >
        <Icon
          name={isSelected ? 'check' : 'plus'}
          size={19}
          color={isSelected ? 'onAction' : 'primary'}
        />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: {
    position: 'absolute',
    top: 4,
    right: 4,
    width: MIN_TARGET_SIZE,
    height: MIN_TARGET_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
  },
  circle: {
    width: 32,
    height: 32,
    borderRadius: 16,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
