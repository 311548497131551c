import { buildVehicle } from '@dev/testing/factories';
import { enterText, pickDate, press, selectOption } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { act, fireEvent, screen } from '@testing-library/react-native';

import { saveVehicle } from '@/services/database/vehicleRepository';

const app = setUpTestApp();

async function saveForm(): Promise<void> {
  await press('Save vehicle');
  await screen.findByText(/^(Saved to your Garage|Changes saved)$/);
}

test('the first vehicle replaces the empty state and survives a restart', async () => {
  await app.launch('garage');
  expect(await screen.findByText('Add your first vehicle')).toBeOnTheScreen();

  await press('Enter details myself');
  await enterText('Nickname', 'Daily car');
  await saveForm();

  expect(
    await screen.findByRole('button', { name: /^Daily car, 3 dates unknown/ }),
  ).toBeOnTheScreen();
  await app.launch('garage');
  expect(await screen.findByRole('button', { name: /^Daily car,/ })).toBeOnTheScreen();
});

test('every field is saved with no network', async () => {
  await app.launch('vehicle-form');
  app.setIsOnline(false);

  await press('Other', 'radio');
  await enterText('Registration number', 'mh-2-ew-3344');
  await enterText('Nickname', 'Work auto');
  await selectOption('Fuel', 'cng');
  await selectOption('Second fuel', 'petrol');
  await pickDate('CNG test until', '2028-05-01');
  await pickDate('Registration date', '2020-09-30');
  await enterText('Odometer', '1,20,500');
  await press('Auto', 'radio');
  await press('Yellow', 'radio');
  await saveForm();

  expect(await app.querySql('SELECT * FROM vehicles')).toMatchObject([
    {
      type: 'other',
      regNo: 'MH02EW3344',
      fuel: 'cng',
      secondaryFuel: 'petrol',
      cngTestUpto: '2028-05-01',
      registrationDate: '2020-09-30',
      odometerKm: 120_500,
      bodyType: 'auto-rickshaw',
      color: 'yellow',
    },
  ]);
});

test('two quick taps on Save write one row and leave the form once', async () => {
  await app.launch('garage');
  await press('Enter details myself');
  await enterText('Nickname', 'Daily car');

  const saveButton = screen.getByRole('button', { name: 'Save vehicle' });
  await act(async () => {
    fireEvent.press(saveButton);
    fireEvent.press(saveButton);
  });

  expect(await screen.findByText('1 vehicle · ₹0 spent in January')).toBeOnTheScreen();
  expect(await app.querySql('SELECT nickname FROM vehicles')).toEqual([{ nickname: 'Daily car' }]);
});

test('a failed save says so and keeps the input', async () => {
  await app.launch('vehicle-form');
  await enterText('Nickname', 'Daily car');
  await app.querySql('PRAGMA query_only = ON');

  await press('Save vehicle');

  expect(await screen.findByText('Couldn’t save this vehicle')).toBeOnTheScreen();
  expect(screen.getByLabelText('Nickname')).toHaveDisplayValue('Daily car');
});

test('invalid fields show their errors and nothing is saved', async () => {
  await app.launch('vehicle-form');
  await pickDate('Purchase date', '2027-02-02');

  await press('Save vehicle');

  expect(await screen.findByText('Give it a nickname')).toBeOnTheScreen();
  expect(screen.getByText('Can’t be in the future')).toBeOnTheScreen();
  expect(await app.querySql('SELECT * FROM vehicles')).toEqual([]);
});

test('one tap corrects a near miss and shows its office', async () => {
  await app.launch('vehicle-form');
  await enterText('Registration number', 'MH 12 AB 12');
  await press('Save vehicle');

  await press('Use MH 12 AB 0012');

  expect(screen.getByLabelText('Registration number')).toHaveDisplayValue('MH 12 AB 0012');
  expect(screen.getByText('Pune RTO, Maharashtra')).toBeOnTheScreen();
});

