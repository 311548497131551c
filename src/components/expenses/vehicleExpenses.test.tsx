import { swiftLookupResult } from '@dev/stand-in/api/lookup';
import { buildExpense, buildFuelExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import { enterText, press } from '@dev/testing/interactions';
import { seedGarage } from '@dev/testing/seedGarage';
import { setUpTestApp } from '@dev/testing/testApp';
import { act, fireEvent, screen } from '@testing-library/react-native';

const app = setUpTestApp();

async function saveForm() {
  await press('Save expense');
  await screen.findByRole('heading', { name: 'Expenses' });
}

describe('vehicle detail', () => {
  test('shows the running costs', async () => {
    await seedGarage(app, [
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
    await seedGarage(app, [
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
  await seedGarage(app, [], [buildVehicle({ regNo: 'MH12AB1234' })]);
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
