import { addDays, toCalendarDate } from '../src/utils/dates';
import { addExpense } from './support/expenses';
import { expect, test } from './support/fixtures';
import { addVehicle } from './support/garage';

test('the first vehicle replaces the empty state and survives a restart', async ({ page }) => {
  await page.goto('/garage');
  await expect(page.getByText('Add your first vehicle')).toBeVisible();

  await addVehicle(page, { nickname: 'Daily car' });
  await page.reload();

  await expect(page.getByRole('button', { name: /^Daily car,/ })).toBeVisible();
});

test('with no network, dates typed by hand show on Home', async ({ page, setOffline }) => {
  await page.goto('/garage');
  await setOffline(true);

  await addVehicle(page, {
    nickname: 'Market scooter',
    type: 'Bike',
    pucUpto: addDays(toCalendarDate(Date.now()), 12),
  });
  await page.getByRole('tab', { name: 'Home' }).click();

  // The test's date and the browser's differ by up to a day, because their time zones do.
  await expect(page.getByText(/^PUC ends in 1[123] days$/)).toBeVisible();
});

test('a refresh fills the dates and fines from the registry', async ({ page, apiRequests }) => {
  await addVehicle(page, { nickname: 'Daily car', regNo: 'mh 12 ab 1234' });
  await page.getByRole('button', { name: /^Daily car,/ }).click();

  await page.getByRole('button', { name: 'Refresh from the registry' }).click();

  await expect(page.getByText('Fitness date added: 4 Mar 2034')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Fines, ₹1,500 pending' })).toBeVisible();
  expect(apiRequests.filter((request) => request.includes('/lookup'))).toEqual([
    'GET /lookup/MH12AB1234',
  ]);
});

test('deleting a vehicle deletes its 3 expenses', async ({ page }) => {
  await addVehicle(page, { nickname: 'Spare' });
  await addVehicle(page, { nickname: 'Daily car' });
  await page.getByRole('button', { name: /^Daily car,/ }).click();
  for (const amount of ['100', '200', '300']) await addExpense(page, { amount, category: 'Toll' });
  await expect(page).toHaveURL(/\/vehicles\//);
  await page.reload();

  await page.getByRole('button', { name: 'Delete' }).click();
  await expect(page.getByText('Its 3 expenses will be deleted too')).toBeVisible();
  await page.getByRole('button', { name: 'Delete vehicle and expenses' }).click();
  await page.getByRole('tab', { name: 'Garage' }).click();

  await expect(page.getByText(/^1 vehicle · ₹0 spent/)).toBeVisible();
});
