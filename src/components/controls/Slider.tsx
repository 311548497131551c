import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

import { playHaptic } from '@/services/device/haptics';
import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { clamp } from '@/utils/numbers';

const THUMB_SIZE = 26;
const TRACK_HEIGHT = 6;
const DRAG_THRESHOLD = 4;

export type SliderThumb = {
  label: string;
  /** The value as a screen reader says it, such as "60 months". */
  valueText: string;
  value: number;
  onChange: (value: number) => void;
};

type SliderProps = {
  /** The values that a thumb can take, ascending and evenly spaced along the track. */
  steps: readonly number[];
  /** One thumb for a value, or two for a range. A value between two steps shows at the nearest. */
  thumbs: readonly [SliderThumb] | readonly [SliderThumb, SliderThumb];
};

export function Slider({ steps, thumbs }: SliderProps): ReactNode {
  const colors = useColors();
  const [width, setWidth] = useState(0);
  const lastIndex = Math.max(steps.length - 1, 1);
  const stepWidth = Math.max(width - THUMB_SIZE, 0) / lastIndex;
  const stepIndexes = thumbs.map((thumb) => findNearestIndex(steps, thumb.value));
  const [firstIndex = 0, secondIndex] = stepIndexes;

  function moveThumb(thumbIndex: number, stepIndex: number): void {
    const minimumIndex = thumbIndex === 1 ? firstIndex : 0;
    const maximumIndex = thumbIndex === 0 ? (secondIndex ?? lastIndex) : lastIndex;
    const value = steps[clamp(stepIndex, minimumIndex, maximumIndex)];
    const thumb = thumbs[thumbIndex];
    if (value === undefined || !thumb || value === thumb.value) return;
    playHaptic('selection');
    thumb.onChange(value);
  }

  function moveNearestThumb({ x }: { x: number }): void {
    const position = (x - THUMB_SIZE / 2) / stepWidth;
    const isSecondNearer = secondIndex !== undefined && position > (firstIndex + secondIndex) / 2;
    moveThumb(isSecondNearer ? 1 : 0, Math.round(position));
  }

  const gesture = Gesture.Race(
    Gesture.Pan()
      .runOnJS(true)
      .activeOffsetX([-DRAG_THRESHOLD, DRAG_THRESHOLD])
      .onUpdate(moveNearestThumb),
    Gesture.Tap().runOnJS(true).onEnd(moveNearestThumb),
  );
  const [fillStart, fillEnd] =
    secondIndex === undefined ? [0, firstIndex] : [firstIndex, secondIndex];

  return (
    <GestureDetector gesture={gesture} touchAction="pan-y">
      <View style={styles.slider} onLayout={(event) => setWidth(event.nativeEvent.layout.width)}>
        <View style={[styles.track, { backgroundColor: colors.surfaceMuted }]} />
        <View
          style={[
            styles.track,
            styles.fill,
            {
              left: fillStart * stepWidth,
              width: (fillEnd - fillStart) * stepWidth + THUMB_SIZE / 2,
              backgroundColor: colors.action,
            },
          ]}
        />
        {thumbs.map((thumb, thumbIndex) => {
          const stepIndex = stepIndexes[thumbIndex] ?? 0;
          return (
            <View
              key={thumb.label}
              accessible
              role="slider"
              aria-label={thumb.label}
              aria-valuetext={thumb.valueText}
              accessibilityActions={[{ name: 'increment' }, { name: 'decrement' }]}
              onAccessibilityAction={({ nativeEvent }) =>
                moveThumb(thumbIndex, stepIndex + (nativeEvent.actionName === 'increment' ? 1 : -1))
              }
              style={[
                styles.thumb,
                {
                  left: stepIndex * stepWidth,
                  borderColor: colors.action,
                  backgroundColor: colors.surface,
                },
              ]}
            />
          );
        })}
      </View>
    </GestureDetector>
  );
}

function findNearestIndex(steps: readonly number[], value: number): number {
  const distances = steps.map((step) => Math.abs(step - value));
  return Math.max(distances.indexOf(Math.min(...distances)), 0);
}

const styles = StyleSheet.create({
  slider: { height: MIN_TARGET_SIZE, justifyContent: 'center' },
  track: { height: TRACK_HEIGHT, borderRadius: TRACK_HEIGHT / 2 },
  fill: { position: 'absolute' },
  thumb: {
    position: 'absolute',
    width: THUMB_SIZE,
    height: THUMB_SIZE,
    borderRadius: THUMB_SIZE / 2,
    borderWidth: 7,
  },
});
