import { runInThisContext } from 'node:vm';

// A test's own process.env is a copy, and Date follows only the real one.
const { env } = runInThisContext('process') as NodeJS.Process;

/** Runs the synchronous `callback` with the device in `timeZone`. */
export function runInTimeZone<Result>(timeZone: string, callback: () => Result): Result {
  const previousTimeZone = env.TZ;
  env.TZ = timeZone;
  try {
    return callback();
  } finally {
    env.TZ = previousTimeZone;
  }
}
