import { readFile } from 'node:fs/promises';

import type { Page } from '@playwright/test';

import { buildExpense } from '../dev/testing/expenseFactories';
import { buildVehicle } from '../dev/testing/factories';
import { addExpense, pickBackupFile, restoreUserData } from './support/expenses';
import { expect, test } from './support/fixtures';

async function downloadFile(page: Page, buttonName: string): Promise<Buffer> {
  const download = page.waitForEvent('download');
  await page.getByRole('button', { name: buttonName }).click();
  return readFile(await (await download).path());
}

test('a backup made offline brings back what Clear all data removed', async ({
  page,
  setOffline,
}) => {
  await restoreUserData(page, { vehicles: [buildVehicle()] });
  await setOffline(true);
  await page.goto('/expenses');
  await addExpense(page, { amount: '1,250.50', category: 'Service', note: 'तेल बदला' });
  await page.goto('/backup');
  const backupFile = await downloadFile(page, 'Save a backup');
  await page.goto('/more');
  await page.getByRole('button', { name: 'Clear all data' }).click();
  await page.getByRole('button', { name: 'Clear everything' }).click();
  await expect(page.getByText('All data cleared')).toBeVisible();
  await page.getByRole('button', { name: 'Backup and restore' }).click();
  await expect(page.getByText(/^Your vehicles and expenses/)).toBeVisible();

  await pickBackupFile(page, backupFile);
  await page.getByRole('button', { name: 'Replace and restore' }).click();
  await expect(page.getByText(/^Your 1 vehicle and 1 expense/)).toBeVisible();

  await page.goto('/expenses');
  await expect(page.getByRole('button', { name: /^Service, ₹1,250.50, .*तेल बदला$/ })).toBeVisible();
});

test('the CSV file is UTF-8 with a byte order mark, and a formula stays text', async ({ page }) => {
  await restoreUserData(page, {
    vehicles: [buildVehicle()],
    expenses: [buildExpense({ note: '=टोल' })],
  });

  const csvFile = await downloadFile(page, 'Export expenses as CSV');

  expect([...csvFile.subarray(0, 3)]).toEqual([0xef, 0xbb, 0xbf]);
  expect(csvFile.toString()).toContain('2027-01-08,Daily car,,Toll,420,,,,,,,"\'=टोल"\r\n');
});
