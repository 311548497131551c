import { buildExpense, buildFuelExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import { enterText, pickDate, press, selectOption } from '@dev/testing/interactions';
import { seedGarage } from '@dev/testing/seedGarage';
import { setUpTestApp } from '@dev/testing/testApp';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';

import { DEFAULT_SETTINGS } from '@/domain/settings';
import { insertExpenses } from '@/services/database/expenseRepository';
import { writePreference } from '@/services/database/preferenceRepository';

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

describe('a new expense', () => {
  beforeEach(() => seedGarage(app));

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
    await seedGarage(app, [], [buildVehicle({ secondaryFuel: 'cng' }), SCOOTER]);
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
    await seedGarage(app, [buildFuelExpense({ odometerKm: 48_210 })]);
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
    await seedGarage(app, [buildExpense({ note: 'Expressway' })]);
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
  await seedGarage(app);

  await app.launch('expense-form?expenseId=deleted');

  expect(await screen.findByText('This expense is gone')).toBeOnTheScreen();
});
