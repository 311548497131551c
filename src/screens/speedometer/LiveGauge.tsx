import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { Icon } from '@/components/base/Icon';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { getScaleMaximum } from '@/components/speedometer/gaugeGeometry';
import { SpeedGauge } from '@/components/speedometer/SpeedGauge';
import { convertSpeed, formatSpeed, SPEED_UNIT_LABELS } from '@/domain/speed';
import { useSpeedLimit } from '@/hooks/useSpeedLimit';
import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { clamp } from '@/utils/numbers';

import { type SpeedometerStore, useSpeed } from './speedometerStore';
import { SpeedStatus } from './SpeedStatus';

const MIN_GAUGE_SIZE = 272;
const MAX_GAUGE_SIZE = 420;
const HORIZONTAL_MARGIN = 22;
/** The header, the status line and the controls. */
const RESERVED_HEIGHT = 390;

/** The only component that renders again when the speed changes. */
export function LiveGauge({ store }: { store: SpeedometerStore }): ReactNode {
  const size = useGaugeSize();
  const { limit, unit } = useSpeedLimit();
  const speed = useSpeed(store, unit);
  const signal = useStore(store, (state) => state.signal);
  const maxSpeed = useStore(store, (state) => convertSpeed(state.tracking.maxSpeedMps, unit));
  const displayedSpeed = speed ?? 0;
  // Three digits must clear the scale's labels.
  const fontSize = size * (displayedSpeed < 100 ? 0.36 : 0.29);

  return (
    <Column align="center" justify="center" gap={4} style={styles.section}>
      <SpeedStatus signal={signal} excessSpeed={displayedSpeed - limit} />
      <SpeedGauge
        size={size}
        speed={displayedSpeed}
        limit={limit}
        scaleMaximum={getScaleMaximum(Math.max(limit, maxSpeed, displayedSpeed))}
        hasLabels
      >
        <Column
          accessible
          role="img"
          aria-label={`Speed ${speed === null ? 'unknown' : formatSpeed(speed, unit)}`}
          align="center"
          style={styles.readout}
        >
          <Text
            font="plate"
            isTabular
            allowFontScaling={false}
            style={{ fontSize, lineHeight: size * 0.38 }}
          >
            {speed ?? '--'}
          </Text>
          <Text
            variant="headline"
            font="bold"
            color="secondary"
            allowFontScaling={false}
            style={styles.unit}
          >
            {SPEED_UNIT_LABELS[unit]}
          </Text>
        </Column>
        <Touchable
          aria-label={`Reset top speed, ${formatSpeed(maxSpeed, unit)}`}
          onPress={store.getState().resetMaxSpeed}
          style={[styles.maxSpeed, { top: size * 0.79 }]}
        >
          <Text variant="caption" color="secondary" allowFontScaling={false}>
            Top speed
          </Text>
          <Row gap={4}>
            <Text variant="title2" isTabular allowFontScaling={false}>
              {formatSpeed(maxSpeed, unit)}
            </Text>
            <Icon name="restore" size={18} color="secondary" />
          </Row>
        </Touchable>
      </SpeedGauge>
    </Column>
  );
}

function useGaugeSize(): number {
  const { width, height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const availableHeight = height - insets.top - insets.bottom - RESERVED_HEIGHT;
  return clamp(
    Math.min(width - HORIZONTAL_MARGIN, availableHeight),
    MIN_GAUGE_SIZE,
    MAX_GAUGE_SIZE,
  );
}

const styles = StyleSheet.create({
  section: { flexGrow: 1, marginBottom: -16 },
  readout: { marginTop: 12 },
  unit: { marginTop: -8 },
  maxSpeed: { position: 'absolute', alignItems: 'center', minHeight: MIN_TARGET_SIZE },
});
