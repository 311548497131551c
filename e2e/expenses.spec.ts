import { buildExpense } from '../dev/testing/expenseFactories';
import { buildVehicle } from '../dev/testing/factories';
import { addExpense, restoreUserData } from './support/expenses';
import { expect, test } from './support/fixtures';
import { addVehicle } from './support/garage';

test('450 km on 30 L is 15.00 km/L', async ({ page }) => {
  await page.goto('/mileage');

  await page.getByRole('textbox', { name: 'Distance' }).fill('450');
  await page.getByRole('textbox', { name: 'Litres' }).fill('30');

  await expect(page.getByText('15.00', { exact: true })).toBeVisible();
  await expect(page.getByText('km/L', { exact: true })).toBeVisible();
});

test('two full tanks added offline give a total, a chart and a mileage', async ({
  page,
  setOffline,
}) => {
  await addVehicle(page, { nickname: 'Daily car' });
  await setOffline(true);
  await page.goto('/expenses');

  await addExpense(page, { amount: '4,000', litres: '40', odometer: '47,760' });
  await addExpense(page, { amount: '3,126', litres: '30', odometer: '48,210' });

  await expect(page.getByRole('radio', { checked: true })).toHaveAccessibleName(/Fuel ₹7,126$/);
  await expect(page.locator('canvas')).toBeVisible();
  await page.goto('/mileage');
  await page.getByRole('radio', { name: 'From expenses' }).click();
  await expect(page.getByText('15.00 km/L')).toBeVisible();
  await expect(page.getByText('₹6.95')).toBeVisible();
});

test('a deleted vehicle and its 3 expenses are gone after a restart', async ({ page }) => {
  await restoreUserData(page, {
    vehicles: [buildVehicle(), buildVehicle({ id: 'scooter', nickname: 'Scooter' })],
    expenses: [
      buildExpense(),
      buildExpense(),
      buildExpense(),
      buildExpense({ vehicleId: 'scooter' }),
    ],
  });
  await page.goto('/vehicles/daily-car');

  await page.getByRole('button', { name: 'Delete', exact: true }).click();
  await page.getByRole('button', { name: 'Delete vehicle and expenses' }).click();
  await expect(page.getByText('Vehicle deleted')).toBeVisible();

  await page.goto('/expenses');
  await page.getByRole('combobox', { name: 'Month' }).selectOption({ label: 'All time' });
  await expect(page.getByRole('heading', { name: '1 expense' })).toBeVisible();
  await expect(page.getByRole('button', { name: /^Toll/ })).toHaveCount(1);
  await expect(page.getByRole('combobox', { name: 'Vehicle' }).getByRole('option')).toHaveText([
    'All vehicles',
    'Scooter',
  ]);
});

test.describe('in a time zone that changes', () => {
  // Chromium allows one override at a time, so the test sets both zones itself.
  test.use({ timezoneId: '' });

  test('an expense saved on 1 March in India keeps its date in Chicago', async ({
    page,
    context,
  }) => {
    const session = await context.newCDPSession(page);
    await session.send('Emulation.setTimezoneOverride', { timezoneId: 'Asia/Kolkata' });
    await page.clock.setSystemTime('2026-03-01T02:08:00+05:30');
    await restoreUserData(page, { vehicles: [buildVehicle()] });
    await page.goto('/expenses');
    await addExpense(page, { amount: '420', category: 'Toll' });

    await session.send('Emulation.setTimezoneOverride', { timezoneId: 'America/Chicago' });
    await page.reload();

    await expect(page.getByText('No expenses in February')).toBeVisible();
    await page.getByRole('combobox', { name: 'Month' }).selectOption({ label: 'Mar 2026' });
    await page.getByRole('button', { name: 'Toll, ₹420, 1 Mar' }).click();
    await expect(page.getByRole('button', { name: 'Date, 1 Mar 2026' })).toBeVisible();
  });
});
