import { swiftLookupResult } from '@dev/stand-in/api/lookup';
import { buildVehicle } from '@dev/testing/factories';
import { pickDate, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { screen } from '@testing-library/react-native';

import type { Vehicle } from '@/domain/vehicle';
import { saveVehicle } from '@/services/database/vehicleRepository';

const app = setUpTestApp();

const DATE_LABEL = 'Registration or purchase date';

async function openVehicleAge(overrides: Partial<Vehicle>): Promise<void> {
  await app.seed((database) => saveVehicle(database, buildVehicle(overrides)));
  await app.launch('vehicle-age?vehicleId=daily-car');
}

test('a picked date gives the age, its totals and the renewal date', async () => {
  await app.launch('vehicle-age');

  await pickDate(DATE_LABEL, '2019-03-05');

  expect(screen.getByLabelText('Age: 7 years, 10 months, 5 days')).toBeOnTheScreen();
  for (const text of ['Year 8 of 15', '94', '2,868', '5 Mar 2027', 'By 4 Mar 2034']) {
    expect(screen.getByText(text)).toBeOnTheScreen();
  }
  expect(screen.queryByText('Delhi-NCR age rule')).toBeNull();
});

test('a future date is rejected inline', async () => {
  await app.launch('vehicle-age');

  await pickDate(DATE_LABEL, '2027-01-11');

  expect(screen.getByText('Can’t be in the future')).toBeOnTheScreen();
  expect(screen.getByLabelText('Age: unknown')).toBeOnTheScreen();
});

test('at 02:08 in India, today is not in the future', async () => {
  app.setTime('2026-03-01T02:08:00+05:30');
  await app.launch('vehicle-age');

  await pickDate(DATE_LABEL, '2026-03-01');

  expect(screen.getByLabelText('Age: 0 years, 0 months, 0 days')).toBeOnTheScreen();
});

test('a Garage vehicle replaces a picked date, and says which date counts', async () => {
  await openVehicleAge({ purchaseDate: '2025-08-18' });
  await pickDate(DATE_LABEL, '2019-03-05');

  await press('Daily car', 'radio');

  expect(screen.getByLabelText('Age: 1 year, 4 months, 23 days')).toBeOnTheScreen();
  expect(screen.getByText(/^Counted from its purchase date/)).toBeOnTheScreen();
});

test('the depreciation band is not called a resale price', async () => {
  await openVehicleAge({ registrationDate: '2025-08-18' });

  expect(await screen.findByText('20% band')).toBeOnTheScreen();
  expect(screen.getByText(/Until 18 Aug 2027.*This is not a resale price/)).toBeOnTheScreen();
});

test('a vehicle with no date keeps its fuel for a picked one', async () => {
  await openVehicleAge({ fuel: 'diesel' });
  expect(await screen.findByText(/^Daily car has no date yet/)).toBeOnTheScreen();

  await pickDate(DATE_LABEL, '2017-05-23');

  expect(
    screen.getByText(/^This diesel vehicle reaches the 10-year limit on 23 May 2027.*isn’t known/),
  ).toBeOnTheScreen();
});

test('a truck has no 15-year registration', async () => {
  await openVehicleAge({ type: 'other', bodyType: 'truck', registrationDate: '2021-02-03' });

  expect(await screen.findByText('Fitness sets its term')).toBeOnTheScreen();
  expect(screen.queryByText('Renewal dates')).toBeNull();
});

test.each([
  ['BS-III', /says BS-III, a norm that the pause on action does not cover/],
  ['BS-IV', /says BS-IV, a norm that the pause on action covers/],
])('the Delhi-NCR note of a looked-up %s diesel uses its norm', async (emissionNorm, expected) => {
  app.standIn.setBehavior('/lookup', {
    body: { ...swiftLookupResult, fuel: 'diesel', regDate: '2010-02-16', emissionNorm },
  });
  await app.launch('lookup/MH12AB1234');
  await press('Check vehicle');
  await screen.findByRole('button', { name: 'Save to Garage' });

  await app.launch('vehicle-age?regNo=MH12AB1234');

  expect(await screen.findByText(expected)).toBeOnTheScreen();
  expect(screen.getByText('As of 17 Dec 2025')).toBeOnTheScreen();
});
