import { mkdirSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { runCommand, runScript } from '../../dev/scripts/commands';
import { devDirectory } from '../../dev/scripts/paths';
import { apiUrl, baseUrl } from './stack';

runScript(async () => {
  // An export inlines EXPO_PUBLIC_API_PORT, which is not part of Metro's cache key. Metro keeps
  // its cache in TMPDIR, so each port gets its own directory.
  const cacheDirectory = path.join(tmpdir(), `pahiya-e2e-${apiUrl.port}`);
  mkdirSync(cacheDirectory, { recursive: true });
  const outputDirectory = path.join('dist', baseUrl.port);
  await runCommand('expo', ['export', '--platform', 'web', '--output-dir', outputDirectory], {
    cwd: devDirectory,
    env: {
      EXPO_PUBLIC_API_PORT: apiUrl.port,
      EXPO_OFFLINE: '1',
      EXPO_NO_TELEMETRY: '1',
      TMPDIR: cacheDirectory,
    },
  });
  await runCommand(
    'sirv',
    [outputDirectory, '--single', '--quiet', '--host', baseUrl.hostname, '--port', baseUrl.port],
    { cwd: devDirectory },
  );
});
