import type { Page } from '@playwright/test';

import { pickCity } from './model';

export async function searchCatalog(page: Page, text: string): Promise<void> {
  await page.getByLabel('Search brand or model').fill(text);
}

/** Presses the compare toggle of the model with this brand and name. */
export async function toggleCompare(page: Page, modelName: string): Promise<void> {
  await page.getByRole('checkbox', { name: `Compare ${modelName}`, exact: true }).click();
}

/** Searches for each model on Research and adds it to the tray. */
export async function addToCompare(page: Page, modelNames: string[]): Promise<void> {
  for (const modelName of modelNames) {
    await searchCatalog(page, modelName);
    await toggleCompare(page, modelName);
  }
  await searchCatalog(page, '');
}

export async function pressButton(page: Page, name: string | RegExp): Promise<void> {
  await page.getByRole('button', { name, exact: true }).click();
}

/** Answers the prompt that Compare shows while no city is set. */
export async function chooseCity(page: Page, cityName: string): Promise<void> {
  await pressButton(page, 'Choose city');
  await pickCity(page, cityName);
}
