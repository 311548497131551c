import { swiftLookupResult } from '@dev/stand-in/api/lookup';
import { buildVehicle } from '@dev/testing/factories';
import { enterText, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { FlashList } from '@shopify/flash-list';
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import * as Clipboard from 'expo-clipboard';
import { RefreshControl } from 'react-native';

import { saveVehicle } from '@/services/database/vehicleRepository';

const app = setUpTestApp();

const listLookupPaths = () =>
  app.standIn.requests.map(({ path }) => path).filter((path) => path.startsWith('/lookup'));

const answerWith = (overrides) =>
  app.standIn.setBehavior('/lookup', { body: { ...swiftLookupResult, ...overrides } });

async function submitPlate(text) {
  await enterText('Registration number', text);
  await press('Check vehicle');
}

async function openResult(text = 'MH12AB1234') {
  await app.launch('lookup');
  await submitPlate(text);
}

async function storeResult() {
  await openResult();
  await screen.findByText('R*** S*****');
}

describe('entering a number', () => {
  test('"mh 12 ab 1234" on Home is normalised and shows the masked owner', async () => {
    await app.launch();

    await submitPlate('mh 12 ab 1234');

    expect(await screen.findByText('R*** S*****')).toBeOnTheScreen();
    expect(listLookupPaths()).toEqual(['/lookup/MH12AB1234']);
  });

  test('"12345" shows an error and makes no request', async () => {
    await openResult('12345');

    expect(screen.getByText('That is not a registration number')).toBeOnTheScreen();
    expect(listLookupPaths()).toEqual([]);
  });

  test('the error clears on the next edit', async () => {
    await openResult('12345');

    await enterText('Registration number', 'MH');

    expect(screen.queryByText('That is not a registration number')).toBeNull();
  });

  test.each([
    ['MH 12 AB 12', 'MH 12 AB 0012'],
    ['MH 12 123', 'MH 12 0123'],
    ['MH1OAB1234', 'MH 10 AB 1234'],
  ])('%s suggests %s and makes no request', async (text, suggestion) => {
    await openResult(text);

    expect(screen.getByText(`Did you mean ${suggestion}?`)).toBeOnTheScreen();
    expect(listLookupPaths()).toEqual([]);
  });

  test('one tap looks up the suggestion', async () => {
    await openResult('MHI2AB1234');

    await press('Check MH 12 AB 1234');

    expect(await screen.findByText('R*** S*****')).toBeOnTheScreen();
  });

  test('the state and office are decoded offline while typing', async () => {
    app.setIsOnline(false);
    await app.launch('lookup');

    await enterText('Registration number', 'ka05m');

    expect(screen.getByText('Karnataka')).toBeOnTheScreen();
    expect(screen.getByText('Bengaluru South')).toBeOnTheScreen();
  });

  test('an edit inside the number is regrouped only when the field loses focus', async () => {
    await app.launch('lookup/MH121234');
    const input = screen.getByLabelText('Registration number');

    await enterText('Registration number', 'MH 12 A1234');
    expect(input).toHaveDisplayValue('MH 12 A1234');
    fireEvent(input, 'blur');

    expect(input).toHaveDisplayValue('MH 12 A 1234');
  });

  test('a deep link fills in the number without looking it up', async () => {
    await app.launch('lookup/MH12AB1234');

    expect(screen.getByDisplayValue('MH 12 AB 1234')).toBeOnTheScreen();
    expect(listLookupPaths()).toEqual([]);
  });
});

describe('the 24-hour cache', () => {
  test('a repeat within 24 hours makes no request, even after a restart', async () => {
    await storeResult();
    app.setTime('2027-01-11T09:30:00+05:30');

    await openResult();

    expect(screen.getByText('R*** S*****')).toBeOnTheScreen();
    expect(listLookupPaths()).toHaveLength(1);
  });

  test('a repeat after 24 hours is requested again', async () => {
    await storeResult();
    app.setTime('2027-01-11T10:00:00+05:30');
    answerWith({ ownerMasked: 'N** O****' });

    await openResult();

    expect(await screen.findByText('N** O****')).toBeOnTheScreen();
  });

  test('pulling to refresh requests a result that is still fresh', async () => {
    await storeResult();
    answerWith({ ownerMasked: 'N** O****' });

    await act(async () => screen.UNSAFE_getAllByType(RefreshControl).at(-1).props.onRefresh());

    expect(await screen.findByText('N** O****')).toBeOnTheScreen();
  });

  test('two spellings of a Delhi number share one entry', async () => {
    answerWith({ regNo: 'DL3CAB1234' });
    await openResult('dl 3c ab 1234');
    await screen.findByText('R*** S*****');

    await openResult('DL-03-CAB-1234');

    expect(listLookupPaths()).toEqual(['/lookup/DL3CAB1234']);
  });

  test('a not-found answer is not cached', async () => {
    await openResult('KA05ZZ9087');
    await press('Edit number');

    await press('Check vehicle');

    await waitFor(() => expect(listLookupPaths()).toHaveLength(2));
  });

  test('a removed recent lookup stays removed after a restart', async () => {
    await storeResult();
    await press('Back');

    await press('Remove MH 12 AB 1234 from recent');
    await screen.findByText('Numbers look like this');
    await app.launch('lookup');

    expect(screen.queryByText('Maruti Swift')).toBeNull();
  });
});

describe('a failure with no stored result', () => {
  test.each([
    [{ status: 404 }, 'No record for this number'],
    [{ status: 429 }, 'Try again shortly'],
    [{ status: 502 }, /The records are out of reach/],
    [{ body: { message: 'Sign in to Wi-Fi' } }, /The records are out of reach/],
    [{ status: 504 }, /The check took too long/],
    [{ dropConnection: true }, /The records are out of reach/],
    [{ status: 503, body: { code: 'registry_not_configured' } }, 'Records aren’t available yet'],
  ])('%j shows %s with the decoded office, and is not retried', async (behavior, message) => {
    app.standIn.setBehavior('/lookup', behavior);

    await openResult();

    expect(await screen.findByText(message)).toBeOnTheScreen();
    expect(screen.getByText('Pune RTO, Maharashtra')).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Add to Garage anyway' })).toBeOnTheScreen();
    expect(listLookupPaths()).toHaveLength(1);
  });

  test('offline says so and makes no request', async () => {
    app.setIsOnline(false);

    await openResult();

    expect(await screen.findByRole('heading', { name: 'You’re offline' })).toBeOnTheScreen();
    expect(listLookupPaths()).toEqual([]);
  });

  test('Try again requests the number again', async () => {
    app.standIn.setBehavior('/lookup', { status: 429 });
    await openResult();
    await screen.findByText('Try again shortly');
    app.standIn.reset();

    await press('Try again');

    expect(await screen.findByText('R*** S*****')).toBeOnTheScreen();
  });
});

describe('a failure with a stored result', () => {
  test('a failed refresh keeps the result, with its date', async () => {
    await storeResult();
    app.setTime('2027-01-13T09:00:00+05:30');
    app.standIn.setBehavior('/lookup', { status: 500 });

    await openResult();

    expect(await screen.findByText(/^Saved result from 10 Jan 2027, 9:4\d am$/)).toBeOnTheScreen();
    expect(screen.getByText('R*** S*****')).toBeOnTheScreen();
  });

  test('offline shows the result under a banner', async () => {
    await storeResult();
    app.setIsOnline(false);

    await openResult();

    expect(screen.getByText('You’re offline')).toBeOnTheScreen();
    expect(screen.getByText('R*** S*****')).toBeOnTheScreen();
  });
});

describe('the result', () => {
  test('fines that could not be checked are not shown as no fines', async () => {
    answerWith({ challans: [], areChallansAvailable: false });

    await storeResult();

    expect(screen.getByText('Fines could not be checked')).toBeOnTheScreen();
    expect(screen.queryByText(/No (pending )?fines/)).toBeNull();
  });

  test('352 challans are all in the list and in the total, but few are mounted', async () => {
    const [challan] = swiftLookupResult.challans;
    answerWith({ challans: Array.from({ length: 352 }, (_, id) => ({ ...challan, id: `${id}` })) });

    await storeResult();

    expect(screen.getAllByText('₹1,76,000')).toHaveLength(2);
    expect(screen.UNSAFE_getByType(FlashList).props.data).toHaveLength(352);
    expect(screen.getAllByText('Signal jump').length).toBeLessThan(40);
  });

  test('the shared summary leaves out the owner', async () => {
    await storeResult();

    await press('Share summary');

    const [summary] = app.device.shareText.mock.calls[0];
    expect(summary).toMatch(/^MH 12 AB 1234\nMaruti Swift · Petrol\n/);
    expect(summary).not.toContain('R***');
  });

  test('the shared summary names both fuels', async () => {
    answerWith({ secondaryFuel: 'cng' });
    await storeResult();

    await press('Share summary');

    expect(app.device.shareText).toHaveBeenCalledWith(expect.stringContaining('Petrol + CNG'));
  });

  test('Copy number copies the plate without spaces', async () => {
    const setString = jest.spyOn(Clipboard, 'setStringAsync').mockResolvedValue(true);
    await storeResult();

    await press('Copy number');

    expect(setString).toHaveBeenCalledWith('MH12AB1234');
  });

  test('Pay a fine opens the official page', async () => {
    await storeResult();

    await press(/Pay a fine/);

    expect(app.device.openBrowser).toHaveBeenCalledWith(
      'https://echallan.parivahan.gov.in/index/challan-services',
    );
  });
});

describe('a saved vehicle with the plate', () => {
  const readInsuranceDate = async () =>
    (await app.querySql('SELECT * FROM vehicles'))[0].insuranceUpto;

  beforeEach(() =>
    app.seed((database) => saveVehicle(database, buildVehicle({ regNo: 'MH12AB1234' }))),
  );

  test('is updated by a fresh result, which says what changed', async () => {
    await storeResult();

    expect(screen.getByText(/Insurance date added: 4 Mar 2025/)).toBeOnTheScreen();
    expect(await readInsuranceDate()).toBe('2025-03-04');
  });

  test('is updated by a result that arrives after the user has left', async () => {
    app.standIn.setBehavior('/lookup', { delayMs: 1500 });
    await openResult();

    await press('Back');

    await waitFor(async () => expect(await readInsuranceDate()).toBe('2025-03-04'));
  });

  test('that cannot be updated is reported beside the result', async () => {
    await app.launch('lookup');
    await app.querySql('PRAGMA query_only = ON');

    await submitPlate('MH12AB1234');

    expect(await screen.findByText('Couldn’t update your Garage')).toBeOnTheScreen();
    expect(screen.getByText('R*** S*****')).toBeOnTheScreen();
  });

  test('keeps its fines when the recent lookups are cleared', async () => {
    await storeResult();
    answerWith({ regNo: 'KA05MN1234' });
    await openResult('KA05MN1234');
    await screen.findByText('R*** S*****');
    await press('Back');

    await press('Clear recent');
    await waitFor(() => expect(screen.queryByText('Recent')).toBeNull());
    await app.launch('vehicles/daily-car');

    expect(await screen.findByLabelText('Fines, ₹500 pending')).toBeOnTheScreen();
  });
});
