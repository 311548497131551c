import { captureScreen } from '../support/captureScreen';
import { expect, test } from '../support/fixtures';
import { addVehicle, pickDate } from '../support/garage';

const DATE_LABEL = 'Registration or purchase date';

test('age from a picked date', async ({ page }) => {
  await page.goto('/vehicle-age');
  await expect(page.getByLabel('Age: unknown')).toBeVisible();
  await captureScreen(page, 'age-empty');

  await pickDate(page, DATE_LABEL, '2099-01-01');
  await captureScreen(page, 'age-future');

  await pickDate(page, DATE_LABEL, '2025-08-18');
  await page.getByText('This is not a resale price').scrollIntoViewIfNeeded();
  await captureScreen(page, 'age-rules');
});

test('age of Garage vehicles', async ({ page }) => {
  await addVehicle(page, { nickname: 'Daily car', registrationDate: '2019-03-05' });
  await addVehicle(page, {
    nickname: 'Old Scorpio',
    fuel: 'Diesel',
    bodyType: 'SUV',
    color: 'White',
    purchaseDate: '2010-02-16',
  });
  await page.goto('/vehicle-age');
  await expect(page.getByText('Registration period')).toBeVisible();
  await captureScreen(page, 'age-vehicle');

  await page.getByRole('radio', { name: 'Old Scorpio' }).click();
  await page.getByText('not legal advice').evaluate((element) => element.scrollIntoView(false));
  await captureScreen(page, 'age-ncr');
});
