import { enterText, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { act, fireEvent, screen } from '@testing-library/react-native';

import { writePreference } from '@/services/database/preferenceRepository';

const app = setUpTestApp();

test('adding 28% to 100,000 gives 1,28,000', async () => {
  await app.launch('gst');

  await enterText('Amount before GST', '100,000');
  await press('28%, earlier rate', 'radio');

  expect(await screen.findByText('₹1,28,000')).toBeOnTheScreen();
  expect(screen.getByText('₹28,000')).toBeOnTheScreen();
});

test('a custom rate is removed to the paisa', async () => {
  await app.launch('gst');

  await press('Remove GST', 'radio');
  await enterText('Amount with GST', '1000');
  await press('Custom', 'radio');
  await enterText('Custom rate', '7.5');

  expect(await screen.findByLabelText('₹930.23')).toBeOnTheScreen();
  expect(screen.getByText('₹69.77')).toBeOnTheScreen();
});

test('an ambiguous amount shows an error and no result', async () => {
  await app.launch('gst');

  await enterText('Amount before GST', '32,5');

  expect(await screen.findByText('Enter an amount like 85000 or 1,250.50')).toBeOnTheScreen();
  expect(screen.getByText('Check the figures below')).toBeOnTheScreen();
  expect(screen.queryByText(/NaN/)).not.toBeOnTheScreen();
});

test('a custom rate above 100% shows an error', async () => {
  await app.launch('gst');

  await press('Custom', 'radio');
  await enterText('Custom rate', '101');

  expect(await screen.findByText('Enter 0 to 100%, with up to two decimals')).toBeOnTheScreen();
});

test('leaving the amount groups it in the chosen currency format', async () => {
  await app.seed((database) =>
    writePreference(database, 'settings', { currencyFormat: 'international' }),
  );
  await app.launch('gst');
  await enterText('Amount before GST', '1234567');

  await act(async () => fireEvent(screen.getByLabelText('Amount before GST'), 'blur'));

  expect(screen.getByLabelText('Amount before GST')).toHaveDisplayValue('₹1,234,567');
});
