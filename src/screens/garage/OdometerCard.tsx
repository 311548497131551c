import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Divider } from '@/components/base/Card';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { RunningCosts } from '@/components/expenses/RunningCosts';
import type { GarageVehicle } from '@/domain/vehicle';
import { SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { formatNumber } from '@/utils/numbers';

const MIN_CELL_COUNT = 6;

/** The highest known reading as a row of digit cells, above the running costs. */
export function OdometerCard({ vehicle }: { vehicle: GarageVehicle }): ReactNode {
  const { currentOdometerKm, odometerKm } = vehicle;
  const isKnown = currentOdometerKm > 0;
  const source = currentOdometerKm > odometerKm ? 'From expenses' : 'As you entered';
  const reading = isKnown ? `${formatNumber(currentOdometerKm)} km` : 'not added';
  return (
    <Card gap={SPACING.cardGap}>
      <Row accessible aria-label={`Odometer: ${reading}`} wrap gap={4} justify="space-between">
        <Column>
          <Text variant="label" font="extraBold">
            Odometer
          </Text>
          <Text variant="caption" color="secondary">
            {isKnown ? source : 'Not added'}
          </Text>
        </Column>
        <DigitCells digits={isKnown ? currentOdometerKm.toFixed(0) : ''} />
      </Row>
      <Divider />
      <RunningCosts vehicle={vehicle} />
    </Card>
  );
}

function DigitCells({ digits }: { digits: string }): ReactNode {
  const colors = useColors();
  const cells = [...digits.padStart(MIN_CELL_COUNT, digits ? '0' : '–')];
  return (
    <Row gap={3} aria-hidden>
      {cells.map((character, index) => {
        const isPadding = index < cells.length - digits.length;
        const backgroundColor = isPadding ? colors.surfaceMuted : colors.action;
        return (
          <View key={index} style={[styles.cell, { backgroundColor }]}>
            <Text
              variant="title1"
              font="plate"
              color={isPadding ? 'secondary' : 'onAction'}
              allowFontScaling={false}
            >
              {character}
            </Text>
          </View>
        );
      })}
      <Text variant="caption" color="secondary" style={styles.unit}>
        km
      </Text>
    </Row>
  );
}

const styles = StyleSheet.create({
  cell: { width: 27, height: 40, borderRadius: 8, alignItems: 'center', justifyContent: 'center' },
  unit: { marginLeft: 3 },
});
