import { z } from 'zod';

import { type Behavior, behaviorSchema } from './behavior';
import { buildErrorResponse, type Route } from './route';

export const CONTROL_PATH_PREFIX = '/control/';

export interface StandInControls {
  /** Every request since the last reset, oldest first. `path` includes the query string. */
  requests: { method: string; path: string }[];
  /** Applies to each path that starts with `pathPrefix`; the longest matching prefix wins. */
  setBehavior: (pathPrefix: string, behavior: Behavior) => void;
  /** Clears the behaviors and the request log. */
  reset: () => void;
}

const controlRequestSchema = behaviorSchema.extend({ pathPrefix: z.string().startsWith('/') });

/** Exposes `controls` over HTTP, for curl and for tests in another process. */
export function buildControlRoutes(controls: StandInControls): Route[] {
  return [
    {
      method: 'POST',
      path: '/control/behaviors',
      respond: ({ body }) => {
        const result = controlRequestSchema.safeParse(body);
        if (!result.success) return buildErrorResponse(400, z.prettifyError(result.error));
        const { pathPrefix, ...behavior } = result.data;
        controls.setBehavior(pathPrefix, behavior);
        return { status: 204 };
      },
    },
    {
      method: 'POST',
      path: '/control/reset',
      respond: () => {
        controls.reset();
        return { status: 204 };
      },
    },
    { method: 'GET', path: '/control/requests', respond: () => ({ body: controls.requests }) },
  ];
}
