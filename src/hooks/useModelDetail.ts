import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { fetchModelDetail, type ModelDetail } from '@/services/api/catalogApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';

import { useServices } from './useServices';

export function useModelDetailQuery(modelId: string): UseQueryResult<ModelDetail> {
  const { apiClient } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.content, 'catalog', 'model', modelId],
    queryFn: () => fetchModelDetail(apiClient, modelId),
  });
}
