import { expect, test } from './support/fixtures';
import { addVehicle } from './support/garage';

test('a city found by its former name and the currency format survive a reload', async ({
  page,
}) => {
  await page.goto('/more');
  await page.getByRole('button', { name: 'City, Not set' }).click();
  await page.getByLabel('Search cities').fill('bangalore');
  await page.getByRole('button', { name: 'Bengaluru, Karnataka' }).click();
  await page.getByRole('button', { name: /^Currency format/ }).click();
  await page.getByRole('radio', { name: /^International/ }).click();
  await expect(page.getByRole('radiogroup', { name: 'Currency format' })).toBeHidden();

  await page.reload();

  await expect(page.getByRole('button', { name: 'City, Bengaluru' })).toBeVisible();
  await expect(page.getByRole('button', { name: 'Currency format, ₹1,234,567' })).toBeVisible();
});

test('"Use my location" sends the city and never the position', async ({ page, apiRequests }) => {
  await page.goto('/more');
  await page.getByRole('button', { name: 'City, Not set' }).click();

  await page.getByRole('button', { name: 'Use my location' }).click();
  await page.getByRole('tab', { name: 'Home' }).click();

  await expect.poll(() => apiRequests).toContain('GET /fuel?cityId=pune');
  expect(apiRequests.join()).not.toMatch(/18\.5|73\.8/);
});

test('Clear all data empties the Garage and resets the settings', async ({ page }) => {
  await addVehicle(page, { nickname: 'Daily car' });
  await page.getByRole('tab', { name: 'More' }).click();
  await page.getByRole('radio', { name: 'mph' }).click();

  await page.getByRole('button', { name: 'Clear all data' }).click();
  await page.getByRole('button', { name: 'Clear everything' }).click();

  await expect(page.getByRole('button', { name: 'Speed limit, 80 km/h' })).toBeVisible();
  await page.goto('/garage');
  await expect(page.getByRole('heading', { name: 'Add your first vehicle' })).toBeVisible();
});
