import type { ApiClient, ApiSchemas } from './apiClient';

export type LookupResult = ApiSchemas['LookupResult'];

export async function fetchLookupResult(client: ApiClient, regNo: string): Promise<LookupResult> {
  const response = await client.get<LookupResult>(`/lookup/${encodeURIComponent(regNo)}`);
  return response.data;
}
