import { parseArgs } from 'node:util';

import concurrently, { type ConcurrentlyCommandInput } from 'concurrently';

import { startStandIn } from '../stand-in/server';
import {
  buildFuelFeedEnvironment,
  buildRegistryEnvironment,
  buildUvicornArguments,
  createDatabase,
  developmentEnvironment,
  LOOPBACK_HOST,
  populateDatabase,
} from './api';
import { runScript, SetupError } from './commands';
import { devDirectory, serverDirectory } from './paths';
import { checkServerPackages, getAvailablePort } from './prerequisites';

const ALL_INTERFACES_HOST = '0.0.0.0';

function buildServerCommands(
  host: string,
  port: number,
  env: Record<string, string>,
): ConcurrentlyCommandInput[] {
  const apiCommand = {
    name: 'api',
    command: `poetry run uvicorn ${buildUvicornArguments(host, port).join(' ')} --reload`,
  };
  const celeryCommands = [
    { name: 'worker', command: 'poetry run celery --app config.celery worker --pool solo' },
    { name: 'beat', command: 'poetry run celery --app config.celery beat' },
  ];
  return [apiCommand, ...(process.env.REDIS_URL ? celeryCommands : [])].map((command) => ({
    ...command,
    cwd: serverDirectory,
    env,
  }));
}

function buildExpoCommand(
  port: number,
  apiPort: number,
  isLoopbackOnly: boolean,
): ConcurrentlyCommandInput {
  return {
    name: 'expo',
    command: `expo start --port ${port} ${isLoopbackOnly ? '--localhost' : '--lan'}`,
    cwd: devDirectory,
    // Expo shows its QR code and reads its keyboard shortcuts only when it owns the terminal.
    raw: true,
    env: {
      EXPO_PUBLIC_API_PORT: apiPort,
      EXPO_OFFLINE: '1',
      EXPO_NO_TELEMETRY: '1',
      // Without this, Expo advertises itself on the network even with --localhost.
      ...(isLoopbackOnly && { EXPO_UNSTABLE_HEADLESS: '1' }),
    },
  };
}

runScript(async () => {
  const { values } = parseArgs({ options: { localhost: { type: 'boolean', default: false } } });
  const host = values.localhost ? LOOPBACK_HOST : ALL_INTERFACES_HOST;

  const apiPort = await getAvailablePort('API_PORT', 8000, host);
  const standInPort = await getAvailablePort('STAND_IN_PORT', 4010, LOOPBACK_HOST);
  const expoPort = await getAvailablePort('EXPO_PORT', 8081, host);
  checkServerPackages();
  createDatabase(developmentEnvironment);

  const standIn = await startStandIn({ port: standInPort });
  const serverEnvironment = {
    ...developmentEnvironment,
    ...(process.env.REGISTRY_URL === undefined && buildRegistryEnvironment(standIn.url)),
    ...(process.env.FUEL_FEED_URL === undefined && buildFuelFeedEnvironment(standIn.url)),
  };
  console.log('Preparing the database…');
  await populateDatabase(serverEnvironment);

  console.log(`
  Browser preview  http://localhost:${expoPort}
  API              http://localhost:${apiPort}
  Staff site       http://localhost:${apiPort}/admin/
  Stand-in         ${standIn.url}
`);
  const { result } = concurrently(
    [
      ...buildServerCommands(host, apiPort, serverEnvironment),
      buildExpoCommand(expoPort, apiPort, values.localhost),
    ],
    {
      killOthersOn: ['failure', 'success'],
      successCondition: 'first',
    },
  );
  await result.catch(() => {
    throw new SetupError('A development process exited, so the others were stopped.');
  });
  await standIn.close();
});
