import type { ReactNode } from 'react';
import { Pressable, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';

const AnimatedPressable = Animated.createAnimatedComponent(Pressable);
const PRESS_TIMING = { duration: 110 };

export type TouchableProps = Omit<
  PressableProps,
  'style' | 'children' | 'onPressIn' | 'onPressOut'
> & {
  /** The press animation sets `opacity` and `transform`, so put those on a child. */
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
};

/** The base of everything that can be tapped. It is a button unless `role` says otherwise. */
export function Touchable({ style, role = 'button', ...props }: TouchableProps): ReactNode {
  const pressProgress = useSharedValue(0);
  const pressStyle = useAnimatedStyle(() => ({
    opacity: 1 - pressProgress.get() * 0.12,
    transform: [{ scale: 1 - pressProgress.get() * 0.03 }],
  }));
  return (
    <AnimatedPressable
      role={role}
      onPressIn={() => pressProgress.set(withTiming(1, PRESS_TIMING))}
      onPressOut={() => pressProgress.set(withTiming(0, PRESS_TIMING))}
      style={[style, pressStyle]}
      {...props}
    />
  );
}
