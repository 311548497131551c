/** Checks the source maps that `npm run export:release` writes for files from dev/. */
import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

const repositoryRoot = path.resolve(__dirname, '..');

/** Returns the platform's source files as paths from the repository root, such as `/App.tsx`. */
function listBundleSources(platform: string): string[] {
  const bundleDirectory = path.join(repositoryRoot, 'dist/_expo/static/js', platform);
  return readdirSync(bundleDirectory)
    .filter((fileName) => fileName.endsWith('.map'))
    .flatMap((fileName) => {
      const sourceMap = readFileSync(path.join(bundleDirectory, fileName), 'utf8');
      return (JSON.parse(sourceMap) as { sources: string[] }).sources;
    });
}

for (const platform of ['android', 'ios']) {
  const sources = listBundleSources(platform);
  // If the path format changed, the check below would pass for any bundle.
  assert.ok(sources.includes('/App.tsx'), `The ${platform} source map does not list /App.tsx.`);
  const devSources = sources.filter((source) => source.startsWith('/dev/'));
  assert.ok(devSources.length === 0, `The ${platform} bundle contains ${devSources.join(', ')}.`);
  console.log(`${platform}: ${sources.length} source files, none from dev/`);
}