test('changing the fuel drops a second fuel that no longer fits', async () => {
  await app.seed((database) => saveVehicle(database, buildVehicle({ secondaryFuel: 'cng' })));
  await app.launch('vehicle-form?vehicleId=daily-car');

  await selectOption('Fuel', 'electric');
  await saveForm();

  expect(await app.querySql('SELECT id, fuel, secondaryFuel FROM vehicles')).toEqual([
    { id: 'daily-car', fuel: 'electric', secondaryFuel: null },
  ]);
});

describe('body type', () => {
  test('follows the typed model', async () => {
    await app.launch('vehicle-form');
    await press('Bike', 'radio');

    await enterText('Model', 'Activa 6G');

    expect(screen.getByRole('radio', { name: 'Scooter' })).toBeChecked();
  });

  test('stays as the user picked it', async () => {
    await app.launch('vehicle-form');
    await press('MPV', 'radio');

    await enterText('Model', 'Creta');

    expect(screen.getByRole('radio', { name: 'MPV' })).toBeChecked();
  });
});

describe('leaving', () => {
  test('a changed form asks first', async () => {
    await app.launch('vehicle-form');
    await enterText('Nickname', 'Daily car');

    await press('Back');
    await press('Keep editing');

    expect(screen.getByLabelText('Nickname')).toHaveDisplayValue('Daily car');
  });

  test('an unchanged form does not ask', async () => {
    await app.seed((database) => saveVehicle(database, buildVehicle({ regNo: 'MH12AB1234' })));
    await app.launch('vehicle-form?vehicleId=daily-car');
    await screen.findByLabelText('Nickname');

    await press('Back');

    expect(await screen.findByRole('tab', { name: 'Home' })).toBeSelected();
  });
});

describe('opened with a plate', () => {
  test('a stored lookup fills the form, and saving opens the vehicle', async () => {
    await app.launch('lookup/MH12AB1234');
    await press('Check vehicle');
    await press('Save to Garage');
    expect(await screen.findByLabelText('Nickname')).toHaveDisplayValue('Swift');

    await saveForm();

    expect(await screen.findByLabelText('Insurance: Expired, 4 Mar 2025')).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Add expense' })).toBeOnTheScreen();
  });

  test('with no lookup, only the plate is filled and no request is made', async () => {
    await app.launch('vehicle-form?regNo=MH12AB1234');

    expect(await screen.findByLabelText('Registration number')).toHaveDisplayValue('MH 12 AB 1234');
    expect(screen.getByLabelText('Nickname')).toHaveDisplayValue('');
    expect(app.standIn.requests.filter(({ path }) => path.startsWith('/lookup'))).toEqual([]);
  });
});

describe('a plate that is already saved', () => {
  beforeEach(() =>
    app.seed(async (database) => {
      await saveVehicle(database, buildVehicle({ regNo: 'DL3CAB1234' }));
      await saveVehicle(database, buildVehicle({ id: 'spare', nickname: 'Spare' }));
    }),
  );

  test('opens that vehicle in place of the form', async () => {
    await app.launch('vehicle-form?regNo=DL03CAB1234');

    expect(await screen.findByRole('heading', { name: 'Daily car' })).toBeOnTheScreen();
  });

  test.each(['dl 3c ab 1234', 'DL-03-CAB-1234'])('opens on saving "%s"', async (input) => {
    await app.launch('vehicle-form');
    await enterText('Registration number', input);
    await enterText('Nickname', 'Copy');

    await press('Save vehicle');

    expect(await screen.findByRole('heading', { name: 'Daily car' })).toBeOnTheScreen();
    expect(await app.querySql('SELECT id FROM vehicles')).toHaveLength(2);
  });

  test('cannot be given to another vehicle', async () => {
    await app.launch('vehicle-form?vehicleId=spare');
    await enterText('Registration number', 'DL3CAB1234');

    await press('Save vehicle');

    expect(await screen.findByText('Another vehicle has this number')).toBeOnTheScreen();
  });
});
