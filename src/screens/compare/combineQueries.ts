import type { UseQueryResult } from '@tanstack/react-query';

type CombinedQuery = Pick<UseQueryResult, 'isError' | 'isFetching' | 'dataUpdatedAt'> & {
  refetch(): Promise<unknown>;
};

/** Several queries as one for a status banner, dated by the oldest data among them. */
export function combineQueries(queries: UseQueryResult[]): CombinedQuery {
  const updateTimes = queries.map((query) => query.dataUpdatedAt).filter((time) => time > 0);
  return {
    isError: queries.some((query) => query.isError),
    isFetching: queries.some((query) => query.isFetching),
    dataUpdatedAt: updateTimes.length > 0 ? Math.min(...updateTimes) : 0,
    refetch: () => Promise.all(queries.map((query) => query.refetch())),
  };
}
