import type { Page } from '@playwright/test';

import { expect, test } from './support/fixtures';
import { getFuelCard, openHomeInCity } from './support/fuel';

/** A new query reads the cache before its request, and that read is queued behind every write. */
async function waitForCacheWrites(page: Page): Promise<void> {
  await page.getByRole('button', { name: 'See all stories' }).click();
  const request = page.waitForRequest(/topic=buying/);
  await page.getByRole('tab', { name: 'Buying' }).click();
  await request;
}

test('fuel prices show offline with their date after a restart', async ({ page, setOffline }) => {
  await openHomeInCity(page, 'Delhi');
  await expect(getFuelCard(page)).toHaveAccessibleName(/Petrol ₹[\d.]+ a litre.*Sample data$/);
  const onlineLabel = await getFuelCard(page).getAttribute('aria-label');
  await waitForCacheWrites(page);

  await setOffline(true);
  await page.goto('/');

  await expect(getFuelCard(page)).toHaveAccessibleName(
    `${onlineLabel}`.replace('Sample data', 'Offline · Sample data'),
  );
  await expect(getFuelCard(page)).toContainText(/\d{1,2} [A-Z][a-z]{2}/);
  await getFuelCard(page).click();
  await expect(page.getByText(/^Updated /)).toBeVisible();
  await expect(page.getByRole('img', { name: /^Petrol price chart/ })).toBeVisible();
});

test('the card keeps its height from the prompt to the prices', async ({ page }) => {
  await page.goto('/');
  const promptCard = page.getByText('Today’s fuel prices').locator('../..');
  const promptHeight = await promptCard.evaluate((card) => card.clientHeight);

  await openHomeInCity(page, 'Satara');

  await expect(getFuelCard(page)).toHaveAccessibleName(/^Fuel in Pune\..*Nearest to Satara/);
  expect(await getFuelCard(page).evaluate((card) => card.clientHeight)).toBe(promptHeight);
});
