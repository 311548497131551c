import { spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { createServer } from 'node:net';

import which from 'which';

import { SetupError } from './commands';
import { serverDirectory } from './paths';

export function checkServerPackages(): void {
  if (!which.sync('poetry', { nothrow: true })) {
    throw new SetupError(
      'Poetry is not on PATH: run "pipx install poetry", then "poetry -C server install".',
    );
  }
  const { status } = spawnSync(
    'poetry',
    ['run', 'python', '-c', 'import django, psycopg, uvicorn'],
    {
      cwd: serverDirectory,
    },
  );
  if (status !== 0) {
    throw new SetupError(
      'The server\'s packages are not installed: run "poetry -C server install".',
    );
  }
}

/** Reads a port from the environment variable `variableName` and checks that it can be bound. */
export async function getAvailablePort(
  variableName: string,
  defaultPort: number,
  host: string,
): Promise<number> {
  const value = process.env[variableName] ?? defaultPort;
  const port = Number(value);
  if (!Number.isInteger(port) || port < 1 || port > 65535) {
    throw new SetupError(`${variableName} must be a port from 1 to 65535, not "${value}".`);
  }
  const server = createServer();
  try {
    await once(server.listen(port, host), 'listening');
  } catch (error) {
    const { code } = error as NodeJS.ErrnoException;
    throw new SetupError(
      `Port ${port} is unavailable (${code}): stop the process that uses it, or set ${variableName}.`,
    );
  }
  await once(server.close(), 'close');
  return port;
}
