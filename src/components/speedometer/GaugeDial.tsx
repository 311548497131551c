import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { GAUGE_COLORS } from '@/theme/gauge';

import { Text } from '../base/Text';
import {
  ARC_RADIUS,
  ARC_WIDTH,
  createArcPath,
  createTickPath,
  getPoint,
  VIEW_BOX,
  VIEW_BOX_SIZE,
} from './gaugeGeometry';

const LABEL_RADIUS = 114;
const LABEL_SIZE = { width: 40, height: 20 };
const MAJOR_POSITIONS = createPositions(8);
const TRACK_PATH = createArcPath(0, ARC_RADIUS);
const TICKS_PATH = [
  ...MAJOR_POSITIONS.map((position) => createTickPath(position, 134, 147)),
  ...createPositions(32).map((position) => createTickPath(position, 142, 147)),
].join('');

type GaugeDialProps = {
  size: number;
  /** Labels the major ticks from 0 to this value. */
  scaleMaximum?: number;
};

/** The part of a gauge that does not move. It fills a parent that is `size` square. */
export const GaugeDial = memo(function GaugeDial({
  size,
  scaleMaximum,
}: GaugeDialProps): ReactNode {
  const scale = size / VIEW_BOX_SIZE;
  return (
    <View aria-hidden style={StyleSheet.absoluteFill}>
      <Svg width={size} height={size} viewBox={VIEW_BOX} fill="none" strokeLinecap="round">
        <Path d={TRACK_PATH} stroke={GAUGE_COLORS.track} strokeWidth={ARC_WIDTH} />
        <Path d={TICKS_PATH} stroke={GAUGE_COLORS.tick} strokeWidth={2} />
      </Svg>
      {scaleMaximum !== undefined &&
        MAJOR_POSITIONS.map((position) => {
          const { x, y } = getPoint(position, LABEL_RADIUS);
          return (
            <Text
              key={position}
              variant="label"
              font="plate"
              color="secondary"
              align="center"
              allowFontScaling={false}
              style={[styles.label, { left: x * scale, top: y * scale }]}
            >
              {position * scaleMaximum}
            </Text>
          );
        })}
    </View>
  );
});

function createPositions(intervalCount: number): number[] {
  return Array.from({ length: intervalCount + 1 }, (_, index) => index / intervalCount);
}

const styles = StyleSheet.create({
  label: {
    ...LABEL_SIZE,
    position: 'absolute',
    marginLeft: -LABEL_SIZE.width / 2,
    marginTop: -LABEL_SIZE.height / 2,
  },
});
