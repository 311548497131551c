import { spawnSync } from 'node:child_process';

import { REGISTRY_API_KEY } from '../stand-in/registry/routes';
import { runPython, SetupError } from './commands';
import { serverDirectory } from './paths';

type Environment = Record<string, string>;

export const LOOPBACK_HOST = '127.0.0.1';

export const developmentEnvironment = {
  DJANGO_SETTINGS_MODULE: 'config.settings.development',
  DATABASE_URL: process.env.DATABASE_URL ?? 'postgres:///pahiya',
};

/** Sample lookups cost nothing, so the limits that protect a gateway bill are raised. */
export function buildRegistryEnvironment(standInUrl: string): Environment {
  return {
    REGISTRY_URL: `${standInUrl}/registry`,
    REGISTRY_API_KEY,
    REGISTRY_NAME: 'Sample data',
    LOOKUP_RATE: '600/min',
    LOOKUP_DAILY_LIMIT: '100000',
  };
}

export function buildFuelFeedEnvironment(standInUrl: string): Environment {
  return { FUEL_FEED_URL: `${standInUrl}/feeds/fuel` };
}

export function createDatabase(env: Environment, { shouldRecreate = false } = {}): void {
  const args = ['../dev/scripts/create_database.py', ...(shouldRecreate ? ['--recreate'] : [])];
  const { status, stderr } = spawnSync('poetry', ['run', 'python', ...args], {
    cwd: serverDirectory,
    env: { ...process.env, ...env },
    encoding: 'utf8',
  });
  if (status !== 0) throw new SetupError(stderr.trim());
}

/** Applies the migrations and loads the starter and sample content. Each step is idempotent. */
export async function populateDatabase(env: Environment): Promise<void> {
  await runPython(['manage.py', 'migrate', '--no-input', '--verbosity', '0'], env);
  await runPython(['manage.py', 'load_starter_content'], env);
  await runPython(['../dev/server/load_samples.py'], env);
}

/** The access log is off because the path of a lookup contains the registration number. */
export function buildUvicornArguments(host: string, port: number): string[] {
  return [
    'config.asgi:application',
    `--host=${host}`,
    `--port=${port}`,
    '--no-access-log',
    '--no-proxy-headers',
    '--lifespan=off',
  ];
}
