import type { Page } from '@playwright/test';

import type { SimulatedDrive } from '../../dev/adapters/simulatedDrive';
import { expect } from './fixtures';

/** Applies to each later page load. */
export async function setInitialDrive(page: Page, drive: Partial<SimulatedDrive>): Promise<void> {
  await page.addInitScript((value) => {
    window.initialSimulatedDrive = value;
  }, drive);
}

export async function updateDrive(page: Page, drive: Partial<SimulatedDrive>): Promise<void> {
  await page.evaluate((value) => window.simulatedDrive.setState(value), drive);
}

export function getDrive(page: Page): Promise<SimulatedDrive> {
  return page.evaluate(() => window.simulatedDrive.getState());
}

export async function expectSpeed(page: Page, speed: string): Promise<void> {
  await expect(page.getByLabel(`Speed ${speed}`, { exact: true })).toBeVisible();
}

export async function enterSpeedLimit(page: Page, limit: string): Promise<void> {
  await page.getByRole('button', { name: /^Speed limit,/ }).click();
  await page.getByLabel('Warn me above').fill(limit);
  await page.getByRole('button', { name: 'Save limit' }).click();
}
