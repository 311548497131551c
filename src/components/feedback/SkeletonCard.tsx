import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { ListCard } from '../base/Card';
import { Column, Row } from '../base/Stack';
import { SkeletonBlock } from './Skeleton';

/** A card of two-line rows for a `Skeleton`. A bare block is faint on the screen's background. */
export function SkeletonCard({ rowCount }: { rowCount: number }): ReactNode {
  return (
    <ListCard>
      {Array.from({ length: rowCount }, (_, index) => (
        <Row key={index} style={styles.row}>
          <Column fill gap={8}>
            <SkeletonBlock width="65%" />
            <SkeletonBlock width="40%" height={12} />
          </Column>
          <SkeletonBlock width={72} />
        </Row>
      ))}
    </ListCard>
  );
}

const styles = StyleSheet.create({
  row: { height: 66 },
});
