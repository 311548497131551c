import { type ReactNode, useEffect } from 'react';
import { type DimensionValue, type StyleProp, View, type ViewStyle } from 'react-native';
import Animated, {
  ReduceMotion,
  useAnimatedStyle,
  useSharedValue,
  withDelay,
  withRepeat,
  withTiming,
} from 'react-native-reanimated';

import { RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

/** Content that arrives sooner than this shows no skeleton at all. */
const APPEAR_DELAY_MS = 150;
const SHIMMER_PERIOD_MS = 1200;

type SkeletonProps = { style?: StyleProp<ViewStyle>; children: ReactNode };

/** Wraps cards and `SkeletonBlock`s laid out like the content that is loading. */
export function Skeleton({ style, children }: SkeletonProps): ReactNode {
  const visibility = useSharedValue(0);
  const dimming = useSharedValue(0);
  useEffect(() => {
    const fadeIn = withTiming(1, { duration: 120, reduceMotion: ReduceMotion.Never });
    visibility.set(withDelay(APPEAR_DELAY_MS, fadeIn, ReduceMotion.Never));
    dimming.set(withRepeat(withTiming(0.35, { duration: SHIMMER_PERIOD_MS / 2 }), -1, true));
  }, [dimming, visibility]);
  const animatedStyle = useAnimatedStyle(() => ({
    opacity: visibility.get() * (1 - dimming.get()),
  }));

  return (
    <Animated.View
      accessible
      role="progressbar"
      aria-label="Loading"
      style={[{ gap: SPACING.cardGap }, style, animatedStyle]}
    >
      {children}
    </Animated.View>
  );
}

type SkeletonBlockProps = { width?: DimensionValue; height?: number; radius?: number };

export function SkeletonBlock({
  width = '100%',
  height = 14,
  radius = RADII.pill,
}: SkeletonBlockProps): ReactNode {
  const backgroundColor = useColors().surfaceMuted;
  return <View style={{ width, height, borderRadius: radius, backgroundColor }} />;
}
