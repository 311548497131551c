import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import Animated, { useAnimatedStyle, withSpring } from 'react-native-reanimated';

import { playHaptic } from '@/services/device/haptics';
import { RADII, SPRING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { Icon } from '../base/Icon';
import { Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';
import type { ChoiceProps } from './option';

export function SegmentedControl<Value>({
  label,
  options,
  value,
  onChange,
  style,
}: ChoiceProps<Value> & { value: Value; style?: StyleProp<ViewStyle> }): ReactNode {
  const colors = useColors();
  const segmentPercent = 100 / options.length;
  const selectedIndex = options.findIndex((option) => option.value === value);
  const thumbStyle = useAnimatedStyle(() => ({
    left: withSpring(`${selectedIndex * segmentPercent}%` as const, SPRING),
  }));

  return (
    <View style={[styles.track, { backgroundColor: colors.surfaceMuted }, style]}>
      <Row role="radiogroup" aria-label={label}>
        <Animated.View
          style={[
            styles.thumb,
            { width: `${segmentPercent}%`, backgroundColor: colors.action },
            thumbStyle,
          ]}
        />
        {options.map((option, index) => {
          const color = index === selectedIndex ? 'onAction' : 'secondary';
          return (
            <Touchable
              key={option.label}
              role="radio"
              aria-label={option.label}
              aria-checked={index === selectedIndex}
              onPress={() => {
                playHaptic('selection');
                onChange(option.value);
              }}
              style={styles.segment}
            >
              {option.icon && <Icon name={option.icon} size={18} color={color} />}
              <Text
                variant="label"
                color={color}
                numberOfLines={1}
                maxFontSizeMultiplier={1.25}
                style={styles.label}
              >
                {option.label}
              </Text>
            </Touchable>
          );
        })}
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  track: { borderRadius: RADII.pill, paddingHorizontal: 4 },
  thumb: { position: 'absolute', top: 4, bottom: 4, borderRadius: RADII.pill },
  segment: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    minHeight: 48,
  },
  label: { flexShrink: 1 },
});
