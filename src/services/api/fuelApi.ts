import type { ApiClient, ApiSchemas } from './apiClient';

export type FuelPrice = ApiSchemas['FuelPrice'];

/** Newest first. The records are those of the nearest priced city if `cityId` has none. */
export async function fetchFuelPrices(client: ApiClient, cityId: string): Promise<FuelPrice[]> {
  const response = await client.get<FuelPrice[]>('/fuel', { params: { cityId } });
  return response.data;
}
