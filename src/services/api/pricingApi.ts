import type { ApiClient, ApiSchemas } from './apiClient';

export type OnRoadPrice = ApiSchemas['OnRoadPrice'];
export type EstimatedOnRoadPrice = ApiSchemas['EstimatedOnRoadPrice'];

/** A variant that has left the catalogue is omitted from the result. */
export async function fetchOnRoadPrices(
  client: ApiClient,
  cityId: string,
  variantIds: readonly string[],
): Promise<OnRoadPrice[]> {
  const params = { cityId, variantIds: variantIds.join(',') };
  const response = await client.get<OnRoadPrice[]>('/onroad', { params });
  return response.data;
}
