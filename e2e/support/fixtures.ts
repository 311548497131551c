import { test as base, expect } from '@playwright/test';

import type { Behavior } from '../../dev/stand-in/behavior';
import { isApiUrl, isLoopbackUrl, standInUrl } from './stack';

interface Fixtures {
  /** Uncaught errors in the page. The test fails unless this is empty at its end. */
  pageErrors: Error[];
  /** The URLs of requests to hosts other than loopback. Each one is aborted. */
  externalUrls: string[];
  /** The page's requests to the API, as `GET /lookup/MH12AB1234`. */
  apiRequests: string[];
  /** Switches flight mode. The app's own files still load, so the page can be reloaded. */
  setOffline: (isOffline: boolean) => Promise<void>;
  /** Overrides the stand-in's `/registry` or `/feeds` answers until the end of the test. */
  setStandInBehavior: (pathPrefix: string, behavior: Behavior) => Promise<void>;
}

/** Runs in the page. The preview's network adapter follows `navigator.onLine`. */
function overrideOnlineState(isOnline: boolean): void {
  Object.defineProperty(navigator, 'onLine', { value: isOnline, configurable: true });
  window.dispatchEvent(new Event(isOnline ? 'online' : 'offline'));
}

/** The status bar and home indicator of a typical phone. */
const SAFE_AREA_INSETS = { top: 47, bottom: 24 };

export const test = base.extend<Fixtures>({
  page: async ({ context, page }, provide) => {
    const session = await context.newCDPSession(page);
    await session.send('Emulation.setSafeAreaInsetsOverride', { insets: SAFE_AREA_INSETS });
    // Against `npm run dev`, Metro would reload the page whenever a file is saved.
    await page.routeWebSocket(/\/(hot|message)$/, () => undefined);
    await provide(page);
  },

  pageErrors: [
    async ({ context }, provide) => {
      const errors: Error[] = [];
      context.on('weberror', (webError) => errors.push(webError.error()));
      await provide(errors);
      expect(errors, 'uncaught errors in the page').toEqual([]);
    },
    { auto: true },
  ],

  externalUrls: [
    async ({ context }, provide) => {
      const urls: string[] = [];
      await context.route(
        (url) => !isLoopbackUrl(url),
        (route) => {
          urls.push(route.request().url());
          return route.abort();
        },
      );
      await provide(urls);
    },
    { auto: true },
  ],

  apiRequests: async ({ context }, provide) => {
    const requests: string[] = [];
    context.on('request', (request) => {
      const url = new URL(request.url());
      if (isApiUrl(url)) requests.push(`${request.method()} ${url.pathname}${url.search}`);
    });
    await provide(requests);
  },

  setOffline: [
    async ({ context, page }, provide) => {
      // Chromium reports offline on a host that has only a loopback interface.
      await page.addInitScript(overrideOnlineState, true);
      await provide(async (isOffline) => {
        await (isOffline
          ? context.route(isApiUrl, (route) => route.abort('internetdisconnected'))
          : context.unroute(isApiUrl));
        await page.addInitScript(overrideOnlineState, !isOffline);
        await page.evaluate(overrideOnlineState, !isOffline);
      });
    },
    { auto: true },
  ],

  setStandInBehavior: async ({ request }, provide) => {
    await provide(async (pathPrefix, behavior) => {
      const data = { pathPrefix, ...behavior };
      await expect(await request.post(`${standInUrl.origin}/control/behaviors`, { data })).toBeOK();
    });
    await request.post(`${standInUrl.origin}/control/reset`);
  },
});

export { expect };
