import type { IncomingHttpHeaders } from 'node:http';

export interface RouteRequest {
  /** The values of the `{name}` segments in the route's path. */
  params: Record<string, string>;
  query: URLSearchParams;
  headers: IncomingHttpHeaders;
  /** The parsed JSON body, or undefined for a request without one. */
  body: unknown;
}

export interface RouteResponse {
  /** Defaults to 200. */
  status?: number;
  body?: unknown;
}

export interface Route {
  method: 'GET' | 'POST' | 'DELETE';
  /** A path template as in openapi.yaml, such as `/models/{id}`. */
  path: string;
  respond: (request: RouteRequest) => RouteResponse;
}

const ERROR_CODES: Record<number, string> = { 400: 'invalid', 404: 'not_found', 429: 'throttled' };

/** Builds an error in the API's `{code, detail}` format. */
export function buildErrorResponse(
  status: number,
  detail = `The stand-in answered with status ${status}.`,
): RouteResponse {
  return { status, body: { code: ERROR_CODES[status] ?? 'error', detail } };
}

export function findRoute(
  routes: Route[],
  method: string,
  pathname: string,
): { route: Route; params: RouteRequest['params'] } | undefined {
  for (const route of routes) {
    const pattern = new RegExp(`^${route.path.replace(/\{(\w+)\}/g, '(?<$1>[^/]+)')}$`);
    const match = pattern.exec(pathname);
    if (match && route.method === method) return { route, params: { ...match.groups } };
  }
  return undefined;
}
