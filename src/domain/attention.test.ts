import { swiftLookupResult } from '@dev/stand-in/api/lookup';
import { buildVehicle } from '@dev/testing/factories';

import { listAttentionItems } from './attention';
import type { RegistryRecord } from './registrySync';
import type { Vehicle } from './vehicle';

const VALID_DATES = {
  insuranceUpto: '2028-01-01',
  fitnessUpto: '2034-03-04',
  pucUpto: '2027-06-18',
};
const [PENDING_CHALLAN] = swiftLookupResult.challans;

function listItems(
  overrides: Partial<Vehicle>,
  record?: Partial<RegistryRecord>,
  checkDate = '2027-01-10',
) {
  const lookup = record && {
    result: { ...swiftLookupResult, ...record },
    receivedAt: Date.parse(`${checkDate}T09:00:00+05:30`),
  };
  return listAttentionItems(buildVehicle({ ...VALID_DATES, ...overrides }), lookup, '2027-01-10');
}

test('expired comes before due, fines and unknown dates', () => {
  const items = listItems(
    { insuranceUpto: '2027-01-22', fitnessUpto: null, pucUpto: '2027-01-09' },
    {},
  );

  expect(items).toMatchObject([
    { type: 'expired', document: { kind: 'puc' } },
    { type: 'due', document: { kind: 'insurance', daysLeft: 12 } },
    { type: 'fines', summary: { pendingAmount: 500 } },
    { type: 'unknownDates', kinds: ['fitness'] },
  ]);
});

test('of two due documents, the one that ends sooner is first', () => {
  const [item] = listItems({ insuranceUpto: '2027-01-22', pucUpto: '2027-01-15' });

  expect(item).toMatchObject({ document: { kind: 'puc' } });
});

test('of two expired documents, insurance is first', () => {
  const [item] = listItems({ insuranceUpto: '2027-01-09', pucUpto: '2020-01-01' });

  expect(item).toMatchObject({ document: { kind: 'insurance' } });
});

test('a court case comes before a due document', () => {
  const challans = [{ ...PENDING_CHALLAN!, isInCourt: true }];

  expect(listItems({ insuranceUpto: '2027-01-22' }, { challans })[0].type).toBe('courtCases');
});

test('a registration that is not active needs attention', () => {
  expect(listItems({}, { challans: [], registrationStatus: 'blacklisted' })).toEqual([
    { type: 'inactiveRegistration' },
  ]);
});

test('an unknown date is not clear', () => {
  expect(listItems({ pucUpto: null }, { challans: [] })).toEqual([
    { type: 'unknownDates', kinds: ['puc'] },
  ]);
});

test('an electric vehicle needs no PUC date', () => {
  expect(listItems({ fuel: 'electric', pucUpto: null }, { challans: [] })).toEqual([
    { type: 'allClear' },
  ]);
});

test.each([
  ['never checked', undefined, undefined, 'documentsValid'],
  ['unavailable', { challans: [], areChallansAvailable: false }, undefined, 'documentsValid'],
  ['absent 31 days ago', { challans: [] }, '2026-12-10', 'documentsValid'],
  ['absent 30 days ago', { challans: [] }, '2026-12-11', 'allClear'],
])('valid documents with fines %s', (_name, record, checkDate, expectedType) => {
  expect(listItems({}, record, checkDate)).toEqual([{ type: expectedType }]);
});
