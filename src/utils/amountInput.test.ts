import { ungroupEditedAmount } from './amountInput';

test.each([
  ['₹1,00,000', '₹1,00,00', '₹10000'],
  ['₹1,00,000', '₹1,00,0005', '₹1000005'],
  ['₹10,00,000', '₹0,00,000', '₹000000'],
  ['₹1,00,000', '₹100,000', '₹100000'],
])('editing one digit or deleting a comma turns %p via %p into %p', (previous, text, expected) => {
  expect(ungroupEditedAmount(previous, text)).toBe(expected);
});

test.each([
  ['32', '32,'],
  ['32,', '32,5'],
  ['1,000', '32,5'],
  ['₹1,00,000', '8,00,000'],
])('a typed comma or pasted text after %p stays %p', (previous, text) => {
  expect(ungroupEditedAmount(previous, text)).toBe(text);
});
