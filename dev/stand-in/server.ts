import { once } from 'node:events';
import { createServer, type IncomingMessage, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { text } from 'node:stream/consumers';
// Imported because Jest replaces these globals with fake timers and React Native's polyfills.
import { clearTimeout, setTimeout } from 'node:timers';
import { URL } from 'node:url';

import { type Behavior, buildOverriddenResponse, findBehavior } from './behavior';
import { buildControlRoutes, CONTROL_PATH_PREFIX, type StandInControls } from './control';
import { buildErrorResponse, findRoute, type Route, type RouteResponse } from './route';
import { routes } from './routes';

const HOST = '127.0.0.1';

export interface StandIn extends StandInControls {
  url: string;
  close: () => Promise<void>;
}

/** Listens on loopback, on a free port unless `port` is given. */
export async function startStandIn({ port = 0 }: { port?: number } = {}): Promise<StandIn> {
  const behaviors = new Map<string, Behavior>();
  const controls: StandInControls = {
    requests: [],
    setBehavior: (pathPrefix, behavior) => {
      behaviors.set(pathPrefix, behavior);
    },
    reset: () => {
      behaviors.clear();
      controls.requests.length = 0;
    },
  };
  const controlRoutes = buildControlRoutes(controls);

  const server = createServer(async (request, response) => {
    const { method = 'GET', url: path = '/' } = request;
    if (path.startsWith(CONTROL_PATH_PREFIX)) {
      sendJson(response, await dispatchRequest(controlRoutes, request));
      return;
    }
    controls.requests.push({ method, path });
    const behavior = findBehavior(behaviors, path);
    const result = buildOverriddenResponse(behavior) ?? (await dispatchRequest(routes, request));
    const timer = setTimeout(
      () => (behavior.dropConnection ? response.destroy() : sendJson(response, result)),
      behavior.delayMs,
    );
    response.on('close', () => clearTimeout(timer));
  });
  await once(server.listen(port, HOST), 'listening');

  return {
    ...controls,
    url: `http://${HOST}:${(server.address() as AddressInfo).port}`,
    close: async () => {
      server.close().closeAllConnections();
      await once(server, 'close');
    },
  };
}

async function dispatchRequest(
  candidateRoutes: Route[],
  request: IncomingMessage,
): Promise<RouteResponse> {
  const { method = 'GET', url = '/', headers } = request;
  try {
    const { pathname, search } = new URL(url, `http://${HOST}`);
    const match = findRoute(candidateRoutes, method, pathname);
    if (!match) return buildErrorResponse(404, `No route matches ${method} ${pathname}.`);
    const bodyText = await text(request);
    const body: unknown = bodyText ? JSON.parse(bodyText) : undefined;
    const query = new URLSearchParams(search);
    return match.route.respond({ params: match.params, query, headers, body });
  } catch (error) {
    return buildErrorResponse(error instanceof SyntaxError ? 400 : 500, String(error));
  }
}

function sendJson(response: ServerResponse, { status = 200, body }: RouteResponse): void {
  response.writeHead(status, { 'Content-Type': 'application/json' }).end(JSON.stringify(body));
}
