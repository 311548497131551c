import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useCardStyle } from '../base/Card';
import { Column, Row } from '../base/Stack';
import { SkeletonBlock } from '../feedback/Skeleton';
import { COVER_HEIGHTS, RAIL_CARD_WIDTH, ROW_COVER_WIDTH } from './StoryCard';

/** The shape of a `StoryCard`. It belongs in a `Skeleton`. */
export function StoryCardSkeleton({ layout }: { layout: keyof typeof COVER_HEIGHTS }): ReactNode {
  const cardStyle = useCardStyle();
  const textLines = (
    <Column gap={10} fill={layout === 'row'} style={layout !== 'row' && styles.text}>
      <SkeletonBlock width="25%" height={12} />
      <SkeletonBlock />
      <SkeletonBlock width="70%" />
      <SkeletonBlock width="45%" height={12} />
    </Column>
  );
  return layout === 'row' ? (
    <Row gap={12} style={styles.row}>
      {textLines}
      <SkeletonBlock width={ROW_COVER_WIDTH} height={COVER_HEIGHTS.row} radius={18} />
    </Row>
  ) : (
    <View style={[cardStyle, styles.card, layout === 'rail' && styles.railCard]}>
      <SkeletonBlock height={COVER_HEIGHTS[layout]} radius={0} />
      {textLines}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { borderWidth: 0, overflow: 'hidden' },
  railCard: { width: RAIL_CARD_WIDTH },
  text: { padding: 15 },
  row: { paddingVertical: 12 },
});
