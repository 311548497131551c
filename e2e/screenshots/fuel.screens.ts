import { captureScreen } from '../support/captureScreen';
import { test } from '../support/fixtures';
import { getFuelCard, openHomeInCity } from '../support/fuel';
import { pickCity } from '../support/model';

test('fuel prices', async ({ page, setOffline }) => {
  await openHomeInCity(page, 'Delhi');
  await getFuelCard(page).waitFor();
  await captureScreen(page, 'fuel-card');
  await getFuelCard(page).click();
  await captureScreen(page, 'fuel-trend');

  await page.getByRole('button', { name: /^Change city, Delhi/ }).click();
  await pickCity(page, 'Satara');
  await page.getByText('Showing Pune').waitFor();
  await page.getByText('Diesel', { exact: true }).click();
  await setOffline(true);
  await captureScreen(page, 'fuel-trend-nearest-offline');
  await page.getByText('CNG', { exact: true }).click();
  await captureScreen(page, 'fuel-trend-unavailable');
  await page.getByRole('button', { name: 'Back', exact: true }).click();
  await captureScreen(page, 'fuel-card-nearest-offline');
});

test('no fuel prices', async ({ page }) => {
  await page.goto('/fuel');
  await page.getByRole('heading', { name: 'Where do you fill up?' }).waitFor();
  await captureScreen(page, 'fuel-no-city');
  await page.getByRole('button', { name: 'Back', exact: true }).click();
  await captureScreen(page, 'fuel-card-no-city');
  await openHomeInCity(page, 'Gangtok');
  await page.getByText('No prices yet').waitFor();
  await captureScreen(page, 'fuel-card-no-prices');
});
