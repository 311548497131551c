import { enterText, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { screen } from '@testing-library/react-native';

import type { CompareTray } from '@/domain/compareTray';
import { writePreference } from '@/services/database/preferenceRepository';

const CRETA = 'hyundai-creta--e-petrol';
const SELTOS = 'kia-seltos--hte-petrol';
const CITY = 'honda-city--vx-petrol';
const SWIFT = 'maruti-suzuki-swift--lxi';
const CRETA_AND_CITY_POWER =
  'Power differs: Hyundai Creta E Petrol 113 bhp; Honda City VX Petrol 119 bhp, best';

const app = setUpTestApp();

function seedTray(tray: Partial<CompareTray>, cityId: string | null = 'pune') {
  return app.seed(async (database) => {
    await writePreference(database, 'compareTray', tray);
    await writePreference(database, 'settings', { cityId });
  });
}

async function openCompare(car: string[], cityId?: string | null) {
  await seedTray({ car }, cityId);
  await app.launch('compare');
}

async function readTray() {
  const [row] = await app.querySql("SELECT value FROM preferences WHERE key = 'compareTray'");
  return JSON.parse((row as { value: string }).value);
}

describe('the table', () => {
  test('marks the lowest on-road price for the city', async () => {
    await openCompare([CRETA, SELTOS]);

    expect(
      await screen.findByLabelText(
        'On-road price in Pune differs: Hyundai Creta E Petrol ₹12.55 lakh, best; Kia Seltos HTE Petrol ₹12.78 lakh',
      ),
    ).toBeOnTheScreen();
  });

  test('Differences only hides the equal rows', async () => {
    await openCompare([CRETA, SELTOS]);
    await screen.findByText('3 of 6 rows differ');

    await press('Differences only', 'switch');

    expect(screen.queryByText('Power')).toBeNull();
    expect(screen.getByText('Mileage')).toBeOnTheScreen();
  });

  test('without a city it shows ex-showroom prices and asks for one', async () => {
    await openCompare([CRETA, SELTOS], null);

    expect(await screen.findByRole('button', { name: 'Choose city' })).toBeOnTheScreen();
    expect(screen.getByText('₹11.20 lakh')).toBeOnTheScreen();
    expect(screen.queryByText(/^On-road price in/)).toBeNull();
  });

  test('a state without a tax rule shows no on-road price and says why', async () => {
    await openCompare([CRETA, SELTOS], 'guwahati');

    expect(
      await screen.findByText(/can’t work out that variant’s road tax in Assam/),
    ).toBeOnTheScreen();
    expect(screen.getByLabelText('On-road price in Guwahati: not available')).toBeOnTheScreen();
  });
});

describe('columns', () => {
  test('Add asks for a model and then a variant', async () => {
    await openCompare([CRETA, CITY]);

    await press('Add a variant');
    await enterText('Search cars', 'selt');
    await press('Choose Kia Seltos');
    await press(/^Choose HTX Diesel/);

    expect((await readTray()).car).toEqual([CRETA, CITY, 'kia-seltos--htx-diesel']);
  });

  test.each(['splendor', 'avinya'])('the car picker does not offer "%s"', async (query) => {
    await openCompare([CRETA]);
    await press('Add a variant');

    await enterText('Search cars', query);

    expect(screen.getByText('No car by that name')).toBeOnTheScreen();
  });

  test('Add on a full table shows "Compare up to 4"', async () => {
    await openCompare([CRETA, SELTOS, CITY, SWIFT]);

    await press('Add a variant');

    expect(screen.getByText('Compare up to 4')).toBeOnTheScreen();
  });

  test('a changed variant keeps its column, also in a full table', async () => {
    await openCompare([CRETA, SELTOS, CITY, SWIFT]);

    await press('Change Kia Seltos HTE Petrol');
    await press(/^Choose HTX Diesel/);

    expect((await readTray()).car).toEqual([CRETA, 'kia-seltos--htx-diesel', CITY, SWIFT]);
  });

  test('removing one of two asks for one more', async () => {
    await openCompare([CRETA, SELTOS]);

    await press('Remove Kia Seltos HTE Petrol');

    expect(await screen.findByText('Add one more')).toBeOnTheScreen();
  });

  test('Similar in price adds the variant nearest in price', async () => {
    await openCompare([CITY]);
    await screen.findByText('Similar in price');

    await press('Compare Hyundai Creta', 'checkbox');

    expect((await readTray()).car).toEqual([CITY, 'hyundai-creta--sx-petrol']);
  });

  test('an empty tray suggests popular models', async () => {
    await openCompare([]);

    expect(await screen.findByRole('heading', { name: 'Popular cars' })).toBeOnTheScreen();
  });

  test('without a parameter it opens the segment that has variants', async () => {
    await seedTray({ bike: ['hero-splendor--drum'] });

    await app.launch('compare');

    expect(
      await screen.findByRole('button', { name: 'Open Hero Splendor+ Drum' }),
    ).toBeOnTheScreen();
  });

  test('a variant that left the catalogue is reported and frees its column', async () => {
    await openCompare([CRETA, 'tata-tigor--xe', SELTOS, CITY]);
    await screen.findByText('1 variant no longer listed');

    await press('Add a variant');
    await press('Choose Maruti Suzuki Swift');
    await press(/^Choose LXi/);

    expect((await readTray()).car).toEqual([CRETA, SELTOS, CITY, SWIFT]);
  });

  test('a failed request removes no variant', async () => {
    app.standIn.setBehavior('/variants', { status: 500 });

    await openCompare([CRETA, CITY]);

    expect(await screen.findByLabelText(CRETA_AND_CITY_POWER)).toBeOnTheScreen();
    expect((await readTray()).car).toEqual([CRETA, CITY]);
  });
});

describe('offline', () => {
  async function restartOffline(path: string) {
    app.setIsOnline(false);
    await app.launch(path);
  }

  test('any combination of stored variants can be compared', async () => {
    await openCompare([CRETA, SELTOS, CITY]);
    await screen.findByLabelText(/^Power differs.*113 bhp.*113 bhp.*119 bhp/);
    await restartOffline('compare');

    await press('Remove Kia Seltos HTE Petrol');

    expect(await screen.findByLabelText(CRETA_AND_CITY_POWER)).toBeOnTheScreen();
    expect(screen.getByText('Updated today, 9:40 am')).toBeOnTheScreen();
  });

  test('variants of a model that was opened earlier have their specifications', async () => {
    await app.launch('models/hyundai-creta/variants');
    await screen.findByText('Power');
    await restartOffline('models/hyundai-creta/variants');
    await press('Compare E Petrol', 'checkbox');
    await press('Compare SX Diesel', 'checkbox');

    await press('Compare');

    expect(
      await screen.findByLabelText(
        'Power differs: Hyundai Creta E Petrol 113 bhp; Hyundai Creta SX Diesel 114 bhp, best',
      ),
    ).toBeOnTheScreen();
  });

  test('a stored model detail is used when the model list was never stored', async () => {
    app.standIn.setBehavior('/models', { status: 500 });
    app.standIn.setBehavior('/models/', {});
    await app.launch('models/hyundai-creta/variants');
    await screen.findByText('Power');
    await seedTray({ car: [CRETA, 'hyundai-creta--sx-diesel'] });

    await restartOffline('compare');

    expect(await screen.findByLabelText(/^Power differs.*113 bhp.*114 bhp/)).toBeOnTheScreen();
  });

  test('variants known only from the list show their prices and say what is missing', async () => {
    await app.launch('research');
    await screen.findByText('Hyundai Creta');
    app.setIsOnline(false);
    await press('Compare Hyundai Creta', 'checkbox');
    await press('Compare Honda City', 'checkbox');

    await press('Compare');

    expect(await screen.findByText('Some specifications are missing')).toBeOnTheScreen();
    expect(screen.getByText('₹11 lakh')).toBeOnTheScreen();
    expect(screen.getByText('Updated today, 9:40 am')).toBeOnTheScreen();
  });

  test('with nothing stored it says so', async () => {
    await seedTray({ car: [CRETA, CITY] });

    await restartOffline('compare');

    expect(
      await screen.findByText('Connect to the internet to load this comparison.'),
    ).toBeOnTheScreen();
  });
});

describe('the variants of one model', () => {
  test('stand side by side and leave the tray alone', async () => {
    await seedTray({ car: [CITY] });

    await app.launch('models/kia-seltos/variants');

    expect(
      await screen.findByLabelText(
        'Fuel differs: Kia Seltos HTE Petrol Petrol; Kia Seltos HTX Diesel Diesel',
      ),
    ).toBeOnTheScreen();
    expect((await readTray()).car).toEqual([CITY]);
  });

  test.each([
    ['tata-avinya', 'No variants yet'],
    ['tata-tigor', 'No longer listed'],
  ])('%s shows "%s"', async (modelId, title) => {
    await app.launch(`models/${modelId}/variants`);

    expect(await screen.findByText(title)).toBeOnTheScreen();
  });
});
