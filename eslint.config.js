const { defineConfig, globalIgnores } = require('eslint/config');
const expoConfig = require('eslint-config-expo/flat');

const TEST_FILES = ['**/*.test.{ts,tsx}'];

/** The directories of src/, from the top layer down. A layer may not import one above it. */
const LAYERS = [
  ['navigation'],
  ['screens'],
  ['components', 'hooks', 'store'],
  ['services'],
  ['theme'],
  ['domain', 'utils'],
];

const layerZones = LAYERS.flatMap((layer, index) =>
  LAYERS.slice(0, index)
    .flat()
    .map((upperDirectory) => ({
      target: layer.map((directory) => `src/${directory}`),
      from: `src/${upperDirectory}`,
      except: upperDirectory === 'navigation' ? ['./types.ts'] : [],
      message: `src/${upperDirectory} is a higher layer; see docs/architecture.md.`,
    })),
);

const releaseZone = {
  target: ['src', 'scripts', 'index.ts', 'App.tsx', 'app.config.ts'],
  from: ['dev', 'e2e', 'benchmarks'],
  message: 'The release must build without dev/, e2e/ and benchmarks/.',
};

const serviceOnlyImports = {
  group: ['axios', 'expo-sqlite'],
  message: 'Only src/services may import the HTTP client or SQLite.',
};

const zodImports = {
  regex: '^(zod(?!/v3)|@hookform/resolvers/zod)',
  message: 'Use zod/v3 and standardSchemaResolver: Zod 4 adds 0.6 MB to the bundle.',
};

const frameworkImports = {
  regex: '^(react|expo|@react-|@expo/|@tanstack/|zustand)',
  message: 'src/domain holds pure rules, without React or I/O.',
};

module.exports = defineConfig([
  globalIgnores(['server', '**/dist', '**/.expo', 'android', 'ios', 'test-results']),
  expoConfig,
  // axios and fast-check document their API as members of the default export.
  { rules: { 'import/no-named-as-default-member': 'off' } },
  {
    ignores: TEST_FILES,
    rules: {
      'import/no-restricted-paths': ['error', { zones: [...layerZones, releaseZone] }],
    },
  },
  {
    files: ['src/**/*.{ts,tsx}'],
    rules: { 'no-restricted-imports': ['error', { patterns: [zodImports] }] },
  },
  {
    files: ['src/**/*.{ts,tsx}', 'App.tsx', 'index.ts'],
    ignores: ['src/services/**', ...TEST_FILES],
    rules: { 'no-restricted-imports': ['error', { patterns: [zodImports, serviceOnlyImports] }] },
  },
  {
    files: ['src/domain/**/*.{ts,tsx}'],
    ignores: TEST_FILES,
    rules: {
      'no-restricted-imports': [
        'error',
        { patterns: [zodImports, serviceOnlyImports, frameworkImports] },
      ],
    },
  },
]);
