import { type QueryClient, useQueryClient } from '@tanstack/react-query';
import { Image } from 'expo-image';
import { useEffect } from 'react';

import { flattenBlocks, parseStoryBody } from '@/domain/storyBody';
import type { ApiClient } from '@/services/api/apiClient';

import { useIsOnline } from './useIsOnline';
import { useServices } from './useServices';
import { buildStoryQueryOptions, useStoryListQuery } from './useStories';
import { useSavedStoryIdsQuery } from './useStoryMarks';

const NEWEST_STORY_COUNT = 10;
/** Leaves the launch to Home's first paint and its own requests. */
const DOWNLOAD_DELAY_MS = 1_500;

/** Keeps the newest ten stories and the saved ones on the device, with their images. */
export function useStoryDownloads(): void {
  const { apiClient } = useServices();
  const queryClient = useQueryClient();
  const isOnline = useIsOnline();
  const { data: stories, isFetching } = useStoryListQuery();
  const { data: savedIds } = useSavedStoryIdsQuery();

  // `isFetching` repeats this after each refresh of the list, which also retries a failed download.
  useEffect(() => {
    if (!isOnline || isFetching || !stories || !savedIds) return;
    const newestIds = stories.slice(0, NEWEST_STORY_COUNT).map((story) => story.id);
    const storyIds = new Set([...newestIds, ...savedIds]);
    let isCancelled = false;

    // One at a time, so that what the user opens does not queue behind them.
    async function downloadStories(): Promise<void> {
      for (const storyId of storyIds) {
        if (isCancelled) return;
        await downloadStory(queryClient, apiClient, storyId).catch(() => undefined);
      }
    }

    const timer = setTimeout(() => void downloadStories(), DOWNLOAD_DELAY_MS);
    return () => {
      clearTimeout(timer);
      isCancelled = true;
    };
  }, [apiClient, isFetching, isOnline, queryClient, savedIds, stories]);
}

async function downloadStory(
  queryClient: QueryClient,
  apiClient: ApiClient,
  storyId: string,
): Promise<void> {
  const story = await queryClient.query(buildStoryQueryOptions(apiClient, storyId));
  const bodyImageUrls = flattenBlocks(parseStoryBody(story.body))
    .filter((block) => block.type === 'image')
    .map((image) => image.url);
  // Not awaited: an image on a slow host must not hold up the next story's text.
  Image.prefetch([story.imageUrl, ...bodyImageUrls], 'disk').catch(() => undefined);
}
