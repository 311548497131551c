import { swiftLookupResult } from '@dev/stand-in/api/lookup';
import { buildExpense, buildFuelExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import { enterText, pickDate, press, selectOption } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { FlashList } from '@shopify/flash-list';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';

import type { Expense } from '@/domain/expense';
import { DEFAULT_SETTINGS } from '@/domain/settings';
import { insertExpenses } from '@/services/database/expenseRepository';
import { writePreference } from '@/services/database/preferenceRepository';
import { saveVehicle } from '@/services/database/vehicleRepository';

const app = setUpTestApp();

const SCOOTER = buildVehicle({ id: 'scooter', nickname: 'Scooter', fuel: 'electric' });
const PUNE_PRICES = {
  cityId: 'pune',
  date: '2027-01-10',
  petrol: 104.2,
  diesel: 90.75,
  cng: 80,
  cngDate: null,
  sourceName: null,
};

function seedGarage(expenses: Expense[] = [], vehicles = [buildVehicle()]) {
  return app.seed(async (database) => {
    for (const vehicle of vehicles) await saveVehicle(database, vehicle);
    await insertExpenses(database, expenses);
  });
}

async function openNewForm() {
  await app.launch('expenses');
  await press('Add expense');
  await screen.findByLabelText('Amount');
}

async function saveForm() {
  await press('Save expense');
  await screen.findByRole('heading', { name: 'Expenses' });
}

const failWrites = (operation: string) =>
  app.querySql(`CREATE TRIGGER failWrite BEFORE ${operation} ON expenses
    BEGIN SELECT RAISE(ABORT, 'database or disk is full'); END`);

describe('the list', () => {
  beforeEach(() =>
    seedGarage(
      [
        buildFuelExpense({ date: '2027-01-09', odometerKm: 48_210 }),
        buildExpense({ note: 'Expressway' }),
        buildExpense({ vehicleId: 'scooter', category: 'parking', amountPaise: 2050 }),
        buildExpense({ date: '2026-12-06', category: 'service', amountPaise: 285_000 }),
      ],
      [buildVehicle(), SCOOTER],
    ),
  );

  test('opens on the current month, with a chart that a screen reader can read', async () => {
    await app.launch('expenses');

    expect(await screen.findByText('₹3,566.50')).toBeOnTheScreen();
    expect(screen.getByText('3 expenses')).toBeOnTheScreen();
    expect(screen.getByText('9 Jan · 30 L · 48,210 km')).toBeOnTheScreen();
    expect(screen.getByRole('radio', { checked: true })).toHaveAccessibleName(
      'January 2027, ₹3,566.50. Fuel ₹3,126. Toll ₹420. Parking ₹20.50',
    );
  });

  test.each([
    ['Vehicle', 'scooter', /^Parking, ₹20.50/],
    ['Category', 'toll', /^Toll · Daily car, ₹420/],
    ['Month', '2026-12', /^Service · Daily car, ₹2,850/],
  ])('filters by %s', async (label, value, expectedRow) => {
    await app.launch('expenses');
    await screen.findByText('3 expenses');

    await selectOption(label, value);

    expect(await screen.findByText('1 expense')).toBeOnTheScreen();
    expect(await screen.findByRole('button', { name: expectedRow })).toBeOnTheScreen();
  });

  test('shows the month whose bar is tapped', async () => {
    await app.launch('expenses');

    await press(/^December 2026/, 'radio');

    expect(await screen.findByText('Spent in December')).toBeOnTheScreen();
  });

  test('offers all expenses when a filter matches none', async () => {
    await app.launch('expenses');
    await selectOption('Category', 'fine');
    await screen.findByText('No fine expenses in January');

    await press('Show all expenses');

    expect(await screen.findByText('4 expenses')).toBeOnTheScreen();
  });

  test('ignores a link to an unknown vehicle', async () => {
    await app.launch('expenses?vehicleId=deleted');

    expect(await screen.findByText('3 expenses')).toBeOnTheScreen();
  });

  test('reports a row that cannot be read', async () => {
    await app.seed((database) => database.execute('UPDATE expenses SET isFullTank = 7'));

    await app.launch('expenses');

    expect(await screen.findByText('Couldn’t read your data')).toBeOnTheScreen();
  });
});

test('the list loads its next page at the end of the first', async () => {
  await seedGarage(Array.from({ length: 45 }, () => buildExpense()));
  await app.launch('expenses');
  await screen.findByText('45 expenses');
  const getListProps = () => screen.UNSAFE_getByType(FlashList).props;
  expect(getListProps().data).toHaveLength(30);

  await act(() => getListProps().onEndReached());

  await waitFor(() => expect(getListProps().data).toHaveLength(45));
});

test.each(['expenses', 'expense-form'])('with no vehicle, %s leads to adding one', async (path) => {
  await app.launch(path);

  await press('Add a vehicle');

  expect(await screen.findByLabelText('Nickname')).toBeOnTheScreen();
});

describe('a new expense', () => {
  beforeEach(() => seedGarage());

  test.each([
    ['1,250.50', 125_050],
    ['1,00,000', 10_000_000],
  ])('of %s is saved offline as %s paise, and listed', async (amount, amountPaise) => {
    await openNewForm();
    app.setIsOnline(false);
    await enterText('Amount', amount);
    await press('Repair', 'radio');

    await saveForm();

    expect(
      await screen.findByRole('button', { name: `Repair, ₹${amount}, 10 Jan` }),
    ).toBeOnTheScreen();
    expect(await app.querySql('SELECT amountPaise FROM expenses')).toEqual([{ amountPaise }]);
  });

  test('of 32,5 shows an inline error and saves nothing', async () => {
    await openNewForm();
    await enterText('Amount', '32,5');

    await press('Save expense');

    expect(await screen.findByText(/^Write it like 1,250.50/)).toBeOnTheScreen();
    expect(await app.querySql('SELECT * FROM expenses')).toEqual([]);
  });

  test('is saved once when Save is tapped twice', async () => {
    await openNewForm();
    await enterText('Amount', '500');
    const button = screen.getByRole('button', { name: 'Save expense' });

    await act(async () => {
      fireEvent.press(button);
      fireEvent.press(button);
    });

    expect(await screen.findByText('1 expense')).toBeOnTheScreen();
    expect(await app.querySql('SELECT id FROM expenses')).toHaveLength(1);
  });

  test('keeps its input after a failed save, and saves on the next try', async () => {
    await openNewForm();
    await enterText('Amount', '500');
    await failWrites('INSERT');
    await press('Save expense');
    await screen.findByText('Couldn’t save this expense');
    await app.querySql('DROP TRIGGER failWrite');

    await saveForm();

    expect(await app.querySql('SELECT amountPaise FROM expenses')).toEqual([
      { amountPaise: 50_000 },
    ]);
  });

  test('asks before its input is discarded', async () => {
    await openNewForm();
    await enterText('Amount', '500');

    await press('Back');
    await press('Keep editing');

    expect(screen.getByLabelText('Amount')).toHaveDisplayValue('500');
  });

  test('closes without asking when nothing was typed', async () => {
    await openNewForm();

    await press('Back');

    expect(await screen.findByText('No expenses in January')).toBeOnTheScreen();
  });

  test('in another month moves the list to that month', async () => {
    await openNewForm();
    await enterText('Amount', '500');
    await pickDate('Date', '2026-11-20');

    await saveForm();

    expect(await screen.findByRole('button', { name: 'Petrol, ₹500, 20 Nov' })).toBeOnTheScreen();
  });

  test('on 1 March at 02:08 in India is counted in March', async () => {
    app.setTime('2026-03-01T02:08:00+05:30');
    await openNewForm();
    await enterText('Amount', '500');

    await saveForm();

    expect(await screen.findByRole('radio', { name: 'March 2026, ₹500. Fuel ₹500' })).toBeChecked();
    expect(await app.querySql('SELECT date FROM expenses')).toEqual([{ date: '2026-03-01' }]);
  });
});

describe('a fuel entry', () => {
  const readFills = () =>
    app.querySql('SELECT fuel, quantity, isFullTank, hasMissedPreviousFill FROM expenses');

  beforeEach(async () => {
    await seedGarage([], [buildVehicle({ secondaryFuel: 'cng' }), SCOOTER]);
    await app.seed((database) =>
      writePreference(database, 'settings', { ...DEFAULT_SETTINGS, cityId: 'pune' }),
    );
    app.standIn.setBehavior('/fuel', { body: [PUNE_PRICES] });
  });

  test('estimates the quantity from the price that was cached before going offline', async () => {
    await openNewForm();
    await enterText('Amount', '1');
    await screen.findByText('Estimate at ₹104.20/L in Pune');
    app.standIn.setBehavior('/fuel', { dropConnection: true });
    app.setIsOnline(false);
    await openNewForm();

    await enterText('Amount', '3,126');
    await screen.findByDisplayValue('30');
    await saveForm();

    expect(await readFills()).toEqual([
      { fuel: 'petrol', quantity: 30, isFullTank: 1, hasMissedPreviousFill: 0 },
    ]);
  });

  test('keeps a typed quantity when the amount changes', async () => {
    await openNewForm();
    await enterText('Amount', '3126');
    await screen.findByDisplayValue('30');

    await enterText('Litres', '29.5');
    await enterText('Amount', '3000');

    expect(screen.getByLabelText('Litres')).toHaveDisplayValue('29.5');
    expect(screen.queryByText(/^Estimate at/)).toBeNull();
  });

  test('takes the second fuel in its own unit, as a partial fill after a missed one', async () => {
    await openNewForm();
    await enterText('Amount', '640');
    await press('CNG', 'radio');
    await waitFor(() => expect(screen.getByLabelText('Kilograms')).toHaveDisplayValue('8'));
    await press('Filled the tank', 'switch');
    await press('Missed a fill before this', 'switch');

    await saveForm();

    expect(await readFills()).toEqual([
      { fuel: 'cng', quantity: 8, isFullTank: 0, hasMissedPreviousFill: 1 },
    ]);
  });

  test('starts on the fuel of the vehicle’s previous fill', async () => {
    await openNewForm();
    await enterText('Amount', '640');
    await press('CNG', 'radio');
    await saveForm();

    await press('Add expense');

    expect(await screen.findByRole('radio', { name: 'CNG' })).toBeChecked();
  });

  test('still offers a saved fuel that its vehicle no longer has', async () => {
    await app.seed((database) =>
      insertExpenses(database, [buildFuelExpense({ id: 'fill', fuel: 'diesel' })]),
    );
    await app.launch('expense-form?expenseId=fill');
    await press('Petrol', 'radio');

    await press('Diesel', 'radio');

    expect(screen.getByRole('radio', { name: 'Diesel' })).toBeChecked();
  });

  test('drops the petrol estimate when it moves to an electric vehicle', async () => {
    await openNewForm();
    await enterText('Amount', '3126');
    await screen.findByDisplayValue('30');

    await selectOption('Paid for', 'scooter');
    await saveForm();

    expect(await readFills()).toMatchObject([{ fuel: 'electric', quantity: null }]);
  });
});

describe('an odometer that runs backwards', () => {
  const readOdometers = () => app.querySql('SELECT odometerKm FROM expenses ORDER BY date');

  beforeEach(async () => {
    await seedGarage([buildFuelExpense({ odometerKm: 48_210 })]);
    await openNewForm();
    await enterText('Amount', '500');
    await enterText('Odometer', '4,866');
    await press('Save expense');
  });

  test('is pointed out before saving', async () => {
    expect(
      await screen.findByText(
        'You entered 4,866 km for 10 Jan 2027, but it read 48,210 km on 8 Jan 2027.',
      ),
    ).toBeOnTheScreen();
    expect(await readOdometers()).toEqual([{ odometerKm: 48_210 }]);
  });

  test('is saved when the user insists', async () => {
    await press('Save anyway');

    await screen.findByText('2 expenses');
    expect(await readOdometers()).toEqual([{ odometerKm: 48_210 }, { odometerKm: 4866 }]);
  });
});

describe('a saved expense', () => {
  beforeEach(async () => {
    await seedGarage([buildExpense({ note: 'Expressway' })]);
    await app.launch('expenses');
    await press(/^Toll, ₹420/);
    await screen.findByLabelText('Amount');
  });

  test('shows its edit in the list, and when it is opened again', async () => {
    await enterText('Amount', '450.5');
    await saveForm();

    await press('Toll, ₹450.50, 8 Jan · Expressway');

    expect(await screen.findByLabelText('Amount')).toHaveDisplayValue('450.50');
  });

  test('is deleted, and Undo restores the same row', async () => {
    const expectedRows = await app.querySql('SELECT * FROM expenses');
    await press('Delete expense');
    await screen.findByText('No expenses in January');

    await press('Undo');

    await screen.findByText('1 expense');
    expect(await app.querySql('SELECT * FROM expenses')).toEqual(expectedRows);
  });

  test('reports a failed delete', async () => {
    await failWrites('DELETE');

    await press('Delete expense');

    expect(await screen.findByText('Couldn’t delete this expense')).toBeOnTheScreen();
  });
});

test('a link to a deleted expense says that it is gone', async () => {
  await seedGarage();

  await app.launch('expense-form?expenseId=deleted');

  expect(await screen.findByText('This expense is gone')).toBeOnTheScreen();
});

describe('vehicle detail', () => {
  test('shows the running costs', async () => {
    await seedGarage([
      buildFuelExpense({ date: '2026-12-28', odometerKm: 47_760 }),
      buildFuelExpense({ date: '2027-01-09', odometerKm: 48_210 }),
      buildExpense({ date: '2026-05-01', category: 'repair', amountPaise: 120_000 }),
      buildExpense({ category: 'service', amountPaise: 285_000 }),
    ]);

    await app.launch('vehicles/daily-car');

    for (const text of ['15.00 km/L', '₹6.95', '₹5,976', '₹4,050']) {
      expect(await screen.findByText(text)).toBeOnTheScreen();
    }
  });

  test('follows a reading that is corrected from 14,500 to 1,450', async () => {
    await seedGarage([
      buildFuelExpense({ date: '2027-01-02', odometerKm: 1000 }),
      buildFuelExpense({ date: '2027-01-09', odometerKm: 14_500 }),
    ]);
    await app.launch('vehicles/daily-car');
    await screen.findByText('450.00 km/L');
    await press(/^Expenses/);
    await press(/14,500 km$/);
    await enterText('Odometer', '1450');
    await saveForm();

    await press('Back');

    expect(await screen.findByText('15.00 km/L')).toBeOnTheScreen();
    expect(screen.getByLabelText('Odometer: 1,450 km')).toBeOnTheScreen();
  });
});

test('a paid fine in a lookup becomes one expense, even when tapped twice', async () => {
  await seedGarage([], [buildVehicle({ regNo: 'MH12AB1234' })]);
  const challan = {
    id: 'c1',
    date: '2026-11-02',
    amount: 500,
    offence: 'Signal jump',
    status: 'paid',
  };
  app.standIn.setBehavior('/lookup', { body: { ...swiftLookupResult, challans: [challan] } });
  await app.launch('vehicles/daily-car');
  await press(/^Fines/);
  const button = await screen.findByRole('button', { name: 'Add to expenses' });

  await act(async () => {
    fireEvent.press(button);
    fireEvent.press(button);
  });

  expect(await screen.findByText('In expenses')).toBeOnTheScreen();
  expect(await app.querySql('SELECT date, category, amountPaise, note FROM expenses')).toEqual([
    { date: '2026-11-02', category: 'fine', amountPaise: 50_000, note: 'Signal jump' },
  ]);
});
