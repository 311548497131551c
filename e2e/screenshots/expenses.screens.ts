import { buildExpense, buildFuelExpense } from '../../dev/testing/expenseFactories';
import { buildVehicle } from '../../dev/testing/factories';
import type { ExpenseCategory } from '../../src/domain/expense';
import { DEFAULT_SETTINGS } from '../../src/domain/settings';
import { captureScreen } from '../support/captureScreen';
import {
  buildBackupText,
  fillExpenseForm,
  pickBackupFile,
  restoreUserData,
} from '../support/expenses';
import { expect, test } from '../support/fixtures';

const OTHER_EXPENSES: [date: string, category: ExpenseCategory, rupees: number, note?: string][] = [
  ['2026-08-12', 'toll', 640],
  ['2026-08-20', 'parking', 260],
  ['2026-09-09', 'service', 2100],
  ['2026-09-19', 'toll', 520],
  ['2026-10-10', 'accessory', 1900],
  ['2026-10-22', 'toll', 1200],
  ['2026-11-15', 'fine', 500],
  ['2026-12-06', 'repair', 1250],
  ['2026-12-24', 'toll', 1500],
  ['2027-01-02', 'accessory', 899, 'Floor mats'],
  ['2027-01-03', 'toll', 325],
  ['2027-01-04', 'parking', 240, 'Airport'],
  ['2027-01-06', 'service', 2850, 'Oil and filter'],
  ['2027-01-08', 'toll', 420, 'Expressway'],
];
const FILLS: [date: string, odometerKm: number, litres: number][] = [
  ['2026-08-14', 45_010, 40],
  ['2026-09-15', 45_560, 37],
  ['2026-10-13', 46_290, 48],
  ['2026-11-17', 46_820, 35],
  ['2026-12-11', 47_290, 30],
  ['2026-12-28', 47_760, 30],
  ['2027-01-09', 48_210, 30],
];
const CNG_FILL = { vehicleId: 'cab', fuel: 'cng', quantity: 8, amountPaise: 71_200 } as const;

const USER_DATA = {
  settings: { ...DEFAULT_SETTINGS, cityId: 'pune' },
  vehicles: [
    buildVehicle({ regNo: 'MH12AB1234' }),
    buildVehicle({
      id: 'scooter',
      nickname: 'Market scooter',
      type: 'bike',
      bodyType: 'electric-scooter',
      fuel: 'electric',
    }),
    buildVehicle({
      id: 'cab',
      nickname: 'Papa’s Wagon R for the long trips',
      regNo: 'GJ01RX7788',
      secondaryFuel: 'cng',
    }),
  ],
  expenses: [
    ...OTHER_EXPENSES.map(([date, category, rupees, note = null]) =>
      buildExpense({ date, category, amountPaise: rupees * 100, note }),
    ),
    ...FILLS.map(([date, odometerKm, quantity]) =>
      buildFuelExpense({ date, odometerKm, quantity, amountPaise: quantity * 10_420 }),
    ),
    buildFuelExpense({ ...CNG_FILL, date: '2026-12-01', odometerKm: 1000 }),
    buildFuelExpense({ vehicleId: 'cab', date: '2026-12-03', quantity: 5, amountPaise: 52_100 }),
    buildFuelExpense({ ...CNG_FILL, date: '2026-12-05', odometerKm: 1200 }),
    buildExpense({
      vehicleId: 'cab',
      date: '2026-10-01',
      category: 'other',
      amountPaise: 999_999_950,
    }),
  ],
};

test.beforeEach(({ page }) => page.clock.setSystemTime('2027-01-10T09:40:00+05:30'));

test('expense list', async ({ page }) => {
  await page.goto('/expenses');
  await expect(page.getByText('Add a vehicle first')).toBeVisible();
  await captureScreen(page, 'expenses-no-vehicle');

  await restoreUserData(page, USER_DATA);
  await page.goto('/expenses?vehicleId=daily-car');
  await expect(page.locator('canvas')).toBeVisible();
  await captureScreen(page, 'expenses-list');

  await page.getByRole('combobox', { name: 'Category' }).selectOption('repair');
  await expect(page.getByText('No repair expenses in January')).toBeVisible();
  await captureScreen(page, 'expenses-no-match');

  await page.getByRole('button', { name: 'Show all expenses' }).click();
  await page.getByRole('combobox', { name: 'Vehicle' }).selectOption('all');
  await expect(page.getByText('25 expenses')).toBeVisible();
  await captureScreen(page, 'expenses-all-time');

  await page.getByRole('combobox', { name: 'Vehicle' }).selectOption('scooter');
  await page.getByRole('combobox', { name: 'Month' }).selectOption('2027-01');
  await expect(page.getByText('No expenses in January')).toBeVisible();
  await captureScreen(page, 'expenses-empty');
});

