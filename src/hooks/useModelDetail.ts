import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import type { ApiClient } from '@/services/api/apiClient';
import { fetchModelDetail, type ModelDetail } from '@/services/api/catalogApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';

import { useServices } from './useServices';

export function buildModelDetailQueryOptions(
  apiClient: ApiClient,
  modelId: string,
): { queryKey: string[]; queryFn: () => Promise<ModelDetail> } {
  return {
    queryKey: [QUERY_SCOPE.content, 'catalog', 'model', modelId],
    queryFn: () => fetchModelDetail(apiClient, modelId),
  };
}

export function useModelDetailQuery(modelId: string): UseQueryResult<ModelDetail> {
  return useQuery(buildModelDetailQueryOptions(useServices().apiClient, modelId));
}
