import { z } from 'zod';

import { buildErrorResponse, type RouteResponse } from './route';

export const behaviorSchema = z.strictObject({
  delayMs: z.int().nonnegative().optional(),
  status: z.int().min(200).max(599).optional(),
  body: z.unknown().optional(),
  dropConnection: z.boolean().optional(),
});

/** Overrides how the stand-in answers. An empty behavior gives the route's normal response. */
export type Behavior = z.infer<typeof behaviorSchema>;

/** Returns the behavior with the longest prefix of `path`. */
export function findBehavior(behaviors: Map<string, Behavior>, path: string): Behavior {
  const [longestMatch] = [...behaviors]
    .filter(([pathPrefix]) => path.startsWith(pathPrefix))
    .sort(([first], [second]) => second.length - first.length);
  return longestMatch?.[1] ?? {};
}

export function buildOverriddenResponse({ status, body }: Behavior): RouteResponse | undefined {
  if (body !== undefined) return { status, body };
  return status === undefined ? undefined : buildErrorResponse(status);
}
