import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { QuickTile } from '@/components/controls/QuickTile';
import { TileGrid } from '@/components/layout/TileGrid';
import { formatPendingAmount, summarizeChallans } from '@/domain/challans';
import type { Vehicle } from '@/domain/vehicle';
import {
  calculateVehicleAge,
  findAgeStart,
  formatShortVehicleAge,
  formatVehicleAge,
} from '@/domain/vehicleAge';
import { useCurrency } from '@/hooks/useCurrency';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useStoredLookup } from '@/hooks/useLookup';
import { formatDate, toCalendarDate } from '@/utils/dates';
import { formatNumber } from '@/utils/numbers';

type VehicleProps = { vehicle: Vehicle };

/** The vehicle's fines and age. Each leads to the form while its number or date is missing. */
export function RecordTiles({ vehicle }: VehicleProps): ReactNode {
  return (
    <TileGrid>
      <FinesTile vehicle={vehicle} />
      <AgeTile vehicle={vehicle} />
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
  const age = start && start.date <= currentDate && calculateVehicleAge(start.date, currentDate);
  const title = start?.basis === 'purchase' ? 'Since purchase' : 'Age';
  return (
    <QuickTile
      title={title}
      subtitle={age ? formatShortVehicleAge(age) : 'Add a date'}
      accessibilityLabel={age ? `${title}, ${formatVehicleAge(age)}` : undefined}
      icon="calendar-clock"
      tone="violet"
      onPress={() =>
        navigation.navigate(age ? 'VehicleAge' : 'VehicleForm', { vehicleId: vehicle.id })
      }
    />
  );
}
