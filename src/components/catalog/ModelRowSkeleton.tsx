import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { RADII } from '@/theme/metrics';

import { useCardStyle } from '../base/Card';
import { Column, Row } from '../base/Stack';
import { SkeletonBlock } from '../feedback/Skeleton';

/** The outline of a `ModelRowCard`, for a `Skeleton`. */
export function ModelRowSkeleton(): ReactNode {
  return (
    <Row gap={12} style={[useCardStyle(), styles.card]}>
      <SkeletonBlock width="40%" height={96} radius={RADII.thumbnail} />
      <Column fill gap={8}>
        <SkeletonBlock width="40%" height={12} />
        <SkeletonBlock width="55%" height={18} />
        <SkeletonBlock width="75%" height={12} />
      </Column>
    </Row>
  );
}

const styles = StyleSheet.create({
  card: { padding: 5 },
});
