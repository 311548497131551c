import type { ReactNode } from 'react';

import { Card } from '@/components/base/Card';
import { Column, Row } from '@/components/base/Stack';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { SkeletonCard } from '@/components/feedback/SkeletonCard';
import { RADII } from '@/theme/metrics';

import { COLUMN_GAP } from './tableLayout';

export function ComparisonSkeleton({ columnCount }: { columnCount: number }): ReactNode {
  return (
    <Skeleton>
      <Row gap={COLUMN_GAP}>
        {Array.from({ length: columnCount }, (_, index) => (
          <Column key={index} fill>
            <Card gap={8}>
              <SkeletonBlock height={64} radius={RADII.field} />
              <SkeletonBlock />
              <SkeletonBlock width="60%" height={12} />
            </Card>
          </Column>
        ))}
      </Row>
      <SkeletonCard rowCount={6} />
    </Skeleton>
  );
}
