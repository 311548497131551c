import { type UseMutationResult, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { QUERY_SCOPE } from '@/services/cache/queryCache';
import {
  listStoryMarks,
  type StoryMark,
  writeStoryMark,
} from '@/services/database/storyMarkRepository';

import { useDatabaseMutation } from './useDatabaseMutation';
import { useServices } from './useServices';

function useStoryMarksQuery<Data>(select: (marks: StoryMark[]) => Data): UseQueryResult<Data> {
  const { database } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.device, 'storyMarks'],
    queryFn: () => listStoryMarks(database),
    select,
  });
}

/** The most recently saved story comes first. */
export function useSavedStoryIdsQuery(): UseQueryResult<string[]> {
  return useStoryMarksQuery((marks) =>
    marks.filter((mark) => mark.savedAt !== null).map((mark) => mark.storyId),
  );
}

export function useStoryStatus(storyId: string): { isRead: boolean; isSaved: boolean } {
  const { data } = useStoryMarksQuery((marks) => marks.find((mark) => mark.storyId === storyId));
  return { isRead: Boolean(data?.readAt), isSaved: Boolean(data?.savedAt) };
}

export function useMarkStoryReadMutation(): UseMutationResult<void, Error, string> {
  return useDatabaseMutation((database, storyId: string) =>
    writeStoryMark(database, storyId, 'readAt', getCurrentTimestamp()),
  );
}

export function useSetStorySavedMutation(storyId: string): UseMutationResult<void, Error, boolean> {
  return useDatabaseMutation((database, isSaved: boolean) =>
    writeStoryMark(database, storyId, 'savedAt', isSaved ? getCurrentTimestamp() : null),
  );
}

function getCurrentTimestamp(): string {
  return new Date(Date.now()).toISOString();
}
