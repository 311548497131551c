import { useMutation, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { fetchModels, type Model, postSearchCount } from '@/services/api/catalogApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';

import { useServices } from './useServices';

/** The whole catalogue, both segments, by brand and name. Search and filters run on the device. */
export function useModelsQuery(): UseQueryResult<Model[]> {
  const { apiClient } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.content, 'catalog', 'models'],
    queryFn: () => fetchModels(apiClient),
  });
}

/** A count that fails is dropped: it is not the user's data, and a retry could count twice. */
export function useCountSearch(): (modelId: string) => void {
  const { apiClient } = useServices();
  return useMutation({ mutationFn: (modelId: string) => postSearchCount(apiClient, modelId) })
    .mutate;
}
