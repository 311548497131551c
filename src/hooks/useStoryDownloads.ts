import { useQueryClient } from '@tanstack/react-query';
import { Image } from 'expo-image';
import { useEffect } from 'react';

import { flattenBlocks, parseStoryBody } from '@/domain/storyBody';
import type { Story } from '@/services/api/storiesApi';

import { useIsOnline } from './useIsOnline';
import { useServices } from './useServices';
import { buildStoryQueryOptions, useStoryListQuery } from './useStories';
import { useSavedStoryIdsQuery } from './useStoryMarks';

const NEWEST_STORY_COUNT = 10;

/** Keeps the newest ten stories and the saved ones on the device, with their images. */
export function useStoryDownloads(): void {
  const { apiClient } = useServices();
  const queryClient = useQueryClient();
  const isOnline = useIsOnline();
  const { data: stories, dataUpdatedAt, isFetching } = useStoryListQuery();
  const { data: savedIds } = useSavedStoryIdsQuery();

  useEffect(() => {
    if (!isOnline || isFetching || !stories || !savedIds) return;
    const newestIds = stories.slice(0, NEWEST_STORY_COUNT).map((story) => story.id);
    for (const storyId of new Set([...newestIds, ...savedIds])) {
      queryClient
        .query(buildStoryQueryOptions(apiClient, storyId))
        .then(prefetchImages)
        // A failed download is repeated after the next refresh of the list.
        .catch(() => undefined);
    }
    // `dataUpdatedAt` repeats this after an edit that changed a body but not the list.
  }, [apiClient, dataUpdatedAt, isFetching, isOnline, queryClient, savedIds, stories]);
}

function prefetchImages(story: Story): Promise<boolean> {
  const images = flattenBlocks(parseStoryBody(story.body)).filter(
    (block) => block.type === 'image',
  );
  return Image.prefetch([story.imageUrl, ...images.map((image) => image.url)], 'disk');
}
