import type { ReactNode } from 'react';

import { Screen } from '@/components/layout/Screen';
import { TabHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { TileGrid } from '@/components/layout/TileGrid';
import type { TabScreenProps } from '@/navigation/types';

import { type Calculator, CalculatorTile } from './CalculatorTile';
import { ExpensesRow } from './ExpensesRow';
import { SpeedometerCard } from './SpeedometerCard';

const CALCULATORS: (Calculator & { route: 'Mileage' | 'Loan' | 'Gst' | 'VehicleAge' })[] = [
  {
    route: 'Mileage',
    title: 'Mileage',
    subtitle: 'Kilometres per litre',
    icon: 'gas-station',
    tone: 'green',
  },
  {
    route: 'Loan',
    title: 'Loan EMI',
    subtitle: 'Monthly instalment',
    icon: 'calculator-variant',
    tone: 'blue',
  },
  { route: 'Gst', title: 'GST', subtitle: 'Add or remove tax', icon: 'percent', tone: 'amber' },
  {
    route: 'VehicleAge',
    title: 'Vehicle age',
    subtitle: 'Years, months, days',
    icon: 'calendar-clock',
    tone: 'violet',
  },
];

export function ToolsScreen({ navigation }: TabScreenProps<'Tools'>): ReactNode {
  return (
    <Screen>
      <TabHeader title="Tools" />
      <ScreenScrollView>
        <SpeedometerCard onStart={() => navigation.navigate('Speedometer')} />
        <SectionHeader title="Calculators" />
        <TileGrid>
          {CALCULATORS.map((calculator) => (
            <CalculatorTile
              key={calculator.route}
              calculator={calculator}
              onPress={() => navigation.navigate(calculator.route)}
            />
          ))}
        </TileGrid>
        <ExpensesRow onPress={() => navigation.navigate('Expenses')} />
      </ScreenScrollView>
    </Screen>
  );
}
