import { expect, type Page } from '@playwright/test';

/** Options are given by their labels on the form, and dates as `YYYY-MM-DD`. */
export interface VehicleInput {
  nickname: string;
  type?: 'Car' | 'Bike' | 'Other';
  regNo?: string;
  make?: string;
  model?: string;
  fuel?: string;
  secondaryFuel?: string;
  bodyType?: string;
  color?: string;
  odometerKm?: number;
  registrationDate?: string;
  purchaseDate?: string;
  insuranceUpto?: string;
  fitnessUpto?: string;
  pucUpto?: string;
  cngTestUpto?: string;
}

export async function pickDate(page: Page, fieldLabel: string, date: string): Promise<void> {
  await page.getByRole('button', { name: new RegExp(`^${fieldLabel},`) }).click();
  await page.getByLabel('Date picker').fill(date);
  await page.getByRole('button', { name: 'Done' }).click();
  await expect(page.getByLabel('Date picker')).toBeHidden();
}

/** Fills the open vehicle form. */
export async function fillVehicleForm(page: Page, vehicle: VehicleInput): Promise<void> {
  for (const name of [vehicle.type, vehicle.bodyType, vehicle.color]) {
    if (name) await page.getByRole('radio', { name, exact: true }).click();
  }
  for (const [name, text] of Object.entries({
    'Registration number': vehicle.regNo,
    Nickname: vehicle.nickname,
    Make: vehicle.make,
    Model: vehicle.model,
    Odometer: vehicle.odometerKm?.toString(),
  })) {
    if (text) await page.getByRole('textbox', { name, exact: true }).fill(text);
  }
  for (const [name, label] of Object.entries({
    Fuel: vehicle.fuel,
    'Second fuel': vehicle.secondaryFuel,
  })) {
    if (label) await page.getByRole('combobox', { name, exact: true }).selectOption({ label });
  }
  for (const [fieldLabel, date] of Object.entries({
    'Registration date': vehicle.registrationDate,
    'Purchase date': vehicle.purchaseDate,
    'Insurance until': vehicle.insuranceUpto,
    'Fitness until': vehicle.fitnessUpto,
    'PUC until': vehicle.pucUpto,
    'CNG test until': vehicle.cngTestUpto,
  })) {
    if (date) await pickDate(page, fieldLabel, date);
  }
}

/** Adds `vehicle` through the form, and ends on the Garage tab. Loads the app if none is open. */
export async function addVehicle(page: Page, vehicle: VehicleInput): Promise<void> {
  const garageTab = page.getByRole('tab', { name: 'Garage' });
  if (await garageTab.isVisible()) await garageTab.click();
  else await page.goto('/garage');

  await page.getByRole('button', { name: /^(Add vehicle|Enter details myself)$/ }).click();
  await fillVehicleForm(page, vehicle);
  await page.getByRole('button', { name: 'Save vehicle' }).click();
  await expect(page.getByRole('button', { name: `${vehicle.nickname},` }).first()).toBeVisible();
  // The address changes a moment after the screen, and a reload before that would reopen the form.
  await expect(page).toHaveURL(/\/garage$/);
}
