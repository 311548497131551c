import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { HeroSurface } from '@/components/base/HeroSurface';
import { Rings } from '@/components/base/Rings';
import { heroPalette, OVER_LIMIT_GRADIENT, saturatedPalette } from '@/theme/colors';

const FADE_TIMING = { duration: 150 };

type SpeedometerBackdropProps = { isOverLimit: boolean; children: ReactNode };

/** Navy, and red while over the limit. */
export function SpeedometerBackdrop({
  isOverLimit,
  children,
}: SpeedometerBackdropProps): ReactNode {
  const paddingTop = useSafeAreaInsets().top;
  const fadeStyle = useAnimatedStyle(() => ({
    opacity: withTiming(isOverLimit ? 1 : 0, FADE_TIMING),
  }));
  return (
    <HeroSurface
      palette={isOverLimit ? saturatedPalette : heroPalette}
      style={[styles.fill, { paddingTop }]}
    >
      <Animated.View testID="over-limit-backdrop" style={[StyleSheet.absoluteFill, fadeStyle]}>
        <HeroSurface gradient={OVER_LIMIT_GRADIENT} style={styles.fill}>
          <Rings diameters={[600, 490, 400]} y="38%" />
        </HeroSurface>
      </Animated.View>
      {children}
    </HeroSurface>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
});
