import type { ReactNode } from 'react';

import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';

export function AboutScreen(): ReactNode {
  return (
    <Screen>
      <ScreenHeader title="About" />
    </Screen>
  );
}
