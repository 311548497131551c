import type { ReactNode } from 'react';

import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { useContentPadding } from '@/components/layout/ScreenScrollView';
import { RADII } from '@/theme/metrics';

export function ExpensesSkeleton(): ReactNode {
  return (
    <Skeleton style={useContentPadding()}>
      <SkeletonBlock height={330} radius={RADII.card} />
      <SkeletonBlock width={120} height={22} />
      <SkeletonBlock height={192} radius={RADII.card} />
    </Skeleton>
  );
}
