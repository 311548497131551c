import { buildModelDetail } from '@dev/stand-in/api/catalogFixtures';
import { press, selectOption } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { act, screen } from '@testing-library/react-native';
import { Modal } from 'react-native';

import { writePreference } from '@/services/database/preferenceRepository';

const app = setUpTestApp();

async function openModel(path: string, cityId: string | null = 'pune') {
  await app.seed((database) => writePreference(database, 'settings', { cityId }));
  await app.launch(`models/${path}`);
}

/** On iOS the choice applies when the wheel's sheet is dismissed, which Jest's Modal never reports. */
async function selectCity(value: string) {
  await selectOption('City', value);
  await act(async () =>
    screen.UNSAFE_getAllByType(Modal).forEach(({ props }) => props.onDismiss?.()),
  );
}

describe('prices', () => {
  test('the first variant has an on-road price, a breakdown and an EMI', async () => {
    await openModel('hyundai-creta');

    expect(await screen.findByText('₹12,55,000')).toBeOnTheScreen();
    for (const text of [
      '₹11,00,000',
      '₹1,10,000',
      '₹44,000',
      '₹20,841',
      '₹2,51,000',
      '9% a year',
    ]) {
      expect(screen.getByText(text)).toBeOnTheScreen();
    }
  });

  test('selecting a variant changes the price and the specifications', async () => {
    await openModel('hyundai-creta');

    await press(/^SX Diesel.*₹21.67 lakh on-road, ₹19 lakh ex-showroom$/, 'radio');

    expect(await screen.findByText('₹21,67,000')).toBeOnTheScreen();
    expect(screen.getByLabelText('Mileage, 21.8 km/L')).toBeOnTheScreen();
  });

  test('the route’s variant is preselected', async () => {
    await openModel('hyundai-creta?variantId=hyundai-creta--sx-petrol');

    expect(await screen.findByRole('radio', { name: /^SX Petrol/ })).toBeChecked();
  });

  test('other charges expand into their items', async () => {
    await openModel('hyundai-creta');

    await press(/Other charges/);

    expect(screen.getByText('Number plates')).toBeOnTheScreen();
  });

  test('a road tax of 0 reads as an exemption', async () => {
    await openModel('tata-nexon-ev');

    expect(await screen.findByText('Exempt')).toBeOnTheScreen();
  });

  test('Adjust opens the loan calculator with the same terms', async () => {
    await openModel('royal-enfield-classic-350');
    await screen.findByText('₹2,11,900');

    await press('Adjust EMI');

    expect(await screen.findByLabelText('On-road price')).toHaveDisplayValue('₹2,11,900');
    expect(screen.getByLabelText('Down payment')).toHaveDisplayValue('₹42,000');
    expect(screen.getByLabelText('Tenure')).toHaveDisplayValue('36');
  });

  test('with no city, the ex-showroom price is shown and no price is requested', async () => {
    await openModel('hyundai-creta', null);

    expect(await screen.findByText(/Choose your city to see the on-road price/)).toBeOnTheScreen();
    expect(screen.getByText('₹11,00,000')).toBeOnTheScreen();
    expect(screen.getByText(/^On the ex-showroom price/)).toBeOnTheScreen();
    expect(app.standIn.requests.filter(({ path }) => path.startsWith('/onroad'))).toEqual([]);
  });

  test('a state without a rule is named', async () => {
    await openModel('hyundai-creta', 'guwahati');

    expect(await screen.findByText(/We don’t have the road tax rates for Assam/)).toBeOnTheScreen();
    expect(screen.getByText('Ex-showroom price')).toBeOnTheScreen();
  });

  test('a failed price request can be retried', async () => {
    app.standIn.setBehavior('/onroad', { status: 500 });
    await openModel('hyundai-creta');
    await screen.findByText('No on-road price yet');
    app.standIn.reset();

    await press('Retry on-road price');

    expect(await screen.findByText('₹12,55,000')).toBeOnTheScreen();
  });

  test('the city chip changes the city', async () => {
    await openModel('hyundai-creta');

    await selectCity('mumbai');

    expect(await screen.findByText('On-road in Mumbai')).toBeOnTheScreen();
  });

  test('the city chip’s last option opens the full list', async () => {
    await openModel('hyundai-creta');

    await selectCity('search');

    expect(await screen.findByLabelText('Search cities')).toBeOnTheScreen();
  });
});

