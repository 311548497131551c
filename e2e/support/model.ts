import { expect, type Page } from '@playwright/test';

/** Chooses a city in the open city picker. */
export async function pickCity(page: Page, name: string): Promise<void> {
  await page.getByLabel('Search cities').fill(name);
  await page.getByRole('button', { name: new RegExp(`^${name},`) }).click();
  await expect(page.getByLabel('Search cities')).toBeHidden();
}

/** Opens a model on a phone that has no city yet, and chooses `cityName`. */
export async function openModelInCity(
  page: Page,
  modelId: string,
  cityName: string,
): Promise<void> {
  await page.goto(`/models/${modelId}`);
  await page.getByRole('button', { name: 'See on-road prices' }).click();
  await pickCity(page, cityName);
}
