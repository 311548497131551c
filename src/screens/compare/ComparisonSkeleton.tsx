import type { ReactNode } from 'react';

import { Column, Row } from '@/components/base/Stack';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { RADII } from '@/theme/metrics';

import { COLUMN_GAP } from './tableLayout';

export function ComparisonSkeleton({ columnCount }: { columnCount: number }): ReactNode {
  return (
    <Skeleton>
      <Row gap={COLUMN_GAP}>
        {Array.from({ length: columnCount }, (_, index) => (
          <Column key={index} fill>
            <SkeletonBlock height={150} radius={RADII.tile} />
          </Column>
        ))}
      </Row>
      <SkeletonBlock height={420} radius={RADII.tile} />
    </Skeleton>
  );
}
