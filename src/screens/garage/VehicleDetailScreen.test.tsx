import { swiftLookupResult } from '@dev/stand-in/api/lookup';
import { buildVehicle } from '@dev/testing/factories';
import { pickDate, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { screen } from '@testing-library/react-native';

import type { Vehicle } from '@/domain/vehicle';
import { saveVehicle } from '@/services/database/vehicleRepository';

const app = setUpTestApp();

const VALID_DATES = {
  insuranceUpto: '2028-01-01',
  fitnessUpto: '2034-03-04',
  pucUpto: '2027-06-18',
};

function seedVehicle(overrides: Partial<Vehicle> = {}, expenseCount = 0): Promise<void> {
  const vehicle = buildVehicle(overrides);
  return app.seed(async (database) => {
    await saveVehicle(database, vehicle);
    for (let index = 1; index <= expenseCount; index++) {
      await database.execute(
        `INSERT INTO expenses (id, vehicleId, date, category, amountPaise, odometerKm, createdAt)
         VALUES (?, ?, '2027-01-05', 'service', 50000, ?, ?)`,
        [`${vehicle.id}-${index}`, vehicle.id, index * 1000, vehicle.createdAt],
      );
    }
  });
}

async function openVehicle(overrides: Partial<Vehicle> = {}): Promise<void> {
  await seedVehicle(overrides);
  await app.launch('vehicles/daily-car');
}

const listLookupRequests = () =>
  app.standIn.requests.filter(({ path }) => path.startsWith('/lookup'));

test('the Garage shows the month’s spend, the urgent item and the highest reading', async () => {
  await seedVehicle({ insuranceUpto: '2027-01-22', odometerKm: 1500 }, 3);

  await app.launch('garage');

  expect(await screen.findByText('1 vehicle · ₹1,500 spent in January')).toBeOnTheScreen();
  expect(screen.getByText('Insurance: 12 days')).toBeOnTheScreen();
  expect(screen.getByText('3,000 km')).toBeOnTheScreen();
});

test('a link to a deleted vehicle leads to the Garage', async () => {
  await app.launch('vehicles/deleted');

  await press('Open Garage');

  expect(await screen.findByText('Add your first vehicle')).toBeOnTheScreen();
});

test('an age from the purchase date says so', async () => {
  await openVehicle({ purchaseDate: '2025-08-18' });

  expect(await screen.findByLabelText('Since purchase, 1 year 4 months')).toBeOnTheScreen();
});

describe('deleting', () => {
  test('after a restart removes the vehicle with its 3 expenses, and no others', async () => {
    await seedVehicle({}, 3);
    await seedVehicle({ id: 'spare', nickname: 'Spare' }, 1);
    await app.launch('garage');
    await press(/^Daily car,/);

    await press('Delete');
    expect(await screen.findByText(/^Its 3 expenses will be deleted too/)).toBeOnTheScreen();
    await press('Delete vehicle and expenses');

    expect(await screen.findByText('1 vehicle · ₹500 spent in January')).toBeOnTheScreen();
    expect(await app.querySql('SELECT id FROM vehicles')).toEqual([{ id: 'spare' }]);
    expect(await app.querySql('SELECT id FROM expenses')).toEqual([{ id: 'spare-1' }]);
  });

  test('removes a vehicle with no expenses', async () => {
    await openVehicle();

    await press('Delete');
    await press('Delete vehicle');

    expect(await screen.findByText('Vehicle deleted')).toBeOnTheScreen();
    expect(await app.querySql('SELECT id FROM vehicles')).toEqual([]);
  });

  test('can be cancelled', async () => {
    await openVehicle();

    await press('Delete');
    await press('Keep it');

    expect(await app.querySql('SELECT id FROM vehicles')).toEqual([{ id: 'daily-car' }]);
  });

  test('says when it failed', async () => {
    await openVehicle();
    await press('Delete');
    await app.querySql('PRAGMA query_only = ON');

    await press('Delete vehicle');

    expect(await screen.findByText('Couldn’t delete it. Nothing was changed.')).toBeOnTheScreen();
  });
});

describe('a document', () => {
  test('takes a date from its card', async () => {
    await openVehicle();

    await press(/^PUC: Unknown/);
    await pickDate('Valid until', '2027-06-18');
    await screen.findByText('PUC is valid until 18 Jun 2027');
    await press('Close');

    expect(screen.getByLabelText('PUC: Valid, 18 Jun 2027')).toBeOnTheScreen();
  });

  test('says when its date could not be saved', async () => {
    await openVehicle();
    await press(/^PUC: Unknown/);
    await app.querySql('PRAGMA query_only = ON');

    await pickDate('Valid until', '2027-06-18');

    expect(await screen.findByText('Couldn’t save the date. Pick it again.')).toBeOnTheScreen();
  });

  test('opens the calendar dialog on its last day', async () => {
    await openVehicle({ regNo: 'MH12AB1234', insuranceUpto: '2027-01-22' });

    await press(/^Insurance: 12 days left/);
    await press('Add to calendar');

    expect(app.device.calendar.openEventDialog).toHaveBeenCalledWith({
      title: 'Insurance ends: Daily car',
      notes: 'Maruti Suzuki Swift · MH 12 AB 1234',
      date: '2027-01-22',
    });
  });

  test('says when the calendar cannot open', async () => {
    await openVehicle({ insuranceUpto: '2027-01-22' });
    app.device.calendar.openEventDialog.mockRejectedValueOnce(new Error('No calendar app'));

    await press(/^Insurance: 12 days left/);
    await press('Add to calendar');

    expect(await screen.findByText(/^Couldn’t open your calendar/)).toBeOnTheScreen();
  });

  test('links to its official renewal page', async () => {
    await openVehicle({ pucUpto: '2026-12-01' });

    await press(/^PUC: Expired/);
    await press('Renew at a PUC centre');

    expect(app.device.openBrowser).toHaveBeenCalledWith('https://puc.parivahan.gov.in/puc/');
  });
});

describe('partner shortcuts', () => {
  test('a bike has insurance but is not offered a car sale', async () => {
    await openVehicle({ type: 'bike', bodyType: 'scooter' });

    expect(await screen.findByLabelText('Insurance, Renew or claim')).toBeOnTheScreen();
    expect(screen.queryByText('Sell this car')).toBeNull();
  });

  test('with no partner, nothing links to one', async () => {
    app.standIn.setBehavior('/partners', { body: [] });
    await openVehicle();

    await press(/^Insurance: Unknown/);

    expect(await screen.findByText('Renew with your insurer')).toBeOnTheScreen();
    expect(screen.queryByText('Sell this car')).toBeNull();
  });
});

describe('refreshing', () => {
  const SAVED_SWIFT = {
    regNo: 'MH12AB1234',
    registrationDate: '2019-03-05',
    insuranceUpto: '2025-03-04',
  };

  test('happens only on request', async () => {
    await openVehicle(SAVED_SWIFT);

    expect(await screen.findByLabelText('Fines, Not checked')).toBeOnTheScreen();
    expect(listLookupRequests()).toEqual([]);
  });

  test('updates the dates and says what changed', async () => {
    await openVehicle(SAVED_SWIFT);
    await press(/Refresh from the registry/);
    await screen.findByText('1 fine pending');
    const [challan] = swiftLookupResult.challans;
    const challans = [
      { ...challan, status: 'paid' },
      { ...challan, id: 'c2', amount: 1000 },
    ];
    app.standIn.setBehavior('/lookup', {
      body: { ...swiftLookupResult, insuranceUpto: '2028-03-04', challans },
    });

    await press(/Refresh from the registry/);

    expect(
      await screen.findByText('1 new fine 1 fine now paid Insurance renewed until 4 Mar 2028'),
    ).toBeOnTheScreen();
    expect(screen.getByLabelText('Insurance: Valid, 4 Mar 2028')).toBeOnTheScreen();
    expect(screen.getByLabelText('Fines, ₹1,000 pending')).toBeOnTheScreen();
  });

  test.each([
    ['Nothing has changed', { body: { ...swiftLookupResult, challans: [] } }],
    [
      'Fines could not be checked',
      { body: { ...swiftLookupResult, challans: [], areChallansAvailable: false } },
    ],
    ['Try again shortly', { status: 429 }],
    ['No record for this number', { status: 404 }],
  ])('can answer "%s"', async (expectedTitle, behavior) => {
    app.standIn.setBehavior('/lookup', behavior);
    await openVehicle(SAVED_SWIFT);

    await press(/Refresh from the registry/);

    expect(await screen.findByText(expectedTitle)).toBeOnTheScreen();
    expect(listLookupRequests()).toHaveLength(1);
  });

  test('makes no request while offline', async () => {
    await openVehicle(SAVED_SWIFT);
    app.setIsOnline(false);

    await press(/Refresh from the registry/);

    expect(await screen.findByText('You’re offline')).toBeOnTheScreen();
    expect(listLookupRequests()).toEqual([]);
  });
});

describe('on Home', () => {
  test('an empty Garage is an invitation', async () => {
    await app.launch();

    await press('Your Garage: Add a vehicle');

    expect(await screen.findByText('Add your first vehicle')).toBeOnTheScreen();
  });

  test('the most urgent vehicle gives way to the next once it is renewed', async () => {
    await seedVehicle({ ...VALID_DATES, insuranceUpto: '2027-01-22' });
    await seedVehicle({ ...VALID_DATES, id: 'spare', nickname: 'Spare', pucUpto: '2026-12-21' });
    await app.launch();
    expect(await screen.findByLabelText('1 of 2 that need attention: Spare')).toBeOnTheScreen();

    await press('Renew');
    await pickDate('Valid until', '2027-12-21');
    await screen.findByText('PUC is valid until 21 Dec 2027');
    await press('Close');

    expect(screen.getByText('Insurance ends in 12 days')).toBeOnTheScreen();
  });

  test('fines of a stored lookup show after a restart, with no new request', async () => {
    await openVehicle({ ...VALID_DATES, regNo: 'MH12AB1234' });
    await press(/Refresh from the registry/);
    await screen.findByText('What changed');

    await app.launch();

    expect(await screen.findByText('1 fine pending, ₹500')).toBeOnTheScreen();
    expect(listLookupRequests()).toHaveLength(1);
  });

  test.each([
    [{}, '3 dates unknown'],
    [VALID_DATES, 'No recent check for fines'],
  ])('the dates %j read "%s", not "All in order"', async (dates, expectedText) => {
    await seedVehicle(dates);

    await app.launch();

    expect(await screen.findByText(expectedText)).toBeOnTheScreen();
    expect(screen.queryByText('All in order')).toBeNull();
  });
});
