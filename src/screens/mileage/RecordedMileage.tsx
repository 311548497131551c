import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useMemo, useState } from 'react';

import { Button } from '@/components/controls/Button';
import { ChipGroup } from '@/components/controls/Chip';
import { FuelSelector } from '@/components/expenses/FuelSelector';
import { Banner } from '@/components/feedback/Banner';
import { Footnote } from '@/components/feedback/Footnote';
import { StorageErrorView } from '@/components/feedback/QueryStatus';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import {
  formatMileage,
  listPurchasedFuels,
  summarizeMainFuelMileage,
  summarizeMileage,
} from '@/domain/mileage';
import { type FillFuel, getFillFuels } from '@/domain/refuelling';
import type { Vehicle } from '@/domain/vehicle';
import { useFuelPurchasesQuery } from '@/hooks/useExpenses';
import { formatCount } from '@/utils/text';

import { IntervalCard } from './IntervalCard';
import { MileageResultCard } from './MileageResultCard';
import { MileageTip } from './MileageTip';

type RecordedMileageProps = {
  vehicles: Vehicle[];
  vehicle: Vehicle;
  onSelectVehicle: (vehicleId: string) => void;
  modeControl: ReactNode;
};

/** Mileage from the vehicle's last two full tanks, beside its average. */
export function RecordedMileage(props: RecordedMileageProps): ReactNode {
  const { vehicles, vehicle, onSelectVehicle, modeControl } = props;
  const navigation = useNavigation();
  const [selectedFuel, setSelectedFuel] = useState<FillFuel | null>(null);
  const purchasesQuery = useFuelPurchasesQuery(vehicle.id);
  const purchases = purchasesQuery.data;
  const summary = useMemo(() => {
    if (!purchases) return undefined;
    return selectedFuel
      ? summarizeMileage(purchases, selectedFuel, getFillFuels(vehicle))
      : summarizeMainFuelMileage(purchases, getFillFuels(vehicle));
  }, [purchases, selectedFuel, vehicle]);
  const vehicleFuels = getFillFuels(vehicle);
  const fuels = [...new Set([...vehicleFuels, ...listPurchasedFuels(purchases ?? [])])];
  const fuel = selectedFuel ?? summary?.fuel ?? vehicleFuels[0];
  const fillName = fuel === 'electric' ? 'charge' : 'tank';

  return (
    <>
      <ScreenScrollView hasFooter>
        <MileageResultCard
          fuel={fuel}
          kmPerUnit={summary?.latest.kmPerUnit ?? null}
          paisePerKm={summary?.latest.paisePerKm ?? null}
          isApproximate={summary?.isApproximate}
          detail={
            summary
              ? {
                  label: `Average of ${formatCount(summary.intervalCount, fillName)}`,
                  value: formatMileage(summary.average.kmPerUnit, fuel),
                }
              : { label: 'Average', value: null }
          }
        />
        {modeControl}
        <ChipGroup
          label="Vehicle"
          options={vehicles.map(({ id, nickname }) => ({ value: id, label: nickname }))}
          value={vehicle.id}
          onChange={(vehicleId) => {
            setSelectedFuel(null);
            onSelectVehicle(vehicleId);
          }}
        />
        <FuelSelector fuels={fuels} value={fuel} onChange={setSelectedFuel} />
        {purchasesQuery.isError && <StorageErrorView query={purchasesQuery} />}
        {summary && <IntervalCard interval={summary.latestInterval} fuel={fuel} />}
        {summary?.isApproximate && (
          <Footnote>
            Part of the distance ran on the other fuel, so the real figure is lower. The cost per km
            counts both fuels.
          </Footnote>
        )}
        {summary === null && (
          <Banner
            tone="amber"
            icon="gauge"
            title={`Two full ${fillName}s needed`}
            message={`Note the quantity and the odometer each time. Your mileage appears with the second full ${fillName} in a row.`}
          />
        )}
        <MileageTip fuel={fuel} />
      </ScreenScrollView>
      <ScreenFooter>
        <Button
          label={fuel === 'electric' ? 'Add a charge' : 'Add a fuel stop'}
          icon="plus"
          onPress={() =>
            navigation.navigate('ExpenseForm', {
              vehicleId: vehicle.id,
              fuel: selectedFuel ?? undefined,
            })
          }
        />
      </ScreenFooter>
    </>
  );
}
