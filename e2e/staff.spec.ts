import type { Page } from '@playwright/test';

import { test as base, expect } from './support/fixtures';
import { deleteStory, openStaffPage } from './support/staff';

// No other spec uses this model, and each test undoes its change.
const MODEL_ID = 'isuzu-hi-lander';
const PRICE_LIST = `\uFEFFJanuary price list\n\nModel;Variant;Price\n${MODEL_ID};4x2;₹22,45,000\n`;
const STARTER_PRICE_LIST = `model,variant,price,price_as_of,provenance
${MODEL_ID},4x2,2178080,2026-04,sourced`;
const IMAGE_PATH = 'assets/images/icon.png';

const test = base.extend<{ staffPage: Page }>({
  staffPage: async ({ browser }, provide) => {
    const staffPage = await openStaffPage(browser);
    await provide(staffPage);
    await staffPage.close();
  },
});

async function importPriceList(staffPage: Page, csvText: string): Promise<void> {
  await staffPage.goto('catalog/variant/');
  await staffPage.getByRole('link', { name: 'Import' }).click();
  await staffPage
    .getByLabel('File to import')
    .setInputFiles({ name: 'prices.csv', mimeType: 'text/csv', buffer: Buffer.from(csvText) });
  await staffPage.getByRole('button', { name: 'Submit' }).click();
  await staffPage.getByRole('button', { name: 'Confirm import' }).click();
  await expect(staffPage.getByText('Import finished: 0 new, 1 updated')).toBeVisible();
}

async function saveRecord(staffPage: Page): Promise<void> {
  await staffPage.getByRole('button', { name: 'Save', exact: true }).first().click();
  await expect(staffPage.getByText(/was (added|changed) successfully/)).toBeVisible();
}

test('an imported price list shows on Model detail', async ({ page, staffPage }) => {
  await importPriceList(staffPage, PRICE_LIST);

  try {
    await page.goto(`/models/${MODEL_ID}`);
    await expect(page.getByText('₹22.45 lakh').first()).toBeVisible();
  } finally {
    await importPriceList(staffPage, STARTER_PRICE_LIST);
  }
});

test('an uploaded photo shows on Model detail', async ({ page, staffPage }) => {
  const modelPath = `catalog/vehiclemodel/${MODEL_ID}/change/`;
  await staffPage.goto(modelPath);
  await staffPage.locator('[name=images-0-image]').setInputFiles(IMAGE_PATH);
  await saveRecord(staffPage);

  try {
    await page.goto(`/models/${MODEL_ID}`);
    const photo = page
      .locator('img[src*="/media/models/"][src$=".webp"]')
      .filter({ visible: true })
      .first();
    await expect(photo).toBeInViewport();
    await expect(photo).toHaveJSProperty('naturalWidth', 1024);
  } finally {
    await staffPage.goto(modelPath);
    await staffPage.locator('[name=images-0-DELETE]').check();
    await saveRecord(staffPage);
  }
});

test('a published story opens from the story list', async ({ page, staffPage }) => {
  await staffPage.goto('stories/story/add/');
  await staffPage.getByLabel('Title:').fill('Sample staff story');
  await staffPage.getByLabel('Summary:').fill('Sample summary.');
  await staffPage.getByLabel('Topic:').selectOption('Industry');
  await staffPage.getByLabel('Cover:').setInputFiles(IMAGE_PATH);
  await staffPage.getByLabel('Body:').fill('Sample paragraph.\n\n<h2>Sample heading</h2>');
  await staffPage.getByText('Today', { exact: true }).first().click();
  await staffPage.getByText('Now', { exact: true }).first().click();
  await saveRecord(staffPage);

  try {
    await page.goto('/stories');
    await page.getByRole('button', { name: /Sample staff story/ }).click();
    await expect(page.getByRole('heading', { name: 'Sample heading' })).toBeVisible();
    await expect(page.getByText('Sample paragraph.')).toBeVisible();
  } finally {
    await deleteStory(staffPage, 'sample-staff-story');
  }
});
