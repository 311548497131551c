import path from 'node:path';

import {
  buildFuelFeedEnvironment,
  buildRegistryEnvironment,
  buildUvicornArguments,
  createDatabase,
  developmentEnvironment,
  LOOPBACK_HOST,
  populateDatabase,
} from '../../dev/scripts/api';
import { runPython, runScript } from '../../dev/scripts/commands';
import { repositoryRoot } from '../../dev/scripts/paths';
import { checkServerPackages } from '../../dev/scripts/prerequisites';
import { startStandIn } from '../../dev/stand-in/server';
import { apiUrl, standInUrl } from './stack';

runScript(async () => {
  checkServerPackages();
  const databaseUrl = new URL(developmentEnvironment.DATABASE_URL);
  databaseUrl.pathname += '_e2e';
  const standIn = await startStandIn({ port: Number(standInUrl.port) });
  const env = {
    ...developmentEnvironment,
    ...buildRegistryEnvironment(standIn.url),
    ...buildFuelFeedEnvironment(standIn.url),
    DATABASE_URL: databaseUrl.href,
    REDIS_URL: '',
    MEDIA_ROOT: path.join(repositoryRoot, 'test-results/media'),
  };
  createDatabase(env, { shouldRecreate: true });
  await populateDatabase(env);
  const uvicornArguments = buildUvicornArguments(LOOPBACK_HOST, Number(apiUrl.port));
  await runPython(['-m', 'uvicorn', ...uvicornArguments, '--log-level=warning'], env);
});
