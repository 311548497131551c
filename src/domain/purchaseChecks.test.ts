import { assert, property, subarray } from 'fast-check';

import { listPurchaseChecks, summarizePurchaseChecks } from './purchaseChecks';

const CURRENT_DATE = '2027-01-10';
const cleanRecord = {
  fuel: 'petrol',
  regDate: '2022-03-05',
  insuranceUpto: '2027-09-01',
  fitnessUpto: '2037-03-04',
  pucUpto: '2027-06-18',
  challans: [],
  areChallansAvailable: true,
  registrationStatus: 'active',
  isFinanced: false,
  ownerCount: 1,
};
const courtCase = {
  id: 'c',
  date: null,
  amount: 5,
  offence: 'x',
  status: 'pending',
  isInCourt: true,
};

const summarizeRecord = (overrides) =>
  summarizePurchaseChecks(listPurchaseChecks({ ...cleanRecord, ...overrides }, CURRENT_DATE));

test('a clean record has nothing flagged', () => {
  expect(summarizeRecord({})).toEqual({ status: 'clear', label: 'Nothing flagged on record' });
});

test.each([
  [{ insuranceUpto: '2027-01-09', pucUpto: '2026-01-01' }, 'problem', 'Expired: Insurance, PUC'],
  [{ challans: [courtCase] }, 'problem', '1 unpaid fine, 1 in court'],
  [{ registrationStatus: 'noc issued' }, 'problem', 'Registration: NOC issued'],
  [{ insuranceUpto: '2027-01-10' }, 'caution', 'Due soon: Insurance'],
  [{ isFinanced: true }, 'caution', 'A loan is recorded'],
  [{ ownerCount: 3 }, 'caution', '3 owners so far'],
  [{ regDate: '2017-01-10' }, 'caution', '10 years old'],
  [{ areChallansAvailable: false }, 'unknown', 'Fines unknown'],
  [{ regDate: '2027-01-11' }, 'unknown', 'Age unknown'],
])('%j leads the list as a %s', (overrides, status, title) => {
  const [firstCheck] = listPurchaseChecks({ ...cleanRecord, ...overrides }, CURRENT_DATE);

  expect(firstCheck).toMatchObject({ status, title });
});

test('an electric vehicle needs no PUC', () => {
  expect(summarizeRecord({ fuel: 'electric', pucUpto: null }).status).toBe('clear');
});

test('a record with any unknown field is never clear', () => {
  const fields = [
    'regDate',
    'insuranceUpto',
    'fitnessUpto',
    'pucUpto',
    'registrationStatus',
    'isFinanced',
    'ownerCount',
  ];
  assert(
    property(subarray(fields, { minLength: 1 }), (unknownFields) => {
      const overrides = Object.fromEntries(unknownFields.map((field) => [field, null]));

      expect(summarizeRecord(overrides).status).toBe('unknown');
    }),
  );
});
