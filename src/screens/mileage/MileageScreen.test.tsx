import { buildFuelExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import { enterText, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { screen } from '@testing-library/react-native';

import type { Expense } from '@/domain/expense';
import { insertExpenses } from '@/services/database/expenseRepository';
import { saveVehicle } from '@/services/database/vehicleRepository';

const app = setUpTestApp();

async function openWithFills(fills: Partial<Expense>[]) {
  await app.seed(async (database) => {
    await saveVehicle(database, buildVehicle({ secondaryFuel: 'cng' }));
    await insertExpenses(database, fills.map(buildFuelExpense));
  });
  await app.launch('mileage?vehicleId=daily-car');
}

test.each([
  ['Petrol', 'Litres', 'km/L'],
  ['CNG', 'Kilograms', 'km/kg'],
  ['Electric', 'Units charged', 'km/kWh'],
])('450 km on 30 of %s is 15.00, at ₹7 a km', async (fuel, quantityLabel, expectedUnit) => {
  await app.launch('mileage');
  await press(fuel, 'radio');

  await enterText('Distance', '450');
  await enterText(quantityLabel, '30');
  await enterText('Price (optional)', '105');

  for (const text of ['15.00', expectedUnit, '₹7']) {
    expect(await screen.findByText(text)).toBeOnTheScreen();
  }
});

test.each([
  ['Distance', '0', 'Enter a distance above 0'],
  ['Distance', '-450', 'Enter a distance above 0'],
  ['Litres', '0', 'Enter a quantity above 0'],
  ['Litres', '-30', 'Enter a quantity above 0'],
])('%s %s is rejected inline, and removes the result', async (label, text, expectedMessage) => {
  await app.launch('mileage');
  await enterText('Distance', '450');
  await enterText('Litres', '30');

  await enterText(label, text);

  expect(await screen.findByText(expectedMessage)).toBeOnTheScreen();
  expect(screen.getByLabelText('Not known yet')).toBeOnTheScreen();
});

test('typed figures survive a visit to the other mode', async () => {
  await app.launch('mileage');
  await enterText('Distance', '450');
  await press('From expenses', 'radio');
  await screen.findByText('Add a vehicle first');

  await press('Enter distance', 'radio');

  expect(screen.getByLabelText('Distance')).toHaveDisplayValue('450');
});

test('a vehicle shows its last two full tanks, cost per km and average', async () => {
  await openWithFills([{ odometerKm: 47_160 }, { odometerKm: 47_760 }, { odometerKm: 48_210 }]);

  for (const text of ['15.00', '₹6.95', '17.50 km/L', '450 km driven', '30 L refilled']) {
    expect(await screen.findByText(text)).toBeOnTheScreen();
  }
});

test('CNG mileage with a petrol fill in between is marked approximate', async () => {
  await openWithFills([
    { fuel: 'cng', odometerKm: 1000, quantity: 8 },
    { odometerKm: 1100, quantity: 5, isFullTank: false },
    { fuel: 'cng', odometerKm: 1200, quantity: 8 },
  ]);

  expect(await screen.findByText('25.00 km/kg')).toBeOnTheScreen();
  expect(screen.getByText('Approximate')).toBeOnTheScreen();
});

test('the mileage appears once a second full tank is added', async () => {
  await openWithFills([{ odometerKm: 1000 }]);
  await screen.findByText('Two full tanks needed');

  await press('Add a fuel stop');
  await enterText('Amount', '3126');
  await enterText('Litres', '30');
  await enterText('Odometer', '1450');
  await press('Save expense');

  expect(await screen.findByText('15.00 km/L')).toBeOnTheScreen();
});

test('a fuel stop starts on the fuel that is selected', async () => {
  await openWithFills([{ odometerKm: 1000 }]);
  await press('CNG', 'radio');

  await press('Add a fuel stop');

  expect(await screen.findByLabelText('Kilograms')).toBeOnTheScreen();
});

test('a fuel that the vehicle no longer has keeps its mileage', async () => {
  await openWithFills([
    { fuel: 'diesel', odometerKm: 1000 },
    { fuel: 'diesel', odometerKm: 1450 },
  ]);

  expect(await screen.findByText('15.00 km/L')).toBeOnTheScreen();
  expect(screen.getByRole('radio', { name: 'Diesel' })).toBeChecked();
});
