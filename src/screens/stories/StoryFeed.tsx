import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/controls/Button';
import { ContentErrorView, StaleContentBanner } from '@/components/feedback/QueryStatus';
import { StatusView } from '@/components/feedback/StatusView';
import { useIsOnline } from '@/hooks/useIsOnline';
import { useStoryListQuery } from '@/hooks/useStories';
import type { StoryTopic } from '@/services/api/storiesApi';
import { SPACING } from '@/theme/metrics';

import { StoryList, StoryListSkeleton } from './StoryList';

type StoryFeedProps = { topic: StoryTopic | undefined; onShowAll: () => void };

/** The published stories of `topic`, or of every topic. */
export function StoryFeed({ topic, onShowAll }: StoryFeedProps): ReactNode {
  const isOnline = useIsOnline();
  const query = useStoryListQuery(topic);
  const unfilteredQuery = useStoryListQuery();
  // Until a topic has loaded, and offline, its stories in the unfiltered list stand in.
  const stories =
    query.data ?? unfilteredQuery.data?.filter((story) => story.topic === topic) ?? [];
  const dataUpdatedAt = query.dataUpdatedAt || unfilteredQuery.dataUpdatedAt;
  const canLoadMore = query.hasNextPage && isOnline;

  function loadMore(): void {
    if (canLoadMore && !query.isFetching) void query.fetchNextPage();
  }

  function renderEmptyState(): ReactNode {
    if (query.isPending) return <StoryListSkeleton hasLead />;
    if (!query.data) return <ContentErrorView query={query} subject="stories" />;
    return (
      <StatusView
        icon="newspaper-variant-outline"
        title={topic ? 'Nothing on this topic yet' : 'No stories yet'}
        message="New stories appear here as soon as they’re published."
      >
        {topic && <Button label="Show all stories" onPress={onShowAll} />}
      </StatusView>
    );
  }

  return (
    <StoryList
      stories={stories}
      hasLead
      banner={stories.length > 0 && <StaleContentBanner query={{ ...query, dataUpdatedAt }} />}
      onRefresh={query.refetch}
      onEndReached={loadMore}
      ListEmptyComponent={<>{renderEmptyState()}</>}
      ListFooterComponent={
        canLoadMore ? (
          <Button
            label="Older stories"
            variant="tonal"
            size="small"
            isBusy={query.isFetching}
            onPress={loadMore}
            style={styles.moreButton}
          />
        ) : null
      }
    />
  );
}

const styles = StyleSheet.create({
  moreButton: { alignSelf: 'center', marginTop: SPACING.cardGap },
});
