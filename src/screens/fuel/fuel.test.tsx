import { fireEvent, screen } from '@testing-library/react-native';

import type { FuelPrice } from '@/services/api/fuelApi';
import { writePreference } from '@/services/database/preferenceRepository';
import { buildFuelPrice } from '@dev/stand-in/api/fuel';
import { enterText, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';

const app = setUpTestApp();

async function launchInCity(
  cityId: string,
  { path = '', days }: { path?: string; days?: FuelPrice[] } = {},
) {
  if (days) app.standIn.setBehavior('/fuel', { body: days });
  await app.seed((database) => writePreference(database, 'settings', { cityId }));
  await app.launch(path);
}

async function findCardLabel() {
  const card = await screen.findByRole('button', { name: /^Fuel in / });
  return card.props.accessibilityLabel ?? card.props['aria-label'];
}

describe('the card', () => {
  test('shows today’s prices with their changes and source', async () => {
    await launchInCity('pune');

    expect(await findCardLabel()).toBe(
      'Fuel in Pune. Today, 10 Jan. Petrol ₹104.21 a litre, up ₹0.18. ' +
        'Diesel ₹90.74 a litre, down ₹0.12. CNG ₹89.50 a kg, no change. Sample data',
    );
  });

  test('shows the most recent day, a missing CNG price and the nearest city', async () => {
    const days = [buildFuelPrice({ date: '2027-01-06', cng: null, sourceName: null })];
    await launchInCity('satara', { days });

    expect(await findCardLabel()).toBe(
      'Fuel in Pune. 6 Jan 2027. Petrol ₹104.21 a litre. Diesel ₹90.74 a litre. ' +
        'CNG not available. Nearest to Satara',
    );
    expect(screen.getByText('Not available')).toBeOnTheScreen();
  });

  test('dates an older CNG price', async () => {
    await launchInCity('pune', { days: [buildFuelPrice({ cngDate: '2026-10-13' })] });

    expect(await screen.findByText('As of 13 Oct')).toBeOnTheScreen();
  });

  test('names a state without prices', async () => {
    await launchInCity('gangtok', { days: [] });

    expect(await screen.findByText('We don’t have fuel prices for Sikkim.')).toBeOnTheScreen();
  });

  test('recovers from a failed request', async () => {
    app.standIn.setBehavior('/fuel', { status: 500 });
    await launchInCity('pune');
    await screen.findByText('Couldn’t load prices');

    app.standIn.reset();
    await press('Reload fuel prices');

    expect(await screen.findByText('₹104.21')).toBeOnTheScreen();
  });

  test('says so when offline with nothing stored', async () => {
    app.setIsOnline(false);
    await launchInCity('pune');

    expect(await screen.findByText('Prices will appear once you’re online.')).toBeOnTheScreen();
  });

  test('shows the stored prices with their date, offline two days later', async () => {
    await launchInCity('pune');
    await findCardLabel();
    app.setIsOnline(false);
    app.setTime('2027-01-12T09:40:00+05:30');

    await app.launch();

    expect(await findCardLabel()).toMatch(/^Fuel in Pune\. 10 Jan 2027\. Petrol ₹104\.21.*Offline/);
  });
});

describe('the trend', () => {
  test('asks for a city first', async () => {
    await app.launch('fuel');
    await press('Choose city');
    await enterText('Search cities', 'Pune');
    await press(/^Pune,/);

    expect(await screen.findByText('Petrol in Pune')).toBeOnTheScreen();
  });

  test('gives the chart, the high, the low and each change as text', async () => {
    await launchInCity('pune');
    await press(/^Fuel in Pune/);

    await screen.findByLabelText('Petrol price chart, from ₹104.50 on 8 Jan to ₹104.21 on 10 Jan');
    expect(screen.getByText('High · 8 Jan')).toBeOnTheScreen();
    expect(screen.getByText('Low · 9 Jan')).toBeOnTheScreen();
    expect(screen.getByText('Down ₹0.29')).toBeOnTheScreen();
    expect(screen.getByLabelText('Yesterday, 9 Jan: ₹104.03, down ₹0.47')).toBeOnTheScreen();
  });

  test('shows the day under a finger', async () => {
    await launchInCity('pune', { path: 'fuel' });
    const plot = await screen.findByTestId('trend-plot');
    fireEvent(plot, 'layout', { nativeEvent: { layout: { width: 300 } } });

    fireEvent(plot, 'responderMove', { nativeEvent: { locationX: 160 } });

    expect(
      screen.getByLabelText('Petrol in Pune, ₹104.03 a litre, down ₹0.47, Yesterday, 9 Jan'),
    ).toBeOnTheScreen();
  });

  test('switches to a fuel whose price has not moved', async () => {
    await launchInCity('pune', { path: 'fuel' });

    fireEvent.press(await screen.findByText('CNG'));

    expect(await screen.findByText('No change since 8 Jan')).toBeOnTheScreen();
  });
});
