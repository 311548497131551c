import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/base/Card';
import { Column } from '@/components/base/Stack';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { SkeletonCard } from '@/components/feedback/SkeletonCard';

const KEY_FIGURE_INDEXES = [0, 1, 2, 3];

/** The outline of the key figures and the variants. */
export function ModelSkeleton(): ReactNode {
  return (
    <Skeleton>
      <Card style={styles.figures}>
        {KEY_FIGURE_INDEXES.map((index) => (
          <Column key={index} fill gap={8} align="center">
            <SkeletonBlock width={22} height={22} />
            <SkeletonBlock width="70%" height={12} />
          </Column>
        ))}
      </Card>
      <SkeletonCard rowCount={4} />
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  figures: { flexDirection: 'row', paddingVertical: 12, paddingHorizontal: 4 },
});
