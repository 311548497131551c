import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { fetchOnRoadPrices, type OnRoadPrice } from '@/services/api/pricingApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';

import { useServices } from './useServices';
import { useCity } from './useSettings';

/** The prices in the user's city. With no city or no `variantIds`, it makes no request. */
export function useOnRoadPricesQuery(variantIds: readonly string[]): UseQueryResult<OnRoadPrice[]> {
  const { apiClient } = useServices();
  const cityId = useCity()?.id;
  const sortedIds = [...variantIds].sort();
  return useQuery({
    queryKey: [QUERY_SCOPE.content, 'pricing', cityId, sortedIds],
    queryFn:
      cityId !== undefined && sortedIds.length > 0
        ? () => fetchOnRoadPrices(apiClient, cityId, sortedIds)
        : skipToken,
  });
}