test('expense form', async ({ page }) => {
  await restoreUserData(page, USER_DATA);
  await page.goto('/expenses?vehicleId=daily-car');
  await page.getByRole('button', { name: 'Add expense' }).click();
  await fillExpenseForm(page, { amount: '3,126', odometer: '4,866' });
  await expect(page.getByText(/^Estimate at/)).toBeVisible();
  await captureScreen(page, 'expense-form-fuel');

  await page.getByRole('button', { name: 'Save expense' }).click();
  await expect(page.getByText('Odometer runs backwards')).toBeVisible();
  await captureScreen(page, 'expense-form-odometer');
  await page.getByRole('button', { name: 'Fix the reading' }).click();

  await page.getByRole('combobox', { name: 'Paid for' }).selectOption('scooter');
  await fillExpenseForm(page, { amount: '28' });
  await page.getByRole('switch', { name: 'Missed a charge before this' }).scrollIntoViewIfNeeded();
  await captureScreen(page, 'expense-form-charge');

  await page.getByRole('combobox', { name: 'Paid for' }).selectOption('cab');
  await fillExpenseForm(page, { amount: '1,00,00,000.50' });
  await page.getByRole('textbox', { name: 'Kilograms' }).fill('30 L');
  await page.getByRole('button', { name: 'Save expense' }).click();
  await captureScreen(page, 'expense-form-errors');

  await page.getByRole('button', { name: 'Back' }).click();
  await page.getByRole('button', { name: 'Discard changes' }).click();
  await page.getByRole('button', { name: /^Toll, ₹420/ }).click();
  await expect(page.getByRole('button', { name: 'Delete expense' })).toBeVisible();
  await captureScreen(page, 'expense-form-edit');

  await page.getByRole('button', { name: 'Delete expense' }).click();
  await expect(page.getByText('Expense deleted')).toBeVisible();
  await captureScreen(page, 'expense-form-deleted');

  await page.goto('/expense-form?expenseId=deleted');
  await expect(page.getByText('This expense is gone')).toBeVisible();
  await captureScreen(page, 'expense-form-missing');
});

test('mileage', async ({ page }) => {
  await page.goto('/mileage');
  await page.getByRole('radio', { name: 'From expenses' }).click();
  await expect(page.getByText('Add a vehicle first')).toBeVisible();
  await captureScreen(page, 'mileage-no-vehicle');

  await restoreUserData(page, USER_DATA);
  await page.goto('/mileage');
  await page.getByRole('textbox', { name: 'Distance' }).fill('450');
  await page.getByRole('textbox', { name: 'Litres' }).fill('0');
  await captureScreen(page, 'mileage-error');
  await page.getByRole('textbox', { name: 'Litres' }).fill('30');
  await captureScreen(page, 'mileage-typed');

  await page.getByRole('radio', { name: 'From expenses' }).click();
  await captureScreen(page, 'mileage-recorded');
  await page.getByRole('radio', { name: /^Papa/ }).click();
  await captureScreen(page, 'mileage-two-fuels');
  await page.getByRole('radio', { name: 'Market scooter' }).click();
  await captureScreen(page, 'mileage-no-fills');
});

test('backup', async ({ page }) => {
  await restoreUserData(page, USER_DATA);
  await expect(page.getByText('Backup restored')).toBeHidden();
  await captureScreen(page, 'backup-start');

  const backupText = buildBackupText(USER_DATA);
  await pickBackupFile(page, backupText.replace('2026-09-09', '2026-02-30'));
  await captureScreen(page, 'backup-damaged');
  await pickBackupFile(page, backupText);
  await expect(page.getByText('Restore this backup?')).toBeVisible();
  await captureScreen(page, 'backup-confirm');
});

test('restore in progress', async ({ page }) => {
  const expenses = Array.from({ length: 2000 }, () => buildExpense());
  await page.goto('/backup');
  await pickBackupFile(page, buildBackupText({ ...USER_DATA, expenses }));
  await expect(page.getByText('Restore this backup?')).toBeVisible();
  // SQLite runs in a worker. Dropping the message with the fourth batch suspends the restore.
  await page.evaluate(() => {
    const { postMessage } = Worker.prototype;
    let batchCount = 0;
    Worker.prototype.postMessage = function (message) {
      if (JSON.stringify(message).includes('INSERT INTO expenses')) batchCount += 1;
      if (batchCount < 4) postMessage.call(this, message);
    };
  });

  await page.getByRole('button', { name: 'Replace and restore' }).click();

  await expect(page.getByText('1,500 of 2,000 expenses')).toBeVisible();
  await captureScreen(page, 'backup-progress');
});
