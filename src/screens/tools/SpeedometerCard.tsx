import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { HeroSurface } from '@/components/base/HeroSurface';
import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Button } from '@/components/controls/Button';
import { getScaleMaximum } from '@/components/speedometer/gaugeGeometry';
import { SpeedGauge } from '@/components/speedometer/SpeedGauge';
import { SPEED_UNIT_LABELS } from '@/domain/speed';
import { useSpeedLimit } from '@/hooks/useSpeedLimit';
import { RADII, SPACING } from '@/theme/metrics';

const MAX_GAUGE_SIZE = 160;
/** The gutters, the card's padding and the title at the default text size. */
const RESERVED_WIDTH = 226;

export function SpeedometerCard({ onStart }: { onStart: () => void }): ReactNode {
  const { limit, unit } = useSpeedLimit();
  const gaugeSize = Math.min(MAX_GAUGE_SIZE, useWindowDimensions().width - RESERVED_WIDTH);
  return (
    <HeroSurface style={styles.card}>
      <Column fill gap={16} align="flex-start" justify="space-between">
        <Column gap={4}>
          <Text variant="title1" role="heading" numberOfLines={1} adjustsFontSizeToFit>
            Speedometer
          </Text>
          <Text variant="footnote" color="secondary">
            Live GPS speed, with an alarm at your limit
          </Text>
        </Column>
        <Button
          label="Start"
          accessibilityLabel="Start speedometer"
          icon="play"
          size="small"
          onPress={onStart}
        />
      </Column>
      <View accessible style={styles.gauge}>
        <SpeedGauge
          size={gaugeSize}
          speed={limit}
          limit={limit}
          scaleMaximum={getScaleMaximum(limit)}
        >
          <Text variant="numeral" font="plate" allowFontScaling={false}>
            {limit}
          </Text>
          <Text variant="caption" color="secondary" allowFontScaling={false}>
            {SPEED_UNIT_LABELS[unit]} limit
          </Text>
        </SpeedGauge>
      </View>
    </HeroSurface>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    gap: 4,
    minHeight: 196,
    padding: SPACING.cardPadding,
    borderRadius: RADII.card,
  },
  gauge: { alignSelf: 'flex-end', marginBottom: -10, marginRight: -4 },
});
