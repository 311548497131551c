import { enterText } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { act, fireEvent, screen } from '@testing-library/react-native';

const app = setUpTestApp();

async function moveSlider(label: string, actionName: 'increment' | 'decrement') {
  const slider = screen.getByLabelText(`${label} slider`);
  await act(async () => fireEvent(slider, 'accessibilityAction', { nativeEvent: { actionName } }));
}

test('a loan of 800,000 at 9% for 60 months costs ₹16,607 a month', async () => {
  await app.launch('loan?onRoadPrice=90000&segment=bike');

  await enterText('On-road price', '800,000');
  await enterText('Down payment', '0');
  await enterText('Interest a year', '9');
  await enterText('Tenure', '60');

  expect(await screen.findByText('₹16,607')).toBeOnTheScreen();
  expect(screen.getByText('₹1,96,401')).toBeOnTheScreen();
  expect(screen.getByText('₹9,96,401')).toBeOnTheScreen();
  expect(screen.getByLabelText(/^Year 5, .*Balance ₹0$/)).toBeOnTheScreen();
});

test('a slider sets the typed value and the EMI', async () => {
  await app.launch('loan');

  await moveSlider('Tenure', 'increment');

  expect(screen.getByLabelText('Tenure')).toHaveDisplayValue('63');
  expect(await screen.findByText('₹15,980')).toBeOnTheScreen();
});

test('a price typed below the down payment shows an error and no result', async () => {
  await app.launch('loan');

  await enterText('On-road price', '150000');

  expect(await screen.findByText('Must be less than the on-road price')).toBeOnTheScreen();
  expect(screen.getByText('Check the figures below')).toBeOnTheScreen();
  expect(screen.queryByText(/NaN|Year by year/)).not.toBeOnTheScreen();
});

test('sliding the price down to the down payment lowers the down payment', async () => {
  await app.launch('loan');
  await enterText('On-road price', '210000');

  await moveSlider('On-road price', 'decrement');

  expect(screen.getByLabelText('Down payment')).toHaveDisplayValue('₹40,000');
  expect(screen.queryByText('Must be less than the on-road price')).not.toBeOnTheScreen();
});

test('a prefilled price above ₹1 crore is kept and stays on the slider’s scale', async () => {
  await app.launch('loan?onRoadPrice=42513000');
  expect(screen.getByLabelText('On-road price')).toHaveDisplayValue('₹4,25,13,000');

  await moveSlider('On-road price', 'increment');

  expect(screen.getByLabelText('On-road price')).toHaveDisplayValue('₹4,50,00,000');
});

test('a link with an invalid price opens the default loan', async () => {
  await app.launch('loan?onRoadPrice=abc');

  expect(screen.getByLabelText('On-road price')).toHaveDisplayValue('₹10,00,000');
});
