import path from 'node:path';

import type { Page } from '@playwright/test';

import { screenshotDirectory } from '../../dev/scripts/paths';
import { viewportName } from '../../dev/scripts/viewport';

/** Reanimated and Skia animate in JavaScript, where Playwright cannot detect the end. */
const ANIMATION_DURATION_MS = 500;

/** Writes `screenshots/<viewport>/<name>-dark.png` and `<name>-light.png`, ending in light. */
export async function captureScreen(page: Page, name: string): Promise<void> {
  for (const colorScheme of ['dark', 'light'] as const) {
    await page.emulateMedia({ colorScheme });
    await page.waitForTimeout(ANIMATION_DURATION_MS);
    await page.screenshot({
      path: path.join(screenshotDirectory, viewportName, `${name}-${colorScheme}.png`),
      animations: 'disabled',
    });
  }
}
