import { captureScreen } from '../support/captureScreen';
import { expect, test } from '../support/fixtures';
import { updateDrive } from '../support/speedometer';

test('tools, settings and the city picker', async ({ page }) => {
  await page.goto('/tools');
  await expect(page.getByRole('button', { name: 'Start speedometer' })).toBeVisible();
  await captureScreen(page, 'settings-tools');

  await page.getByRole('tab', { name: 'More' }).click();
  await page.getByRole('button', { name: 'City, Not set' }).click();
  await page.getByRole('button', { name: 'Use my location' }).click();
  await expect(page.getByText('Your city is Pune')).toBeVisible();
  await expect(page.getByText('Your city is Pune')).toBeHidden();
  await captureScreen(page, 'settings-more');

  await page.getByRole('button', { name: 'City, Pune' }).last().click();
  await captureScreen(page, 'settings-city');
  await updateDrive(page, { access: 'denied' });
  await page.getByRole('button', { name: 'Use my location' }).click();
  await captureScreen(page, 'settings-city-denied');
  await page.getByLabel('Search cities').fill('ban');
  await captureScreen(page, 'settings-city-search');
  await page.getByRole('button', { name: 'Close' }).click();

  await page.getByRole('button', { name: /^Currency format/ }).click();
  await captureScreen(page, 'settings-currency');
  await page.getByRole('button', { name: 'Close' }).click();

  await page.getByRole('button', { name: 'Clear all data' }).click();
  await captureScreen(page, 'settings-clear-data');
  await page.getByRole('button', { name: 'Keep my data' }).click();

  await page.getByRole('button', { name: 'About and privacy' }).click();
  await captureScreen(page, 'settings-about');
});
