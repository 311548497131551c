import { type ReactNode, useEffect, useRef, useState } from 'react';
import { useReducedMotion } from 'react-native-reanimated';

import { Text, type TextProps } from './Text';

const DURATION_MS = 400;

type CountUpTextProps = TextProps & { value: number; format: (value: number) => string };

/** Counts from the previous `value` to a new one. A screen reader hears only the final figure. */
export function CountUpText({ value, format, ...props }: CountUpTextProps): ReactNode {
  const isMotionReduced = useReducedMotion();
  const [displayedValue, setDisplayedValue] = useState(value);
  const latestValueRef = useRef(value);

  useEffect(() => {
    const startValue = latestValueRef.current;
    if (startValue === value) return;
    const startTime = Date.now();
    let frame = requestAnimationFrame(function drawFrame() {
      const progress = isMotionReduced ? 1 : Math.min((Date.now() - startTime) / DURATION_MS, 1);
      latestValueRef.current = value + (startValue - value) * (1 - progress) ** 3;
      setDisplayedValue(latestValueRef.current);
      if (progress < 1) frame = requestAnimationFrame(drawFrame);
    });
    return () => cancelAnimationFrame(frame);
  }, [isMotionReduced, value]);

  return (
    <Text aria-label={format(value)} isTabular {...props}>
      {format(displayedValue)}
    </Text>
  );
}
