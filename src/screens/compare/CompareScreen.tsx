import type { ReactNode } from 'react';

import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';

export function CompareScreen(): ReactNode {
  return (
    <Screen>
      <ScreenHeader title="Compare" />
    </Screen>
  );
}
