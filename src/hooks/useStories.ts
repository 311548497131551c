import {
  type InfiniteData,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
  useQueries,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';

import type { ApiClient } from '@/services/api/apiClient';
import {
  fetchStory,
  fetchStoryPage,
  type Story,
  type StoryPage,
  type StorySummary,
  type StoryTopic,
} from '@/services/api/storiesApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';

import { useServices } from './useServices';

/** The stories of `topic`, or of every topic, newest first. `data` holds all loaded pages. */
export function useStoryListQuery(topic?: StoryTopic): UseInfiniteQueryResult<StorySummary[]> {
  const { apiClient } = useServices();
  return useInfiniteQuery({
    queryKey: [QUERY_SCOPE.content, 'stories', 'list', topic],
    queryFn: ({ pageParam }) => fetchStoryPage(apiClient, { topic, cursor: pageParam }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
    select: flattenPages,
  });
}

function flattenPages({ pages }: InfiniteData<StoryPage>): StorySummary[] {
  return pages.flatMap((page) => page.results);
}

export function buildStoryQueryOptions(
  apiClient: ApiClient,
  storyId: string,
): { queryKey: string[]; queryFn: () => Promise<Story> } {
  return {
    queryKey: [QUERY_SCOPE.content, 'stories', 'story', storyId],
    queryFn: () => fetchStory(apiClient, storyId),
  };
}

export function useStoryQuery(storyId: string): UseQueryResult<Story> {
  return useQuery(buildStoryQueryOptions(useServices().apiClient, storyId));
}

export function useStoryQueries(storyIds: readonly string[]): UseQueryResult<Story>[] {
  const { apiClient } = useServices();
  return useQueries({ queries: storyIds.map((id) => buildStoryQueryOptions(apiClient, id)) });
}
