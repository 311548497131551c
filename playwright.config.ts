import { defineConfig } from '@playwright/test';
import which from 'which';

import { viewport } from './dev/scripts/viewport';
import { apiUrl, baseUrl, LOOPBACK_HOSTNAMES, usesRunningStack } from './e2e/support/stack';

const STARTUP_TIMEOUT_MS = 600_000;
const CHROMIUM_COMMANDS = ['chromium', 'chromium-browser', 'google-chrome'];

/** Returns undefined when none is found, which selects the browser that Playwright installs. */
function findChromium(): string | undefined {
  const paths = CHROMIUM_COMMANDS.map((command) => which.sync(command, { nothrow: true }));
  return process.env.CHROMIUM_PATH ?? paths.find((commandPath) => commandPath !== null);
}

// Also stops the connections that no page makes, such as preconnects and update checks.
const hostResolverRules = [
  'MAP * ~NOTFOUND',
  ...LOOPBACK_HOSTNAMES.map((hostname) => `EXCLUDE ${hostname}`),
].join(', ');

export default defineConfig({
  // The tests share one database and one stand-in.
  workers: 1,
  forbidOnly: Boolean(process.env.CI),
  // A page reload can overtake the browser's write of the app's cache. A retry is reported as flaky.
  retries: process.env.CI ? 2 : 0,
  reporter: 'list',
  timeout: 120_000,
  expect: { timeout: 15_000 },
  use: {
    baseURL: baseUrl.origin,
    viewport,
    isMobile: true,
    hasTouch: true,
    locale: 'en-IN',
    timezoneId: 'Asia/Kolkata',
    actionTimeout: 30_000,
    screenshot: 'only-on-failure',
    launchOptions: {
      executablePath: findChromium(),
      args: [`--host-resolver-rules=${hostResolverRules}`],
    },
  },
  projects: [
    { name: 'e2e', testDir: 'e2e', testMatch: '*.spec.ts' },
    {
      name: 'screenshots',
      testDir: 'e2e/screenshots',
      testMatch: '*.screens.ts',
      use: { deviceScaleFactor: 2 },
    },
    {
      name: 'benchmarks',
      testDir: 'benchmarks/app/browser',
      testMatch: '*.bench.ts',
      outputDir: 'test-results/benchmarks',
      timeout: 600_000,
    },
  ],
  webServer: usesRunningStack
    ? []
    : [
        {
          name: 'api',
          command: 'tsx e2e/support/startApi.ts',
          port: Number(apiUrl.port),
          timeout: STARTUP_TIMEOUT_MS,
        },
        {
          name: 'preview',
          command: 'tsx e2e/support/startPreview.ts',
          port: Number(baseUrl.port),
          timeout: STARTUP_TIMEOUT_MS,
        },
      ],
});
