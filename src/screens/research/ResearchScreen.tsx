import type { ReactNode } from 'react';

import { Screen } from '@/components/layout/Screen';
import { TabHeader } from '@/components/layout/ScreenHeader';

export function ResearchScreen(): ReactNode {
  return (
    <Screen>
      <TabHeader title="Research" />
    </Screen>
  );
}
