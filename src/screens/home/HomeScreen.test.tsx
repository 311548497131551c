import { buildVehicle } from '@dev/testing/factories';
import { enterText, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { screen } from '@testing-library/react-native';

import { DEFAULT_SETTINGS } from '@/domain/settings';
import { writePreference } from '@/services/database/preferenceRepository';
import { saveVehicle } from '@/services/database/vehicleRepository';

const app = setUpTestApp();

const seedCity = () =>
  app.seed((database) =>
    writePreference(database, 'settings', { ...DEFAULT_SETTINGS, cityId: 'pune' }),
  );

const holdResponses = () => app.standIn.setBehavior('/', { delayMs: 600_000 });

test('paints the search, the Garage and the shortcuts while no request is answered', async () => {
  await app.seed((database) => saveVehicle(database, buildVehicle({ pucUpto: '2027-01-15' })));
  holdResponses();

  await app.launch();

  expect(await screen.findByText('PUC ends in 5 days')).toBeOnTheScreen();
  expect(screen.getByLabelText('Registration number')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /^Speedometer/ })).toBeOnTheScreen();
});

test('paints stored content after a restart while no request is answered', async () => {
  await seedCity();
  await app.launch();
  await screen.findByText('₹104.21');
  await screen.findByText('Most searched');
  holdResponses();

  await app.launch();

  expect(await screen.findByText('₹104.21')).toBeOnTheScreen();
  expect(await screen.findByText('Most searched')).toBeOnTheScreen();
});

test('a first launch with no network invites a city and a vehicle', async () => {
  app.setIsOnline(false);

  await app.launch();

  expect(await screen.findByText('Add a vehicle')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Choose city' })).toBeOnTheScreen();
  expect(app.standIn.requests).toEqual([]);
});

test.each([
  ['Check vehicle', 'Check a vehicle'],
  ['City, Pune', 'Your city'],
  [/^Fuel in Pune/, 'Fuel prices'],
  ['Start', 'Garage'],
  [/^Add expense/, 'Add expense'],
  [/^Speedometer/, 'Speedometer'],
  [/^Loan EMI/, 'Loan EMI'],
  [/^Compare/, 'Compare'],
  [/^Vehicle age/, 'Vehicle age'],
  [/^Upcoming/, 'Research'],
  ['See all most searched', 'Research'],
  ['See all stories', 'Stories'],
  [/Offers from our partners/, 'Partners'],
])('%s opens %s', async (controlName, expectedHeading) => {
  await seedCity();
  await app.launch();

  await press(controlName);

  expect(await screen.findByRole('heading', { name: expectedHeading })).toBeOnTheScreen();
});

test.each([
  ['MH12AB1234', 'R*** S*****', ''],
  ['KA05ZZ9087', 'No record for this number', 'KA 05 ZZ 9087'],
])('after %s answers "%s", the field holds "%s"', async (regNo, answer, expectedText) => {
  await app.launch();
  await enterText('Registration number', regNo);
  await press('Check vehicle');
  await screen.findByText(answer);

  await press('Back');

  expect(screen.getByLabelText('Registration number')).toHaveDisplayValue(expectedText);
});

test('a recent check reopens its result', async () => {
  await app.launch();
  await enterText('Registration number', 'MH12AB1234');
  await press('Check vehicle');
  await screen.findByText('R*** S*****');
  await press('Back');

  await press('MH 12 AB 1234, Maruti Swift, Today');

  expect(screen.getByText('R*** S*****')).toBeOnTheScreen();
});
