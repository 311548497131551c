import fc from 'fast-check';

import { calculateEmi, getDefaultLoanTerms, summarizeLoan } from './loan';

const loanTerms = fc.record({
  onRoadPrice: fc.integer({ min: 1, max: 1_000_000_000 }),
  downPayment: fc.constant(0),
  annualRatePercent: fc.integer({ min: 0, max: 3000 }).map((basisPoints) => basisPoints / 100),
  tenureMonths: fc.integer({ min: 6, max: 96 }),
});

const sum = (values: number[]) => values.reduce((total, value) => total + value, 0);

test.each([
  [800_000, 9, 60, 16_606.68],
  [36_000, 0, 36, 1000],
  [100_000, 12, 12, 8884.88],
  [100_000, 30, 6, 18_155],
])(
  '%d at %d%% for %d months has an EMI of %d',
  (principal, annualRatePercent, tenureMonths, emi) => {
    expect(calculateEmi({ principal, annualRatePercent, tenureMonths })).toBeCloseTo(emi, 2);
  },
);

test.each([
  { principal: 0 },
  { principal: NaN },
  { annualRatePercent: -1 },
  { annualRatePercent: 30.01 },
  { tenureMonths: 5 },
  { tenureMonths: 97 },
])('a loan with %p is rejected', (overrides) => {
  const loan = { principal: 800_000, annualRatePercent: 9, tenureMonths: 60, ...overrides };

  expect(() => calculateEmi(loan)).toThrow(RangeError);
});

test('the totals are those of the price less the down payment', () => {
  const terms = { onRoadPrice: 1e6, downPayment: 2e5, annualRatePercent: 9, tenureMonths: 60 };

  expect(summarizeLoan(terms)).toMatchObject({
    emi: 16_607,
    principal: 800_000,
    totalInterest: 196_401,
    totalPaid: 996_401,
  });
});

test('the last year of the schedule holds the remaining months', () => {
  const terms = { onRoadPrice: 18_000, downPayment: 0, annualRatePercent: 0, tenureMonths: 18 };

  expect(summarizeLoan(terms).schedule).toEqual([
    { year: 1, principalPaid: 12_000, interestPaid: 0, closingBalance: 6000 },
    { year: 2, principalPaid: 6000, interestPaid: 0, closingBalance: 0 },
  ]);
});

test('every schedule repays the principal and ends at zero', () => {
  fc.assert(
    fc.property(loanTerms, (terms) => {
      const { schedule } = summarizeLoan(terms);

      expect(sum(schedule.map((year) => year.principalPaid))).toBe(terms.onRoadPrice);
      expect(schedule.at(-1)?.closingBalance).toBe(0);
    }),
  );
});

test('no amount in a schedule is negative', () => {
  fc.assert(
    fc.property(loanTerms, (terms) => {
      const amounts = summarizeLoan(terms).schedule.flatMap(Object.values);

      expect(Math.min(...amounts)).toBeGreaterThanOrEqual(0);
    }),
  );
});

test('every schedule is within a rupee of a month-by-month simulation', () => {
  fc.assert(
    fc.property(loanTerms, (terms) => {
      const emi = calculateEmi({ ...terms, principal: terms.onRoadPrice });
      let balance = terms.onRoadPrice;

      for (const { year, interestPaid, closingBalance } of summarizeLoan(terms).schedule) {
        let interest = 0;
        for (
          let month = year * 12 - 11;
          month <= Math.min(year * 12, terms.tenureMonths);
          month++
        ) {
          const monthInterest = (balance * terms.annualRatePercent) / 1200;
          interest += monthInterest;
          balance += monthInterest - emi;
        }
        expect(Math.abs(closingBalance - balance)).toBeLessThanOrEqual(1);
        expect(Math.abs(interestPaid - interest)).toBeLessThanOrEqual(1);
      }
    }),
  );
});

test.each([
  ['car', 1_287_037, { downPayment: 257_000, annualRatePercent: 9, tenureMonths: 60 }],
  ['bike', 92_400, { downPayment: 18_000, annualRatePercent: 11, tenureMonths: 36 }],
] as const)('the default %s loan on %d', (segment, onRoadPrice, expected) => {
  expect(getDefaultLoanTerms(onRoadPrice, segment)).toEqual({ onRoadPrice, ...expected });
});
