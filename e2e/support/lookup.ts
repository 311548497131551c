import type { Page } from '@playwright/test';

/** Submits `text` in the plate field of the screen that is open. */
export async function submitPlate(page: Page, text: string): Promise<void> {
  await page.getByRole('textbox', { name: 'Registration number' }).fill(text);
  await page.getByRole('button', { name: 'Check vehicle' }).click();
}

export async function lookUpPlate(page: Page, text: string): Promise<void> {
  await page.goto('/lookup');
  await submitPlate(page, text);
}
