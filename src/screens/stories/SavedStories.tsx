import type { ReactNode } from 'react';

import { Button } from '@/components/controls/Button';
import { Banner } from '@/components/feedback/Banner';
import { StorageErrorView } from '@/components/feedback/QueryStatus';
import { StatusView } from '@/components/feedback/StatusView';
import { useStoryQueries } from '@/hooks/useStories';
import { useSavedStoryIdsQuery } from '@/hooks/useStoryMarks';
import { getApiErrorKind } from '@/services/api/apiError';
import { formatCount } from '@/utils/text';

import { StoryList, StoryListSkeleton } from './StoryList';

/** The most recently saved first. A story that the server has withdrawn is left out. */
export function SavedStories({ onShowAll }: { onShowAll: () => void }): ReactNode {
  const savedIdsQuery = useSavedStoryIdsQuery();
  const queries = useStoryQueries(savedIdsQuery.data ?? []).filter(
    (query) => getApiErrorKind(query.error) !== 'notFound',
  );
  const missingCount = queries.filter((query) => query.isError && !query.data).length;
  const refetchStories = (): Promise<unknown> =>
    Promise.all(queries.map((query) => query.refetch()));

  function renderEmptyState(): ReactNode {
    if (savedIdsQuery.isError) return <StorageErrorView query={savedIdsQuery} />;
    if ([savedIdsQuery, ...queries].some((query) => query.isPending)) return <StoryListSkeleton />;
    if (missingCount > 0) return null;
    return (
      <StatusView
        icon="bookmark-outline"
        title="Nothing saved yet"
        message="Tap the bookmark on a story to keep it here. Saved stories open without internet."
      >
        <Button label="Browse stories" onPress={onShowAll} />
      </StatusView>
    );
  }

  return (
    <StoryList
      stories={queries.flatMap((query) => query.data ?? [])}
      banner={
        missingCount > 0 && (
          <Banner
            tone="amber"
            icon="cloud-download-outline"
            title={`${formatCount(missingCount, 'story', 'stories')} not downloaded`}
            message="Check your connection."
            action={{ label: 'Retry', onPress: () => void refetchStories() }}
          />
        )
      }
      onRefresh={refetchStories}
      ListEmptyComponent={<>{renderEmptyState()}</>}
    />
  );
}
