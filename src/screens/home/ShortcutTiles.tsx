import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';

import { QuickTile } from '@/components/controls/QuickTile';
import { TileGrid } from '@/components/layout/TileGrid';

export function ShortcutTiles(): ReactNode {
  const navigation = useNavigation();
  return (
    <TileGrid>
      <QuickTile
        title="Add expense"
        subtitle="Fuel, toll, repair"
        icon="receipt-text"
        tone="amber"
        onPress={() => navigation.navigate('ExpenseForm')}
      />
      <QuickTile
        title="Speedometer"
        subtitle="With limit alarm"
        icon="speedometer"
        tone="green"
        onPress={() => navigation.navigate('Speedometer')}
      />
      <QuickTile
        title="Loan EMI"
        subtitle="Plan a budget"
        icon="calculator-variant"
        tone="blue"
        onPress={() => navigation.navigate('Loan')}
      />
      <QuickTile
        title="Compare"
        subtitle="Up to 4 variants"
        icon="compare-horizontal"
        tone="violet"
        onPress={() => navigation.navigate('Compare')}
      />
      <QuickTile
        title="Vehicle age"
        subtitle="And renewal"
        icon="calendar-clock"
        tone="teal"
        onPress={() => navigation.navigate('VehicleAge')}
      />
      <QuickTile
        title="Upcoming"
        subtitle="Cars and bikes"
        icon="rocket-launch"
        tone="red"
        onPress={() =>
          navigation.navigate('Tabs', { screen: 'Research', params: { group: 'upcoming' } })
        }
      />
    </TileGrid>
  );
}
