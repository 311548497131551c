import { expect, test } from './support/fixtures';
import { addVehicle, pickDate } from './support/garage';

test.beforeEach(({ page }) => page.clock.setSystemTime('2027-01-10T02:08:00+05:30'));

test('a Garage vehicle leads to its age and renewal date', async ({ page }) => {
  await addVehicle(page, { nickname: 'Daily car', registrationDate: '2019-03-05' });
  await page.getByRole('button', { name: /^Daily car,/ }).click();

  await page.getByRole('button', { name: 'Age, 7 years 10 months' }).click();

  await expect(page.getByLabel('Age: 7 years, 10 months, 5 days')).toBeVisible();
  await expect(page.getByText('By 4 Mar 2034')).toBeVisible();
});

test('a future date is rejected inline', async ({ page }) => {
  await page.goto('/vehicle-age');

  await pickDate(page, 'Registration or purchase date', '2027-01-11');

  await expect(page.getByText('Can’t be in the future')).toBeVisible();
});
