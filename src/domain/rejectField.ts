import * as z from 'zod/v3';

/** Fails a field inside `transform`, and skips the rules that compare it with other fields. */
export function rejectField(context: z.RefinementCtx, message: string): never {
  context.addIssue({ code: 'custom', message, fatal: true });
  return z.NEVER;
}
