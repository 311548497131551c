import { buildExpense, buildFuelExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import { press, selectOption } from '@dev/testing/interactions';
import { seedGarage } from '@dev/testing/seedGarage';
import { setUpTestApp } from '@dev/testing/testApp';
import { FlashList } from '@shopify/flash-list';
import { act, screen, waitFor } from '@testing-library/react-native';

const app = setUpTestApp();

const SCOOTER = buildVehicle({ id: 'scooter', nickname: 'Scooter', fuel: 'electric' });

describe('the list', () => {
  beforeEach(() =>
    seedGarage(
      app,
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
  await seedGarage(
    app,
    Array.from({ length: 45 }, () => buildExpense()),
  );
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
