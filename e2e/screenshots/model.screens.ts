import type { Page } from '@playwright/test';

import { captureScreen } from '../support/captureScreen';
import { expect, test } from '../support/fixtures';
import { openModelInCity, pickCity } from '../support/model';
import { apiUrl } from '../support/stack';

/** Leaves `text` just under the collapsed header. */
async function scrollToText(page: Page, text: string): Promise<void> {
  await page.getByText(text, { exact: true }).evaluate((element) => {
    element.style.scrollMarginTop = '140px';
    element.scrollIntoView({ block: 'start' });
  });
}

test('a car in Pune', async ({ page, setOffline }) => {
  await openModelInCity(page, 'hyundai-creta', 'Pune');
  await expect(page.getByText('On-road in Pune')).toBeVisible();
  await page.getByLabel('Photo 1 of 3').evaluate((dots) => dots.scrollIntoView({ block: 'end' }));
  await captureScreen(page, 'model-1-top');
  await scrollToText(page, 'Variants');
  await captureScreen(page, 'model-2-variants');
  await page.getByRole('button', { name: /Other charges/ }).click();
  await page.getByRole('button', { name: 'Add to compare' }).click();
  await scrollToText(page, 'Estimated on-road price');
  await captureScreen(page, 'model-3-price');
  await scrollToText(page, 'Key features');
  await captureScreen(page, 'model-4-specifications');
  await scrollToText(page, 'Reviews');
  await captureScreen(page, 'model-5-similar');
  await page.getByRole('button', { name: 'All reviews' }).click();
  await captureScreen(page, 'model-reviews');

  await setOffline(true);
  await page.goto('/models/hyundai-creta');
  await expect(page.getByText('On-road in Pune')).toBeVisible();
  await captureScreen(page, 'model-offline');
  await page.goto('/models/tata-nexon');
  await expect(page.getByText(/aren’t saved on this phone/)).toBeVisible();
  await captureScreen(page, 'model-offline-unopened');
});

test('without an estimate', async ({ page }) => {
  await page.goto('/models/royal-enfield-continental-gt-650');
  await expect(page.getByText('Variants', { exact: true })).toBeVisible();
  await captureScreen(page, 'model-bike');
  await scrollToText(page, 'Variants');
  await captureScreen(page, 'model-no-city');
  await page.getByRole('button', { name: 'Choose your city' }).click();
  await pickCity(page, 'Guwahati');
  await expect(page.getByText('No on-road estimate')).toBeVisible();
  await captureScreen(page, 'model-no-rule');
});

test('crore prices', async ({ page }) => {
  await openModelInCity(page, 'land-rover-range-rover', 'Thiruvananthapuram');
  await page
    .getByRole('radio', { name: /on-road/ })
    .last()
    .click();
  await scrollToText(page, 'Variants');
  await captureScreen(page, 'model-crore');
});

test('upcoming, removed and loading', async ({ page }) => {
  await page.goto('/models/renault-boreal');
  await expect(page.getByText('On sale now')).toBeVisible();
  await captureScreen(page, 'model-upcoming');
  await page.goto('/models/premier-padmini');
  await expect(page.getByText('No longer listed')).toBeVisible();
  await captureScreen(page, 'model-removed');
  await page.route(`${apiUrl.origin}/models/tata-nexon`, () => undefined);
  await page.goto('/models/tata-nexon');
  await expect(page.getByRole('heading', { name: 'Tata Nexon' })).toBeVisible();
  await captureScreen(page, 'model-loading');
});
