import { type ReactNode, useEffect } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withDelay,
  withTiming,
} from 'react-native-reanimated';

const STAGGER_MS = 50;
const MAX_STAGGER_INDEX = 4;

type EntranceProps = {
  /** The position in a group that enters one after another. */
  index?: number;
  offset?: { x: number; y: number };
  durationMs?: number;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
};

/** Fades its children in from `offset` on mount. Reanimated skips it under reduced motion. */
export function Entrance({
  index = 0,
  offset: { x, y } = { x: 0, y: 16 },
  durationMs = 280,
  style,
  children,
}: EntranceProps): ReactNode {
  const progress = useSharedValue(0);
  useEffect(() => {
    const delayMs = Math.min(index, MAX_STAGGER_INDEX) * STAGGER_MS;
    progress.set(withDelay(delayMs, withTiming(1, { duration: durationMs })));
  }, [durationMs, index, progress]);

  const animatedStyle = useAnimatedStyle(() => ({
    opacity: progress.get(),
    transform: [{ translateX: (1 - progress.get()) * x }, { translateY: (1 - progress.get()) * y }],
  }));
  return <Animated.View style={[style, animatedStyle]}>{children}</Animated.View>;
}
