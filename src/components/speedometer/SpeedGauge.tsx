import { type ReactNode, useEffect, useId } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  Easing,
  useAnimatedProps,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import Svg, { Circle, Defs, LinearGradient, Path, RadialGradient, Stop } from 'react-native-svg';

import { FIXED_COLORS } from '@/theme/colors';
import { GAUGE_COLORS } from '@/theme/gauge';

import { GaugeDial } from './GaugeDial';
import {
  ARC_RADIUS,
  ARC_WIDTH,
  CENTER,
  createArcPath,
  createTickPath,
  getPoint,
  SWEEP_DEGREES,
  VIEW_BOX,
} from './gaugeGeometry';

const AnimatedPath = Animated.createAnimatedComponent(Path);
const ARC_PATH = createArcPath(0, ARC_RADIUS);
const ARC_LENGTH = (ARC_RADIUS * SWEEP_DEGREES * Math.PI) / 180;
const LIMIT_RADIUS = 177;
const KNOB_START = getPoint(0, ARC_RADIUS);
const TIMING = { duration: 300, easing: Easing.out(Easing.quad) };

type SpeedGaugeProps = {
  size: number;
  speed: number;
  limit: number;
  scaleMaximum: number;
  hasLabels?: boolean;
  /** The readout, centred in the dial. */
  children: ReactNode;
};

/** Over the limit it is drawn in white, for a red backdrop. */
export function SpeedGauge({
  size,
  speed,
  limit,
  scaleMaximum,
  hasLabels,
  children,
}: SpeedGaugeProps): ReactNode {
  // In a browser, gradient ids are global to the page.
  const gradientId = useId();
  const isOverLimit = speed > limit;
  const limitPosition = limit / scaleMaximum;
  const position = useSharedValue(0);
  useEffect(
    () => position.set(withTiming(speed / scaleMaximum, TIMING)),
    [position, scaleMaximum, speed],
  );
  const arcProps = useAnimatedProps(() => ({
    strokeDashoffset: ARC_LENGTH * (1 - position.get()),
  }));
  const knobStyle = useAnimatedStyle(() => ({
    transform: [{ rotate: `${position.get() * SWEEP_DEGREES}deg` }],
  }));

  return (
    <View style={[styles.gauge, { width: size, height: size }]}>
      <GaugeDial size={size} scaleMaximum={hasLabels ? scaleMaximum : undefined} />
      <Svg
        width={size}
        height={size}
        viewBox={VIEW_BOX}
        fill="none"
        strokeLinecap="round"
        style={styles.layer}
      >
        <Defs>
          <LinearGradient id={`${gradientId}arc`} x1="0" y1="1" x2="0" y2="0">
            <Stop offset={0} stopColor={GAUGE_COLORS.arcStart} />
            <Stop offset={0.85} stopColor={GAUGE_COLORS.arcEnd} />
          </LinearGradient>
          <RadialGradient id={`${gradientId}glow`}>
            <Stop offset={0} stopColor={GAUGE_COLORS.glow} stopOpacity={0.28} />
            <Stop offset={1} stopColor={GAUGE_COLORS.glow} stopOpacity={0} />
          </RadialGradient>
        </Defs>
        {!isOverLimit && (
          <>
            <Circle cx={CENTER} cy={CENTER} r={ARC_RADIUS} fill={`url(#${gradientId}glow)`} />
            <Path
              d={createArcPath(limitPosition, LIMIT_RADIUS)}
              stroke={GAUGE_COLORS.limit}
              strokeWidth={2.5}
            />
          </>
        )}
        <AnimatedPath
          d={ARC_PATH}
          stroke={isOverLimit ? FIXED_COLORS.white : `url(#${gradientId}arc)`}
          strokeWidth={ARC_WIDTH}
          strokeDasharray={[ARC_LENGTH, ARC_LENGTH * 2]}
          animatedProps={arcProps}
        />
        <Path
          d={createTickPath(limitPosition, 152, LIMIT_RADIUS)}
          stroke={isOverLimit ? GAUGE_COLORS.limitOnRed : GAUGE_COLORS.limit}
          strokeWidth={4}
        />
      </Svg>
      <Animated.View style={[StyleSheet.absoluteFill, styles.layer, knobStyle]}>
        <Svg width={size} height={size} viewBox={VIEW_BOX}>
          <Circle cx={KNOB_START.x} cy={KNOB_START.y} r={11} fill={FIXED_COLORS.white} />
        </Svg>
      </Animated.View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  gauge: { alignItems: 'center', justifyContent: 'center', overflow: 'hidden' },
  layer: { position: 'absolute', pointerEvents: 'none' },
});
