import type { ReactNode } from 'react';

import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';

export function StoryScreen(): ReactNode {
  return (
    <Screen>
      <ScreenHeader title="Story" />
    </Screen>
  );
}
