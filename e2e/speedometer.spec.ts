import type { Page } from '@playwright/test';

import { expect, test } from './support/fixtures';
import {
  enterSpeedLimit,
  expectSpeed,
  getDrive,
  setInitialDrive,
  updateDrive,
} from './support/speedometer';

async function simulateSpeed(page: Page, speedKmh: number): Promise<void> {
  await page.getByLabel('Simulated km/h').fill(String(speedKmh));
  await expectSpeed(page, `${speedKmh} km/h`);
}

test('65 km/h with a limit of 60 turns red and alarms once, and 54 then 61 alarms again', async ({
  page,
}) => {
  const redBackdrop = page.getByTestId('over-limit-backdrop');
  await page.goto('/tools');
  await page.getByRole('button', { name: 'Start speedometer' }).click();
  await enterSpeedLimit(page, '60');

  await simulateSpeed(page, 65);
  await expect(redBackdrop).toHaveCSS('opacity', '1');
  await simulateSpeed(page, 54);
  await expect(redBackdrop).toHaveCSS('opacity', '0');
  expect(await getDrive(page)).toMatchObject({
    soundCount: 1,
    spokenTexts: ['Slow down. Your limit is 60 kilometres per hour.'],
  });

  await simulateSpeed(page, 61);
  await expect(page.getByText('Alarms: 2')).toBeVisible();
});

test('100 km/h shows 62 after switching to mph', async ({ page }) => {
  await page.goto('/speedometer');
  await simulateSpeed(page, 100);

  await page.getByRole('radio', { name: 'mph' }).click();

  await expectSpeed(page, '62 mph');
});

test('a denied permission shows an explanation, and allowing it starts the speedometer', async ({
  page,
}) => {
  await setInitialDrive(page, { access: 'denied' });
  await page.goto('/speedometer');
  await expect(page.getByText('Pahiya works out your speed from GPS')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Open settings' })).toBeVisible();

  await updateDrive(page, { access: 'precise' });

  await expectSpeed(page, '45 km/h');
});

test('leaving the speedometer stops the GPS', async ({ page }) => {
  await page.goto('/speedometer');
  await expectSpeed(page, '45 km/h');

  await page.getByRole('button', { name: 'Back' }).click();

  await expect.poll(async () => (await getDrive(page)).watcherCount).toBe(0);
});
