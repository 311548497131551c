import type { ReactNode } from 'react';

import { Screen } from '@/components/layout/Screen';
import { TabHeader } from '@/components/layout/ScreenHeader';

export function ToolsScreen(): ReactNode {
  return (
    <Screen>
      <TabHeader title="Tools" />
    </Screen>
  );
}
