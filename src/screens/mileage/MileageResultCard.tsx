import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Badge } from '@/components/base/Badge';
import { Divider } from '@/components/base/Card';
import { CountUpText } from '@/components/base/CountUpText';
import { HeroCard } from '@/components/base/HeroSurface';
import { Column, Row } from '@/components/base/Stack';
import { Stat } from '@/components/base/Stat';
import { Text } from '@/components/base/Text';
import { formatMileageFigure, getMileageUnit } from '@/domain/mileage';
import type { FillFuel } from '@/domain/refuelling';
import { useCurrency } from '@/hooks/useCurrency';

const UNKNOWN_VALUE = '–';

type MileageResultCardProps = {
  fuel: FillFuel;
  kmPerUnit: number | null;
  paisePerKm: number | null;
  isApproximate?: boolean;
  /** Stands beside the cost per km. */
  detail: { label: string; value: string | null };
};

export function MileageResultCard(props: MileageResultCardProps): ReactNode {
  const { fuel, kmPerUnit, paisePerKm, isApproximate, detail } = props;
  const { formatPaise } = useCurrency();
  return (
    <HeroCard>
      <Column accessible aria-live="polite" align="flex-start">
        <Row gap={8}>
          <Text variant="caption" color="secondary">
            Your mileage
          </Text>
          {isApproximate && <Badge label="Approximate" tone="amber" style={styles.badge} />}
        </Row>
        <Row gap={6} align="baseline" wrap>
          {kmPerUnit === null ? (
            <Text variant="numeral" color="secondary" aria-label="Not known yet">
              {UNKNOWN_VALUE}
            </Text>
          ) : (
            <CountUpText variant="numeral" value={kmPerUnit} format={formatMileageFigure} />
          )}
          <Text variant="headline" color="secondary">
            {getMileageUnit(fuel)}
          </Text>
        </Row>
      </Column>
      <Divider />
      <Row gap={12} align="flex-start">
        <Stat
          label="Cost per km"
          value={paisePerKm === null ? UNKNOWN_VALUE : formatPaise(paisePerKm)}
        />
        <Stat label={detail.label} value={detail.value ?? UNKNOWN_VALUE} />
      </Row>
    </HeroCard>
  );
}

const styles = StyleSheet.create({
  // Keeps the card's height when the badge appears.
  badge: { marginVertical: -4 },
});
