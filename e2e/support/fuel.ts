import type { Locator, Page } from '@playwright/test';

import { pickCity } from './model';

export function getFuelCard(page: Page): Locator {
  return page.getByRole('button', { name: /^Fuel in / });
}

/** Opens Home on a phone that has no city yet, and chooses `cityName` from the fuel card. */
export async function openHomeInCity(page: Page, cityName: string): Promise<void> {
  await page.goto('/');
  await page
    .getByText('Where do you fill up?')
    .locator('../..')
    .getByRole('button', { name: 'Choose city' })
    .click();
  await pickCity(page, cityName);
}
