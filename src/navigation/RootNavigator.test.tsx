import { press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { screen } from '@testing-library/react-native';
import * as Font from 'expo-font';

import * as aboutScreen from '@/screens/more/AboutScreen';
import { writePreference } from '@/services/database/preferenceRepository';

// A copy of the module, since its own exports cannot be spied on.
jest.mock('expo-font', () => ({ __esModule: true, ...jest.requireActual('expo-font') }));

const app = setUpTestApp();

test.each(['Research', 'Garage', 'Tools', 'More'])('the %s tab opens its screen', async (name) => {
  await app.launch();

  await press(name, 'tab');

  expect(await screen.findByRole('heading', { name })).toBeOnTheScreen();
});

test('Back leads from a linked screen to Home', async () => {
  await app.launch('about');

  await press('Back');

  expect(await screen.findByRole('tab', { name: 'Home' })).toBeSelected();
});

test('a database from a newer version asks for an update and keeps its version', async () => {
  await app.seed((database) => database.executeScript('PRAGMA user_version = 99'));
  jest.spyOn(console, 'error').mockImplementationOnce(() => undefined);

  await app.launch();

  expect(screen.getByText('Update Pahiya')).toBeOnTheScreen();
  expect(await app.querySql('PRAGMA user_version')).toEqual([{ user_version: 99 }]);
});

test.each([
  ['vehicle-form?regNo', ''],
  ['vehicle-form?regNo=KA05MN1234&regNo=MH12AB1234', 'MH 12 AB 1234'],
])('the link %s fills in "%s"', async (path, expectedText) => {
  await app.launch(path);

  expect(await screen.findByLabelText('Registration number')).toHaveDisplayValue(expectedText);
});

test('an unknown link opens Home', async () => {
  await app.launch('no/such/screen');

  expect(screen.getByRole('tab', { name: 'Home' })).toBeSelected();
});

describe('startup', () => {
  afterEach(() => jest.restoreAllMocks());

  test('Try again opens Home, and not the linked screen that failed', async () => {
    jest.spyOn(console, 'error').mockImplementation(() => undefined);
    jest.spyOn(console, 'warn').mockImplementation(() => undefined);
    jest.spyOn(aboutScreen, 'AboutScreen').mockImplementation(() => {
      throw new Error('Render failure');
    });
    await app.launch('about');

    await press('Try again');

    expect(await screen.findByRole('tab', { name: 'Home' })).toBeSelected();
  });

  test('fonts that fail to load do not stop the app', async () => {
    jest.spyOn(Font, 'useFonts').mockReturnValue([false, new Error('Font failure')]);

    await app.launch();

    expect(screen.getByRole('tab', { name: 'Home' })).toBeSelected();
  });

  test('invalid stored settings give way to the defaults', async () => {
    await app.seed((database) => writePreference(database, 'settings', { cityId: 42 }));

    await app.launch();

    expect(screen.getByRole('button', { name: 'City, not chosen' })).toBeOnTheScreen();
  });
});
