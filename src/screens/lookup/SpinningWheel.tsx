import { type ReactNode, useEffect } from 'react';
import Animated, {
  Easing,
  useAnimatedStyle,
  useSharedValue,
  withRepeat,
  withTiming,
} from 'react-native-reanimated';
import Svg, { Circle, Path } from 'react-native-svg';

import { FIXED_COLORS } from '@/theme/colors';

const SPOKE_GAP_ANGLES = [0, 72, 144, 216, 288];
const TURN_DURATION_MS = 1100;

export function SpinningWheel(): ReactNode {
  const angle = useSharedValue(0);
  useEffect(() => {
    const turn = withTiming(360, { duration: TURN_DURATION_MS, easing: Easing.linear });
    angle.set(withRepeat(turn, -1));
  }, [angle]);
  const rotationStyle = useAnimatedStyle(() => ({ transform: [{ rotate: `${angle.get()}deg` }] }));

  const { brandYellow, ink, white } = FIXED_COLORS;
  return (
    <Animated.View style={rotationStyle}>
      <Svg width={92} height={92} viewBox="-46 -46 92 92" fill="none">
        <Circle r={42} stroke={white} strokeOpacity={0.16} strokeWidth={6} />
        <Path d="M0-42A42 42 0 0 1 36.4 21" stroke={white} strokeWidth={6} strokeLinecap="round" />
        <Circle r={32} fill={brandYellow} stroke={ink} strokeWidth={4} />
        {SPOKE_GAP_ANGLES.map((gapAngle) => (
          <Path
            key={gapAngle}
            d="M0-13L-7-21.5Q0-24 7-21.5Z"
            transform={`rotate(${gapAngle})`}
            fill={ink}
            stroke={ink}
            strokeWidth={5}
            strokeLinejoin="round"
          />
        ))}
        <Circle r={4.5} fill={ink} />
      </Svg>
    </Animated.View>
  );
}
