import * as z from 'zod/v3';

import type { ApiClient, ApiSchemas } from './apiClient';
import { ApiError } from './apiError';

export type LookupResult = ApiSchemas['LookupResult'];

/** A result is stored and then read by Home at every start, so other JSON must not pass for one. */
const lookupShapeSchema = z.object({
  regNo: z.string(),
  challans: z.array(z.object({ id: z.string() })),
});

export async function fetchLookupResult(client: ApiClient, regNo: string): Promise<LookupResult> {
  const response = await client.get<LookupResult>(`/lookup/${encodeURIComponent(regNo)}`);
  if (!lookupShapeSchema.safeParse(response.data).success) throw new ApiError('unavailable');
  return response.data;
}
