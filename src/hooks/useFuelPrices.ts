import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { fetchFuelPrices, type FuelPrice } from '@/services/api/fuelApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';

import { useServices } from './useServices';
import { useCity } from './useSettings';

/** The recent days' prices for the user's city, newest first. With no city, it makes no request. */
export function useFuelPricesQuery(): UseQueryResult<FuelPrice[]> {
  const { apiClient } = useServices();
  const cityId = useCity()?.id;
  return useQuery({
    queryKey: [QUERY_SCOPE.content, 'fuel', cityId],
    queryFn: cityId === undefined ? skipToken : () => fetchFuelPrices(apiClient, cityId),
  });
}
