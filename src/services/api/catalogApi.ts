import type { ApiClient, ApiSchemas } from './apiClient';

export type Model = ApiSchemas['Model'];
export type ModelSummary = ApiSchemas['ModelSummary'];
export type ModelDetail = ApiSchemas['ModelDetail'];
export type Variant = ApiSchemas['Variant'];
export type VariantSummary = ApiSchemas['VariantSummary'];
export type ComparedVariant = ApiSchemas['ComparedVariant'];
export type Offer = ApiSchemas['Offer'];
export type Review = ApiSchemas['Review'];

export async function fetchModels(client: ApiClient): Promise<Model[]> {
  const response = await client.get<Model[]>('/models');
  return response.data;
}

export async function fetchModelDetail(client: ApiClient, modelId: string): Promise<ModelDetail> {
  const response = await client.get<ModelDetail>(`/models/${encodeURIComponent(modelId)}`);
  return response.data;
}

/** Resolves to null when `variantId` has left the catalogue. */
export async function fetchVariant(
  client: ApiClient,
  variantId: string,
): Promise<ComparedVariant | null> {
  const response = await client.get<ComparedVariant[]>('/variants', { params: { ids: variantId } });
  return response.data[0] ?? null;
}

/** Counts one opening of `modelId` from search results. The request has no body or identifier. */
export async function postSearchCount(client: ApiClient, modelId: string): Promise<void> {
  await client.post(`/models/${encodeURIComponent(modelId)}/searches`, undefined, {
    responseType: 'text',
  });
}
