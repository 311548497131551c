import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { QuickTile } from '@/components/controls/QuickTile';
import { TileGrid } from '@/components/layout/TileGrid';
import { summarizeChallans } from '@/domain/challans';
import type { Vehicle } from '@/domain/vehicle';
import { calculateVehicleAge, findAgeStart, formatVehicleAge } from '@/domain/vehicleAge';
import { useCurrency } from '@/hooks/useCurrency';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useExpenseSummaryQuery } from '@/hooks/useExpenses';
import { useStoredLookup } from '@/hooks/useLookup';
import { useHasPartner } from '@/hooks/usePartners';
import { formatDate, toCalendarDate } from '@/utils/dates';
import { formatNumber } from '@/utils/numbers';

import { formatPendingAmount } from '../lookup/pendingAmount';

type VehicleProps = { vehicle: Vehicle };

export function VehicleTiles({ vehicle }: VehicleProps): ReactNode {
  const navigation = useNavigation();
  const vehicleId = vehicle.id;
  const monthCount = useExpenseSummaryQuery(vehicleId).data?.monthCount;
  const hasInsurancePartner = useHasPartner('insurance');
  const hasUsedCarPartner = useHasPartner('used_car');
  const openPartners = (): void => navigation.navigate('Partners', { vehicleId });

  return (
    <TileGrid>
      <QuickTile
        title="Expenses"
        subtitle={monthCount ? `${formatNumber(monthCount)} this month` : 'Fuel, toll, repair'}
        icon="chart-bar"
        tone="amber"
        onPress={() => navigation.navigate('Expenses', { vehicleId })}
      />
      <FinesTile vehicle={vehicle} />
      <AgeTile vehicle={vehicle} />
      <QuickTile
        title="Mileage"
        subtitle="Fill by fill"
        icon="gas-station"
        tone="teal"
        onPress={() => navigation.navigate('Mileage', { vehicleId })}
      />
      {hasInsurancePartner && (
        <QuickTile
          title="Insurance"
          subtitle="Renew or claim"
          icon="shield-check"
          tone="blue"
          onPress={openPartners}
        />
      )}
      {hasUsedCarPartner && vehicle.type === 'car' && (
        <QuickTile
          title="Sell this car"
          subtitle="Get a valuation"
          icon="tag"
          tone="green"
          onPress={openPartners}
        />
      )}
    </TileGrid>
  );
}

function FinesTile({ vehicle: { id, regNo } }: VehicleProps): ReactNode {
  const navigation = useNavigation();
  const { formatRupees } = useCurrency();
  const currentDate = useCurrentDate();
  const lookup = useStoredLookup(regNo);
  const summary = lookup && summarizeChallans(lookup.result);

  function describeFines(): string {
    if (!regNo) return 'Add its number';
    if (!lookup || !summary) return 'Not checked';
    if (summary.pendingAmount > 0) return `${formatPendingAmount(summary, formatRupees)} pending`;
    if (summary.pendingCount > 0) return `${formatNumber(summary.pendingCount)} pending`;
    const checkDate = toCalendarDate(lookup.receivedAt);
    return checkDate === currentDate ? 'None found today' : `None on ${formatDate(checkDate)}`;
  }

  return (
    <QuickTile
      title="Fines"
      subtitle={describeFines()}
      icon="alert-octagon"
      tone={summary?.pendingCount ? 'red' : 'neutral'}
      onPress={() =>
        regNo
          ? navigation.navigate('LookupResult', { regNo })
          : navigation.navigate('VehicleForm', { vehicleId: id })
      }
    />
  );
}

function AgeTile({ vehicle }: VehicleProps): ReactNode {
  const navigation = useNavigation();
  const currentDate = useCurrentDate();
  const start = findAgeStart(vehicle);
  const hasAge = start !== null && start.date <= currentDate;
  return (
    <QuickTile
      title={start?.basis === 'purchase' ? 'Since purchase' : 'Age'}
      subtitle={
        hasAge ? formatVehicleAge(calculateVehicleAge(start.date, currentDate)) : 'Add a date'
      }
      icon="calendar-clock"
      tone="violet"
      onPress={() =>
        navigation.navigate(hasAge ? 'VehicleAge' : 'VehicleForm', { vehicleId: vehicle.id })
      }
    />
  );
}
