import { buildExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import { enterText, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { act, screen, waitFor } from '@testing-library/react-native';
import { Image } from 'expo-image';

import { CACHE_DATABASE_NAME } from '@/services/cache/cacheStorage';
import { saveExpense } from '@/services/database/expenseRepository';
import { writePreference } from '@/services/database/preferenceRepository';
import { saveVehicle } from '@/services/database/vehicleRepository';

jest.mock('expo-constants', () => {
  const module = jest.requireActual('expo-constants');
  return {
    ...module,
    __esModule: true,
    default: { ...module.default, expoConfig: { version: '2.3.4' } },
  };
});

const app = setUpTestApp();

function seedUserData() {
  return app.seed(async (database) => {
    await saveVehicle(database, buildVehicle());
    await saveExpense(database, buildExpense({ date: '2027-01-05', amountPaise: 123_456_700 }));
    await writePreference(database, 'settings', { cityId: 'jaipur' });
  });
}

function findButton(name: string | RegExp) {
  return screen.findByRole('button', { name });
}

describe('the city picker', () => {
  async function openCityPicker() {
    await seedUserData();
    await app.launch('more');
    await press('City, Jaipur');
  }

  test('lists the selected city first', async () => {
    await openCityPicker();

    expect(screen.getAllByLabelText(/, (Rajasthan|Maharashtra)/)[0]).toHaveAccessibleName(
      'Jaipur, Rajasthan, selected',
    );
  });

  test('a city found by its former name is kept after a restart', async () => {
    await openCityPicker();
    await enterText('Search cities', 'madras');
    await press('Chennai, Tamil Nadu');

    await app.launch('more');

    expect(await findButton('City, Chennai')).toBeOnTheScreen();
  });

  test('an unknown name says what to do', async () => {
    await openCityPicker();

    await enterText('Search cities', 'zzzz');

    expect(screen.getByText('No city by that name')).toBeOnTheScreen();
  });

  test('an approximate position selects the nearest city', async () => {
    app.device.location.getAccess.mockResolvedValue('approximate');
    await openCityPicker();

    await press('Use my location');

    expect(await findButton('City, Pune')).toBeOnTheScreen();
  });

  test('a refusal keeps the city and links to the settings', async () => {
    app.device.location.getAccess.mockResolvedValue('denied');
    await openCityPicker();

    await press('Use my location');
    await press('Settings');

    expect(screen.getByText('Your city stays Jaipur.')).toBeOnTheScreen();
    expect(app.device.location.requestPermission).toHaveBeenCalledTimes(1);
    expect(app.device.location.openSettings).toHaveBeenCalledWith('denied');
  });

  test.each([
    ['No listed city within 100 km', async () => ({ lat: 51.5, lon: -0.12 })],
    ['Couldn’t find your location', () => Promise.reject(new Error('No position'))],
  ])('"%s" keeps the city', async (title, getPosition) => {
    app.device.location.getPosition.mockImplementation(getPosition);
    await openCityPicker();

    await press('Use my location');

    expect(await screen.findByText(title)).toBeOnTheScreen();
    expect(screen.getByText('Your city stays Jaipur.')).toBeOnTheScreen();
  });

  test('a late position does not replace a city picked meanwhile', async () => {
    let resolvePosition = (_position: { lat: number; lon: number }) => {};
    app.device.location.getPosition.mockReturnValue(
      new Promise((resolve) => (resolvePosition = resolve)),
    );
    await openCityPicker();
    await press('Use my location');
    await press('Mumbai, Maharashtra');

    await act(async () => resolvePosition({ lat: 18.53, lon: 73.85 }));

    expect(await findButton('City, Mumbai')).toBeOnTheScreen();
  });
});

describe('settings', () => {
  test('the currency format applies on other screens', async () => {
    await seedUserData();
    await app.launch('more');

    await press('Currency format, ₹12.35 lakh');
    await press(/^International/, 'radio');
    await press('Tools', 'tab');

    expect(await screen.findByText('₹1,234,567 this month · 1 expense')).toBeOnTheScreen();
  });

  test('the speedometer opens with the unit, limit and switches from the settings', async () => {
    await app.launch('more');
    await press('mph', 'radio');
    await press('Speed limit, 50 mph');
    await enterText('Warn me above', '45');
    await press('Save limit');
    await press('Spoken warning', 'switch');

    await app.launch('speedometer');

    expect(await findButton('Speed limit, 45 mph')).toBeOnTheScreen();
    expect(screen.getByRole('switch', { name: 'Voice' })).not.toBeChecked();
    expect(screen.getByRole('switch', { name: 'Alarm' })).toBeChecked();
  });

  test('a setting that cannot be saved is restored, with a message', async () => {
    await app.launch('more');
    await app.querySql('PRAGMA query_only = ON');

    await press('Alarm sound', 'switch');

    expect(await screen.findByText('Couldn’t save that setting. Try again.')).toBeOnTheScreen();
    expect(screen.getByRole('switch', { name: 'Alarm sound' })).toBeChecked();
  });
});

describe('Clear all data', () => {
  const countRows = () =>
    app.querySql(`SELECT (SELECT count(*) FROM vehicles) AS vehicles,
      (SELECT count(*) FROM expenses) AS expenses, (SELECT count(*) FROM preferences) AS preferences`);
  const listCachedLookups = () =>
    app.device.connections
      .get(CACHE_DATABASE_NAME)
      ?.getAllAsync("SELECT key FROM responses WHERE value LIKE '%MH12AB1234%'", []);

  beforeEach(async () => {
    jest.spyOn(Image, 'clearDiskCache').mockReset().mockResolvedValue(true);
    jest.spyOn(Image, 'clearMemoryCache').mockReset().mockResolvedValue(true);
    await seedUserData();
  });

  test('names what is lost, and cancelling keeps it', async () => {
    await app.launch('more');
    await press('Clear all data');
    expect(await screen.findByText(/^Your 1 vehicle, 1 expense, lookups/)).toBeOnTheScreen();

    await press('Keep my data');

    expect(await countRows()).toEqual([{ vehicles: 1, expenses: 1, preferences: 1 }]);
  });

  test('removes rows, lookups, images and exported files, and shows the defaults', async () => {
    await app.launch('lookup/MH12AB1234');
    await press('Check vehicle');
    await waitFor(async () => expect(await listCachedLookups()).toHaveLength(1));
    await app.launch('more');

    await press('Clear all data');
    await press('Clear everything');

    expect(await screen.findByText('All data cleared')).toBeOnTheScreen();
    expect(await findButton('City, Not set')).toBeOnTheScreen();
    expect(await countRows()).toEqual([{ vehicles: 0, expenses: 0, preferences: 0 }]);
    expect(await listCachedLookups()).toEqual([]);
    expect(app.device.files.deleteExportedFiles).toHaveBeenCalledTimes(1);
    expect(Image.clearDiskCache).toHaveBeenCalledTimes(1);
    expect(Image.clearMemoryCache).toHaveBeenCalledTimes(1);
  });

  test('a failure is shown and keeps the records', async () => {
    app.device.files.deleteExportedFiles.mockRejectedValue(new Error('Directory is locked'));
    await app.launch('more');

    await press('Clear all data');
    await press('Clear everything');

    expect(await screen.findByText('Couldn’t clear everything. Try again.')).toBeOnTheScreen();
    expect(await countRows()).toEqual([{ vehicles: 1, expenses: 1, preferences: 1 }]);
  });
});

describe('navigation', () => {
  test.each([
    ['tools', 'Start speedometer', 'Speedometer'],
    ['tools', /^Mileage,/, 'Mileage'],
    ['tools', /^Loan EMI,/, 'Loan EMI'],
    ['tools', /^GST,/, 'GST'],
    ['tools', /^Vehicle age,/, 'Vehicle age'],
    ['tools', /^Expenses,/, 'Expenses'],
    ['more', /^Stories,/, 'Stories'],
    ['more', /^Partners,/, 'Partners'],
    ['more', 'Backup and restore', /^Backup/],
    ['more', 'About and privacy', 'About and privacy'],
  ])('on %s, %s opens its screen', async (path, buttonName, heading) => {
    await app.launch(path);

    await press(buttonName);

    expect(await findButton('Back')).toBeOnTheScreen();
    expect(screen.getByRole('heading', { name: heading })).toBeOnTheScreen();
  });
});

test('About states the independence, the intermediary role and the version', async () => {
  await app.launch('about');

  expect(screen.getByText(/independent of any transport authority/)).toBeOnTheScreen();
  expect(screen.getByText('Only an intermediary')).toBeOnTheScreen();
  expect(screen.getByText('Version 2.3.4')).toBeOnTheScreen();
});
