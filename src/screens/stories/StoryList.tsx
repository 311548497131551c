import { FlashList, type FlashListProps } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Divider } from '@/components/base/Card';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { Skeleton } from '@/components/feedback/Skeleton';
import { useContentPadding } from '@/components/layout/ScreenScrollView';
import { StoryCard } from '@/components/stories/StoryCard';
import { StoryCardSkeleton } from '@/components/stories/StoryCardSkeleton';
import type { StorySummary } from '@/services/api/storiesApi';
import { RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

type StoryListProps = Pick<
  FlashListProps<StorySummary>,
  'onEndReached' | 'ListEmptyComponent' | 'ListFooterComponent'
> & {
  stories: StorySummary[];
  /** Shows the first story as a large card. */
  hasLead?: boolean;
  banner?: ReactNode;
  onRefresh: () => Promise<unknown>;
};

export function StoryList({
  stories,
  hasLead,
  banner,
  onRefresh,
  ...listProps
}: StoryListProps): ReactNode {
  const backgroundColor = useColors().surface;
  const contentPadding = useContentPadding();
  const leadStory = hasLead ? stories[0] : undefined;
  const rowStories = leadStory ? stories.slice(1) : stories;
  return (
    <FlashList
      testID="story-list"
      data={stories}
      keyExtractor={(story) => story.id}
      getItemType={(story) => (story === leadStory ? 'lead' : 'row')}
      renderItem={({ item: story }) =>
        story === leadStory ? (
          <StoryCard story={story} layout="lead" style={styles.spaced} />
        ) : (
          <View
            style={[
              styles.row,
              { backgroundColor },
              story === rowStories[0] && styles.firstRow,
              story === rowStories.at(-1) && styles.lastRow,
            ]}
          >
            {story !== rowStories[0] && <Divider />}
            <StoryCard story={story} layout="row" />
          </View>
        )
      }
      ListHeaderComponent={
        <View style={styles.header}>
          {banner}
          <View />
        </View>
      }
      refreshControl={<PullToRefresh onRefresh={onRefresh} />}
      contentContainerStyle={contentPadding}
      // Keeping the position would put a newly published story above the viewport.
      maintainVisibleContentPosition={{ disabled: true }}
      onEndReachedThreshold={0.5}
      {...listProps}
    />
  );
}

export function StoryListSkeleton({ hasLead }: { hasLead?: boolean }): ReactNode {
  return (
    <Skeleton>
      {hasLead && <StoryCardSkeleton layout="lead" />}
      <Card style={styles.skeletonRows}>
        <StoryCardSkeleton layout="row" />
        <StoryCardSkeleton layout="row" />
        <StoryCardSkeleton layout="row" />
      </Card>
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  // The gap applies only when the banner renders.
  header: { gap: SPACING.cardGap, paddingTop: 8 },
  spaced: { marginBottom: SPACING.cardGap },
  row: { paddingHorizontal: SPACING.cardPadding },
  firstRow: { borderTopLeftRadius: RADII.card, borderTopRightRadius: RADII.card, paddingTop: 2 },
  lastRow: {
    borderBottomLeftRadius: RADII.card,
    borderBottomRightRadius: RADII.card,
    paddingBottom: 2,
  },
  skeletonRows: { paddingVertical: 2 },
});
