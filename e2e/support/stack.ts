import { LOOPBACK_HOST } from '../../dev/scripts/api';

/** With E2E_BASE_URL set, the tests use a running stack, by default that of `npm run dev`. */
export const usesRunningStack = process.env.E2E_BASE_URL !== undefined;

/** Added to each port of a stack that the tests start, so that two stacks can run at once. */
const portOffset = Number(process.env.E2E_PORT_OFFSET ?? 0);

export const baseUrl = new URL(
  process.env.E2E_BASE_URL ?? `http://${LOOPBACK_HOST}:${8181 + portOffset}`,
);

export const apiUrl = new URL(
  process.env.E2E_API_URL ??
    `http://${baseUrl.hostname}:${usesRunningStack ? 8000 : 8100 + portOffset}`,
);

export const standInUrl = new URL(
  process.env.E2E_STAND_IN_URL ??
    `http://${LOOPBACK_HOST}:${usesRunningStack ? 4010 : 4110 + portOffset}`,
);

export const LOOPBACK_HOSTNAMES = ['localhost', LOOPBACK_HOST];

export function isLoopbackUrl(url: URL): boolean {
  return LOOPBACK_HOSTNAMES.includes(url.hostname);
}

export function isApiUrl(url: URL): boolean {
  return isLoopbackUrl(url) && url.port === apiUrl.port;
}
