import { captureScreen } from '../support/captureScreen';
import { expect, test } from '../support/fixtures';
import { apiUrl } from '../support/stack';

test('partners', async ({ page, setOffline }) => {
  await page.goto('/partners?regNo=MH12AB1234');
  await expect(page.getByText('Used cars', { exact: true })).toBeVisible();
  await captureScreen(page, 'partners-plate');

  await page.goto('/partners?regNo=MH12AB1234&kind=used_car');
  await expect(page.getByText('Used cars', { exact: true })).toBeVisible();
  await captureScreen(page, 'partners-used-car');

  await page.goto('/partners');
  await expect(page.getByText('Used cars', { exact: true })).toBeVisible();
  await captureScreen(page, 'partners-no-plate');
  await setOffline(true);
  await page.getByRole('button', { name: /^Check premium/ }).click();
  await captureScreen(page, 'partners-offline');
});

test('no partners', async ({ page }) => {
  await page.route(`${apiUrl.origin}/partners`, (route) => route.fulfill({ json: [] }));
  await page.goto('/partners');
  await expect(page.getByText('No partners yet')).toBeVisible();
  await captureScreen(page, 'partners-empty');
});

test('partners loading', async ({ page }) => {
  await page.route(`${apiUrl.origin}/partners`, () => undefined);
  await page.goto('/partners');
  await expect(page.getByRole('heading', { name: 'Partners' })).toBeVisible();
  await captureScreen(page, 'partners-loading');
});
