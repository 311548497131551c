import fc from 'fast-check';

import { gstFormSchema, loanFormSchema } from './calculatorForms';
import { summarizeLoan } from './loan';

const LOAN_VALUES = {
  onRoadPrice: '₹10,00,000',
  downPayment: '0',
  annualRatePercent: '9',
  tenureMonths: '60',
};

test('loan terms are read with any grouping, symbol or spacing', () => {
  const values = {
    onRoadPrice: 'Rs. 1,000,000/-',
    downPayment: ' ₹2,00,000 ',
    annualRatePercent: '8.75 %',
    tenureMonths: '060',
  };

  expect(loanFormSchema.parse(values)).toEqual({
    onRoadPrice: 1_000_000,
    downPayment: 200_000,
    annualRatePercent: 8.75,
    tenureMonths: 60,
  });
});

test.each([
  ['onRoadPrice', '₹12.35 lakh', 1_235_000],
  ['downPayment', '50k', 50_000],
  ['annualRatePercent', '9%', 9],
  ['annualRatePercent', '9.5 per cent', 9.5],
  ['tenureMonths', '48 months', 48],
])('%s %p, typed with its unit, is %d', (name, text, expected) => {
  expect(loanFormSchema.parse({ ...LOAN_VALUES, [name]: text })).toMatchObject({
    [name]: expected,
  });
});

test('a down payment above the price is reported beside an error in another field', () => {
  const values = { ...LOAN_VALUES, downPayment: '12,00,000', tenureMonths: '5 years' };

  expect(loanFormSchema.safeParse(values).error?.issues).toMatchObject([
    { path: ['tenureMonths'] },
    { path: ['downPayment'] },
  ]);
});

test.each([
  ['onRoadPrice', '₹', 'Enter the on-road price'],
  ['onRoadPrice', '0', 'Enter a price above ₹0'],
  ['onRoadPrice', '32,5', 'Enter an amount like 85000 or 1,250.50'],
  ['onRoadPrice', '1000000001', 'Enter ₹100 crore or less'],
  ['downPayment', '', 'Enter the down payment, or 0'],
  ['downPayment', '-1', 'Enter an amount like 85000 or 1,250.50'],
  ['downPayment', '10,00,000', 'Must be less than the on-road price'],
  ['annualRatePercent', '30.01', 'Enter 0 to 30%, with up to two decimals'],
  ['annualRatePercent', '9,5', 'Enter 0 to 30%, with up to two decimals'],
  ['tenureMonths', '5', 'Enter 6 to 96 whole months'],
  ['tenureMonths', '97', 'Enter 6 to 96 whole months'],
  ['tenureMonths', '12.5', 'Enter 6 to 96 whole months'],
])('%s %p has the one error %p', (name, text, message) => {
  const { error } = loanFormSchema.safeParse({ ...LOAN_VALUES, [name]: text });

  expect(error?.issues).toMatchObject([{ path: [name], message }]);
});

test('any text in a loan field gives an error or finite results', () => {
  const text = fc.stringMatching(/^[0-9]{0,3}[0-9.,e₹% -]{0,3}$/);
  fc.assert(
    fc.property(fc.constantFrom(...Object.keys(LOAN_VALUES)), text, (name, value) => {
      const { data } = loanFormSchema.safeParse({ ...LOAN_VALUES, [name]: value });

      expect(data === undefined || Number.isFinite(summarizeLoan(data).totalPaid)).toBe(true);
    }),
    { numRuns: 500 },
  );
});

test.each([
  ['0', 0],
  ['0.25', 0.25],
  ['100', 100],
  ['100.01', undefined],
  ['', undefined],
])('the GST rate %p reads as %p', (rate, expected) => {
  expect(gstFormSchema.safeParse({ mode: 'add', amount: '100', rate }).data?.rate).toBe(expected);
});
