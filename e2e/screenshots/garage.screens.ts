import type { Page } from '@playwright/test';

import { addDays, toCalendarDate } from '../../src/utils/dates';
import { captureScreen } from '../support/captureScreen';
import { expect, test } from '../support/fixtures';
import { addVehicle, fillVehicleForm } from '../support/garage';

const getRelativeDate = (dayCount: number): string => addDays(toCalendarDate(Date.now()), dayCount);

async function pressButton(page: Page, name: string | RegExp): Promise<void> {
  await page.getByRole('button', { name }).click();
}

test('empty Garage and the form', async ({ page }) => {
  await page.goto('/garage');
  await expect(page.getByText('Add your first vehicle')).toBeVisible();
  await captureScreen(page, 'garage-empty');

  await pressButton(page, 'Enter details myself');
  await fillVehicleForm(page, { nickname: '', type: 'Bike', regNo: 'MH 12 RD 90', make: 'Honda' });
  await pressButton(page, 'Save vehicle');
  await captureScreen(page, 'garage-form-errors');

  await fillVehicleForm(page, {
    nickname: 'Family EV',
    type: 'Car',
    regNo: 'MH14KT5678',
    make: 'Tata',
    model: 'Nexon EV',
    fuel: 'Electric',
    bodyType: 'Compact SUV',
    color: 'Teal',
    odometerKm: 12640,
    purchaseDate: '2025-08-18',
    insuranceUpto: getRelativeDate(240),
  });
  await page.getByRole('radio', { name: 'Car' }).scrollIntoViewIfNeeded();
  await captureScreen(page, 'garage-form');
  await page.getByRole('radio', { name: 'Violet' }).scrollIntoViewIfNeeded();
  await captureScreen(page, 'garage-form-appearance');
  await pressButton(page, 'Back');
  await captureScreen(page, 'garage-form-discard');
});

test('Garage with vehicles', async ({ page }) => {
  await addVehicle(page, {
    nickname: 'Daily car',
    regNo: 'MH12AB1234',
    make: 'Maruti',
    model: 'Swift',
    odometerKm: 48210,
  });
  await addVehicle(page, {
    nickname: 'Grandfather’s market scooter in Chennai',
    type: 'Bike',
    bodyType: 'Scooter',
    color: 'Blue',
    make: 'Honda',
    model: 'Activa',
    secondaryFuel: 'CNG',
    pucUpto: getRelativeDate(-20),
  });

  await pressButton(page, /^Daily car,/);
  await pressButton(page, 'Refresh from the registry');
  await expect(page.getByText('What changed')).toBeVisible();
  await captureScreen(page, 'garage-detail-refreshed');
  await pressButton(page, 'Back');
  await captureScreen(page, 'garage-list');

  await pressButton(page, /^Daily car,/);
  await captureScreen(page, 'garage-detail');
  await pressButton(page, /^Insurance:/);
  await captureScreen(page, 'garage-document');
  await pressButton(page, 'Close');
  await pressButton(page, 'Delete');
  await captureScreen(page, 'garage-delete');
  await pressButton(page, 'Keep it');
  await page.getByRole('button', { name: /^Sell this car/ }).scrollIntoViewIfNeeded();
  await captureScreen(page, 'garage-detail-scrolled');
  await pressButton(page, 'Back');

  await pressButton(page, /^Grandfather/);
  await captureScreen(page, 'garage-detail-sparse');
  await pressButton(page, 'Back');
  await page.getByRole('tab', { name: 'Home' }).click();
  await captureScreen(page, 'garage-attention-expired');
});

test('a link to a deleted vehicle', async ({ page }) => {
  await page.goto('/vehicles/deleted');
  await expect(page.getByText('Not in your Garage')).toBeVisible();
  await captureScreen(page, 'garage-missing');
});

test('attention card on Home', async ({ page }) => {
  async function captureHome(name: string): Promise<void> {
    await page.goto('/');
    await page.getByRole('button', { name: /^Add expense/ }).scrollIntoViewIfNeeded();
    await expect(page.getByRole('button', { name: /^(Start|Add dates|Renew)$/ })).toBeVisible();
    await captureScreen(page, `garage-attention-${name}`);
  }

  await captureHome('empty');
  await addVehicle(page, {
    nickname: 'Family EV',
    regNo: 'MH14KT5678',
    fuel: 'Electric',
    bodyType: 'SUV',
    color: 'Teal',
  });
  await captureHome('unknown');
  await addVehicle(page, { nickname: 'Daily car', regNo: 'MH12AB1234' });
  await pressButton(page, /^Daily car,/);
  await pressButton(page, 'Refresh from the registry');
  await expect(page.getByText('What changed')).toBeVisible();
  await captureHome('due');
});
