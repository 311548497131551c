import { captureScreen } from '../support/captureScreen';
import { test } from '../support/fixtures';
import { submitPlate } from '../support/lookup';

test('Home on first launch with no network', async ({ page, setOffline }) => {
  await setOffline(true);
  await page.goto('/');
  await page.getByText('Check any vehicle').waitFor();
  await captureScreen(page, 'home-first-launch');
  await page.mouse.wheel(0, 2000);
  await captureScreen(page, 'home-first-launch-scrolled');
});

test('Home with a city and a vehicle', async ({ page }) => {
  await page.goto('/');
  await page.getByRole('button', { name: /^City,/ }).click();
  await page.getByRole('textbox', { name: 'Search cities' }).fill('Pune');
  await page.getByText('Pune', { exact: true }).first().click();
  await submitPlate(page, 'MH12AB1234');
  await page.getByRole('button', { name: 'Save to Garage' }).click();
  await page.getByRole('textbox', { name: 'Nickname' }).fill('Daily car');
  await page.getByRole('button', { name: 'Save vehicle' }).click();
  await page.getByRole('button', { name: 'Save vehicle' }).waitFor({ state: 'hidden' });

  await page.goto('/');
  await page.getByText('Most searched').waitFor();
  await captureScreen(page, 'home');
  await page.getByRole('textbox', { name: 'Registration number' }).fill('KA05M');
  await captureScreen(page, 'home-typing');
  await page.getByText('Offers from our partners').scrollIntoViewIfNeeded();
  await captureScreen(page, 'home-scrolled');
});