describe('actions', () => {
  test.each([
    ['hyundai-creta', 'Book test drive', 'https://hyundai.example/test-drive'],
    ['hyundai-creta', 'Brand site', 'https://hyundai.example'],
    ['royal-enfield-classic-350', 'Book test ride', 'https://royal-enfield.example'],
    ['tata-avinya', 'Visit brand site', 'https://tata.example'],
  ])('on %s, %s opens %s', async (modelId, name, expectedUrl) => {
    await openModel(modelId);

    await press(name);

    expect(app.device.openBrowser.mock.calls).toEqual([[expectedUrl]]);
  });

  test('a brand without links has no link buttons', async () => {
    const body = buildModelDetail('Ampere', 'Reo', {
      brandUrl: null,
      variants: [['Base', 'electric', 60_000, 1, 70]],
    });
    app.standIn.setBehavior('/models/ampere-reo', { body });

    await openModel('ampere-reo');

    expect(await screen.findByRole('button', { name: 'Add to compare' })).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: /Book test|Brand site/ })).not.toBeOnTheScreen();
  });

  test('two added variants offer the comparison', async () => {
    await openModel('hyundai-creta');

    await press('Add to compare');
    await press(/^SX Diesel/, 'radio');
    await press('Add to compare');

    expect(screen.getByRole('button', { name: /Your comparison/ })).toHaveTextContent(/2 variants/);
  });

  test('an added variant can be removed again', async () => {
    await openModel('hyundai-creta');
    await press('Add to compare');

    await press('Added, remove from compare');

    expect(screen.getByRole('button', { name: 'Add to compare' })).toBeOnTheScreen();
  });

  test('All reviews shows the ratings', async () => {
    await openModel('hyundai-creta');

    await press('All reviews');

    expect(await screen.findByLabelText('5 stars, 1 review')).toBeOnTheScreen();
    expect(screen.getByText('Sample review: A long wait.')).toBeOnTheScreen();
  });

  test('a similar model opens its own screen', async () => {
    await openModel('hyundai-creta');

    await press(/^Kia Seltos/);

    expect(await screen.findByRole('heading', { name: 'Kia Seltos' })).toBeOnTheScreen();
  });
});

describe('states', () => {
  test('an upcoming model shows its month and no price of its own', async () => {
    await openModel('royal-enfield-himalayan-750');

    expect(await screen.findByText('Not on sale yet')).toBeOnTheScreen();
    expect(screen.getByText('Expected Mar 2027')).toBeOnTheScreen();
    expect(screen.queryByText(/₹|^Compare$/)).not.toBeOnTheScreen();
  });

  test('offline after a restart, the stored prices stay with their date', async () => {
    await openModel('hyundai-creta');
    await screen.findByText('₹12,55,000');
    app.setIsOnline(false);
    app.setTime('2027-01-12T09:40:00+05:30');

    await app.launch('models/hyundai-creta');

    expect(await screen.findByText('₹12,55,000')).toBeOnTheScreen();
    expect(screen.getByText(/^Updated 10 Jan 2027/)).toBeOnTheScreen();
  });

  test.each([
    ['2027-02-24', ['Offer ends today']],
    ['2027-02-25', []],
  ])('on %s a stored offer until 24 February shows %p', async (date, expectedTexts) => {
    await openModel('hyundai-creta');
    await screen.findByText('Offer ends 24 Feb 2027');
    app.setIsOnline(false);
    app.setTime(`${date}T09:40:00+05:30`);

    await app.launch('models/hyundai-creta');
    await screen.findByText('Variants');

    const texts = screen.queryAllByText(/^Offer ends/).map(({ props }) => props.children);
    expect(texts).toEqual(expectedTexts);
  });

  test('a stored model that has left the catalogue is no longer shown', async () => {
    await openModel('hyundai-creta');
    await screen.findByText('Variants');
    app.standIn.setBehavior('/models/hyundai-creta', { status: 404 });

    await app.launch('models/hyundai-creta');

    expect(await screen.findByText('No longer listed')).toBeOnTheScreen();
    expect(screen.queryByText('Variants')).not.toBeOnTheScreen();
  });

  test('a failed load keeps the name from the list and can be retried', async () => {
    app.standIn.setBehavior('/models/hyundai-creta', { status: 500 });
    await openModel('hyundai-creta');
    await screen.findByRole('heading', { name: 'Hyundai Creta' });
    await screen.findByText('Couldn’t refresh');
    app.standIn.reset();

    await press('Retry');

    expect(await screen.findByText('Specifications')).toBeOnTheScreen();
  });

  test('offline, a model that was never opened shows the variants of the stored list', async () => {
    await openModel('hyundai-creta');
    await screen.findByText('Similar cars');
    app.setIsOnline(false);

    await app.launch('models/kia-seltos');

    expect(
      await screen.findByRole('radio', {
        name: 'HTX Diesel, Diesel · Manual, ₹17 lakh ex-showroom',
      }),
    ).toBeOnTheScreen();
    expect(await screen.findByText('Updated today, 9:40 am')).toBeOnTheScreen();
  });
});
