import { buildVehicle } from '@dev/testing/factories';

import { type DatedDocument, describeExpiry, getValidity, listDocuments } from './validity';

const CURRENT_DATE = '2027-01-10';

test.each([
  ['2027-02-10', 'valid', 'is valid until 10 Feb 2027'],
  ['2027-02-09', 'due', 'ends in 30 days'],
  ['2027-01-11', 'due', 'ends tomorrow'],
  ['2027-01-10', 'due', 'ends today'],
  ['2027-01-09', 'expired', 'expired yesterday'],
  ['2025-03-04', 'expired', 'expired on 4 Mar 2025'],
])('a document valid up to %s is %s: it %s', (validUpto, expectedStatus, expectedText) => {
  const document = { kind: 'puc', ...getValidity(validUpto, CURRENT_DATE) } as DatedDocument;

  expect([document.status, describeExpiry(document)]).toEqual([expectedStatus, expectedText]);
});

test('a missing date is unknown', () => {
  expect(getValidity(null, CURRENT_DATE)).toEqual({ status: 'unknown' });
});

test('an electric vehicle is exempt from PUC, whatever date is stored', () => {
  const vehicle = buildVehicle({ fuel: 'electric', pucUpto: '2020-01-01' });

  expect(listDocuments(vehicle, CURRENT_DATE)[2]).toEqual({ kind: 'puc', status: 'exempt' });
});

test.each([
  [{ fuel: 'petrol' }, ['insurance', 'fitness', 'puc']],
  [{ fuel: 'cng' }, ['insurance', 'fitness', 'puc', 'cngTest']],
  [{ secondaryFuel: 'cng' }, ['insurance', 'fitness', 'puc', 'cngTest']],
] as const)('a vehicle with %j has the documents %j', (fuels, expectedKinds) => {
  const documents = listDocuments(buildVehicle(fuels), CURRENT_DATE);

  expect(documents.map(({ kind }) => kind)).toEqual(expectedKinds);
});

test('a lookup result has no CNG test', () => {
  const result = { fuel: 'cng', insuranceUpto: null, fitnessUpto: null };

  expect(listDocuments(result, CURRENT_DATE)).toHaveLength(3);
});
