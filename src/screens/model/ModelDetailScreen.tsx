import type { ReactNode } from 'react';

import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';

export function ModelDetailScreen(): ReactNode {
  return (
    <Screen>
      <ScreenHeader title="ModelDetail" />
    </Screen>
  );
}
