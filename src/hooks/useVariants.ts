import { useQueries, type UseQueryResult } from '@tanstack/react-query';

import { type ComparedVariant, fetchVariant } from '@/services/api/catalogApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';

import { useServices } from './useServices';

/**
 * One query for each variant, so that any combination of stored variants can be compared offline.
 * `data` is null for a variant that has left the catalogue.
 */
export function useVariantQueries(variantIds: string[]): UseQueryResult<ComparedVariant | null>[] {
  const { apiClient } = useServices();
  return useQueries({
    queries: variantIds.map((variantId) => ({
      queryKey: [QUERY_SCOPE.content, 'catalog', 'variant', variantId],
      queryFn: () => fetchVariant(apiClient, variantId),
    })),
  });
}
