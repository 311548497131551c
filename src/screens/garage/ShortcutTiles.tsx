import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { QuickTile } from '@/components/controls/QuickTile';
import { TileGrid } from '@/components/layout/TileGrid';
import type { Vehicle } from '@/domain/vehicle';
import { useExpenseSummaryQuery } from '@/hooks/useExpenses';
import { useHasPartner } from '@/hooks/usePartners';
import { formatNumber } from '@/utils/numbers';

export function ShortcutTiles({ vehicle }: { vehicle: Vehicle }): ReactNode {
  const navigation = useNavigation();
  const vehicleId = vehicle.id;
  const monthCount = useExpenseSummaryQuery(vehicleId).data?.monthCount;
  const hasInsurancePartner = useHasPartner('insurance');
  const hasUsedCarPartner = useHasPartner('used_car');

  return (
    <TileGrid>
      <QuickTile
        title="Expenses"
        subtitle={monthCount ? `${formatNumber(monthCount)} this month` : 'Fuel, toll, repair'}
        icon="chart-bar"
        tone="amber"
        onPress={() => navigation.navigate('Expenses', { vehicleId })}
      />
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
          onPress={() => navigation.navigate('Partners', { vehicleId, kind: 'insurance' })}
        />
      )}
      {hasUsedCarPartner && vehicle.type === 'car' && (
        <QuickTile
          title="Sell this car"
          subtitle="Get a valuation"
          icon="tag"
          tone="green"
          onPress={() => navigation.navigate('Partners', { vehicleId, kind: 'used_car' })}
        />
      )}
    </TileGrid>
  );
}
