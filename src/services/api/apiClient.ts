import { onlineManager } from '@tanstack/react-query';
import { type AxiosError, type AxiosInstance, create } from 'axios';

import { ApiError, toApiError } from './apiError';
import type { components } from './schema';

export type ApiSchemas = components['schemas'];
export type ApiClient = AxiosInstance;

const REQUEST_TIMEOUT_MS = 10_000;

/** Every failed request of the returned client rejects with an `ApiError`. */
export function createApiClient(baseUrl: string): ApiClient {
  const client = create({
    baseURL: baseUrl,
    timeout: REQUEST_TIMEOUT_MS,
    responseType: 'json',
    // A body that is not JSON, such as a proxy's page, must fail instead of being cached.
    transitional: { silentJSONParsing: false, clarifyTimeoutError: true },
  });
  client.interceptors.request.use((config) => {
    if (!onlineManager.isOnline()) throw new ApiError('offline');
    return config;
  });
  client.interceptors.response.use(undefined, (error: AxiosError | ApiError) => {
    throw error instanceof ApiError ? error : toApiError(error);
  });
  return client;
}
