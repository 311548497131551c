import type { ReactNode } from 'react';

import { Screen } from '@/components/layout/Screen';
import { TabHeader } from '@/components/layout/ScreenHeader';

export function GarageScreen(): ReactNode {
  return (
    <Screen>
      <TabHeader title="Garage" />
    </Screen>
  );
}
