import { type ReactNode, useMemo } from 'react';

import { formatMileage, summarizeMainFuelMileage } from '@/domain/mileage';
import { getFillFuels } from '@/domain/refuelling';
import type { GarageVehicle } from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useExpenseSummaryQuery, useFuelPurchasesQuery } from '@/hooks/useExpenses';
import { SPACING } from '@/theme/metrics';
import { formatDate } from '@/utils/dates';

import { Column, Row } from '../base/Stack';
import { Stat } from '../base/Stat';
import { Text } from '../base/Text';

const UNKNOWN_VALUE = '–';

/** Mileage, this month's spend, fuel cost per km and maintenance, without a card around them. */
export function RunningCosts({ vehicle }: { vehicle: GarageVehicle }): ReactNode {
  const { formatPaise } = useCurrency();
  const currentDate = useCurrentDate();
  const summaryQuery = useExpenseSummaryQuery(vehicle.id);
  const purchasesQuery = useFuelPurchasesQuery(vehicle.id);
  const purchases = purchasesQuery.data;
  const mileage = useMemo(
    () => purchases && summarizeMainFuelMileage(purchases, getFillFuels(vehicle)),
    [purchases, vehicle],
  );
  const formatAmount = (paise: number | undefined): string =>
    paise === undefined ? UNKNOWN_VALUE : formatPaise(paise);

  return (
    <Column gap={SPACING.cardGap}>
      <Row gap={SPACING.cardGap} align="flex-start">
        <Stat
          label={mileage?.isApproximate ? 'Mileage (approximate)' : 'Mileage'}
          value={mileage ? formatMileage(mileage.average.kmPerUnit, mileage.fuel) : UNKNOWN_VALUE}
        />
        <Stat label="Fuel cost per km" value={formatAmount(mileage?.average.paisePerKm)} />
      </Row>
      <Row gap={SPACING.cardGap} align="flex-start">
        <Stat
          label={`Spent in ${formatDate(currentDate, 'MMM')}`}
          value={formatAmount(summaryQuery.data?.monthPaise)}
        />
        <Stat
          label="Maintenance so far"
          value={formatAmount(summaryQuery.data?.maintenancePaise)}
        />
      </Row>
      {mileage === null && (
        <Text variant="caption" font="medium" color="secondary">
          Add two full {vehicle.fuel === 'electric' ? 'charges' : 'tanks'} with odometer readings to
          see your mileage.
        </Text>
      )}
      {(summaryQuery.isError || purchasesQuery.isError) && (
        <Text variant="caption" color="red" role="alert">
          Couldn’t read this vehicle’s expenses.
        </Text>
      )}
    </Column>
  );
}
