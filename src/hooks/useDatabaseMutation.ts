import { useMutation, type UseMutationResult, useQueryClient } from '@tanstack/react-query';

import { QUERY_SCOPE } from '@/services/cache/queryCache';
import type { Database } from '@/services/database/database';

import { useServices } from './useServices';

/** A write to the user's database. It settles once every screen shows the change. */
export function useDatabaseMutation<Input>(
  write: (database: Database, input: Input) => Promise<void>,
): UseMutationResult<void, Error, Input> {
  const { database } = useServices();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (input: Input) => write(database, input),
    onSuccess: () => queryClient.invalidateQueries({ queryKey: [QUERY_SCOPE.device] }),
  });
}
