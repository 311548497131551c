import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Badge } from '@/components/base/Badge';
import { Card, Divider } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { ListRow } from '@/components/controls/ListRow';
import type { FullTank, MileageInterval } from '@/domain/mileage';
import { type FillFuel, formatDistance, formatQuantity } from '@/domain/refuelling';
import { formatDate } from '@/utils/dates';

type IntervalCardProps = { interval: MileageInterval; fuel: FillFuel };

/** The two full tanks behind a mileage figure, and what lies between them. */
export function IntervalCard({ interval, fuel }: IntervalCardProps): ReactNode {
  const isCharge = fuel === 'electric';
  return (
    <Card style={styles.card}>
      <FullTankRow tank={interval.start} isCharge={isCharge} />
      <Row gap={32} style={styles.stretch}>
        <Divider isVertical />
        <Row fill wrap gap={8} style={styles.badges}>
          <Badge
            tone="blue"
            icon="road-variant"
            label={`${formatDistance(interval.distanceKm)} driven`}
          />
          <Badge
            tone="green"
            icon={isCharge ? 'lightning-bolt' : 'water'}
            label={`${formatQuantity(interval.quantity, fuel)} ${isCharge ? 'charged' : 'refilled'}`}
          />
        </Row>
      </Row>
      <FullTankRow tank={interval.end} isCharge={isCharge} />
    </Card>
  );
}

function FullTankRow({ tank, isCharge }: { tank: FullTank; isCharge: boolean }): ReactNode {
  return (
    <ListRow
      title={isCharge ? 'Full charge' : 'Full tank'}
      subtitle={formatDate(tank.date)}
      leading={<IconSquare icon={isCharge ? 'ev-station' : 'gas-station'} tone="green" />}
      trailing={<Text variant="headline">{formatDistance(tank.odometerKm)}</Text>}
    />
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: 3 },
  stretch: { paddingLeft: 19, marginVertical: -6 },
  badges: { paddingVertical: 18 },
});
