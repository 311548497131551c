import type { AxiosError } from 'axios';

export type ApiErrorKind =
  'offline' | 'timeout' | 'notFound' | 'rateLimited' | 'registryNotConfigured' | 'unavailable';

/** Holds no URL, so that a plate cannot reach a log through it. */
export class ApiError extends Error {
  constructor(readonly kind: ApiErrorKind) {
    super(`API request failed: ${kind}`);
    this.name = 'ApiError';
  }
}

export function toApiError(error: AxiosError): ApiError {
  const status = error.response?.status;
  const body = error.response?.data as { code?: string } | null | undefined;

  if (error.code === 'ETIMEDOUT' || status === 504) return new ApiError('timeout');
  if (body?.code === 'not_found') return new ApiError('notFound');
  if (status === 429) return new ApiError('rateLimited');
  if (body?.code === 'registry_not_configured') return new ApiError('registryNotConfigured');
  return new ApiError('unavailable');
}

export function getApiErrorKind(error: unknown): ApiErrorKind {
  return error instanceof ApiError ? error.kind : 'unavailable';
}
