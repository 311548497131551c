import path from 'node:path';

import { expect, type Page } from '@playwright/test';

import { screenshotDirectory } from '../../dev/scripts/paths';
import { textScale, viewportName } from '../../dev/scripts/viewport';
import { findAccessibilityFaults } from './auditScreen';
import { scaleText } from './scaleText';

/** Reanimated and Skia animate in JavaScript, where Playwright cannot detect the end. */
const ANIMATION_DURATION_MS = 500;

/**
 * Writes `screenshots/<viewport>/<name>-dark.png` and `<name>-light.png`, ending in light. An
 * accessibility fault fails the test once its remaining screens are captured.
 */
export async function captureScreen(page: Page, name: string): Promise<void> {
  await page.waitForTimeout(ANIMATION_DURATION_MS);
  await scaleText(page, textScale);
  for (const colorScheme of ['dark', 'light'] as const) {
    await page.emulateMedia({ colorScheme });
    await page.waitForTimeout(ANIMATION_DURATION_MS / 2);
    await page.screenshot({
      path: path.join(screenshotDirectory, viewportName, `${name}-${colorScheme}.png`),
      animations: 'disabled',
    });
    expect.soft(await findAccessibilityFaults(page), `${name}, ${colorScheme}`).toEqual([]);
  }
  await scaleText(page, 1);
}
