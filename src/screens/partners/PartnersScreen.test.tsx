import { PARTNERS } from '@dev/stand-in/api/partners';
import { buildVehicle } from '@dev/testing/factories';
import { press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { screen } from '@testing-library/react-native';

import { saveVehicle } from '@/services/database/vehicleRepository';

const app = setUpTestApp();

const getOpenedUrls = () => app.device.openBrowser.mock.calls.flat();

function seedGarage() {
  return app.seed(async (database) => {
    await saveVehicle(database, buildVehicle({ regNo: 'MH12AB1234' }));
    await saveVehicle(
      database,
      buildVehicle({ id: 'scooter', nickname: 'Scooter', type: 'bike', regNo: 'KA01CD5678' }),
    );
    await saveVehicle(database, buildVehicle({ id: 'new-car', nickname: 'New car' }));
  });
}

test('only the cards that show the plate send it', async () => {
  await app.launch('partners?regNo=mh-12-ab-1234');
  const names = [/^Check premium/, /^Buy or renew/, /^Documents/, /^Claim/, /^Sell your car/];

  for (const name of [...names, /^Buy used/, /^For cars/, /^For bikes/]) await press(name);

  expect(getOpenedUrls()).toEqual([
    'https://example.com/check-premium?regNo=MH12AB1234',
    'https://example.com/buy-or-renew?regNo=MH12AB1234',
    'https://example.com/policy-documents',
    'https://example.com/claim',
    'https://example.com/sell-car?regNo=MH12AB1234',
    'https://example.com/buy-used-car',
    'https://example.com/car-accessories',
    'https://example.com/bike-accessories',
  ]);
  expect(
    screen.getAllByRole('button', { name: /affiliate link, sends MH 12 AB 1234$/ }),
  ).toHaveLength(3);
});

test('the route’s Garage vehicle is preselected', async () => {
  await seedGarage();

  await app.launch('partners?vehicleId=scooter');

  expect(await screen.findByRole('radio', { name: 'Scooter' })).toBeChecked();
});

test.each([
  ['Scooter', 'https://example.com/check-premium?regNo=KA01CD5678'],
  ['Don’t send', 'https://example.com/check-premium'],
])('choosing %s opens %s', async (name, expectedUrl) => {
  await seedGarage();
  await app.launch('partners?vehicleId=daily-car');

  await press(name, 'radio');
  await press(/^Check premium/);

  expect(getOpenedUrls()).toEqual([expectedUrl]);
});

test.each(['vehicleId=new-car', 'regNo=12345'])(
  'the route %s never sends another vehicle’s plate',
  async (params) => {
    await seedGarage();
    await app.launch(`partners?${params}`);
    await screen.findByRole('radio', { name: 'Daily car' });

    await press(/^Check premium/);

    expect(getOpenedUrls()).toEqual(['https://example.com/check-premium']);
  },
);

test.each([
  ['used_car', ['Used cars', 'Insurance', 'Accessories']],
  ['unknown', ['Insurance', 'Used cars', 'Accessories']],
])('the kind %s orders the sections as %p', async (kind, expectedTitles) => {
  await app.launch(`partners?kind=${kind}`);

  const headings = await screen.findAllByRole('heading', {
    name: /^(Insurance|Used cars|Accessories)$/,
  });

  expect(headings.map(({ props }) => props.children)).toEqual(expectedTitles);
});

test('an action without a partner has no card', async () => {
  const body = PARTNERS.filter(({ action }) => action === 'claim');
  app.standIn.setBehavior('/partners', { body });

  await app.launch('partners');

  expect(await screen.findByRole('button', { name: /^Claim/ })).toBeOnTheScreen();
  expect(screen.queryByText(/^(Check premium|Used cars|Accessories)$/)).not.toBeOnTheScreen();
});

test('offline, a link says so and opens nothing', async () => {
  await app.launch('partners');
  await screen.findByText('Check premium');
  app.setIsOnline(false);

  await press(/^Check premium/);

  expect(screen.getAllByText('You’re offline')).toHaveLength(2);
  expect(getOpenedUrls()).toEqual([]);
});

test('with no partners the empty state leads to the Garage', async () => {
  app.standIn.setBehavior('/partners', { body: [] });
  await app.launch('partners');

  await press('Open Garage');

  expect(await screen.findByRole('tab', { name: 'Garage' })).toBeSelected();
});

test('a failed load can be retried', async () => {
  app.standIn.setBehavior('/partners', { status: 500 });
  await app.launch('partners');
  await screen.findByText('Something went wrong');
  app.standIn.reset();

  await press('Try again');

  expect(await screen.findByText('Check premium')).toBeOnTheScreen();
});
