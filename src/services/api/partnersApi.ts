import type { ApiClient, ApiSchemas } from './apiClient';

export type Partner = ApiSchemas['Partner'];

export async function fetchPartners(client: ApiClient): Promise<Partner[]> {
  const response = await client.get<Partner[]>('/partners');
  return response.data;
}
