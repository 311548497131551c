import { classifyEmissionNorm, listNcrAgeLimits } from './ncrAgeLimit';

const CURRENT_DATE = '2027-01-10';

test.each([
  ['diesel', '2018-01-11', []],
  ['diesel', '2018-01-10', [{ limitYears: 10, limitDate: '2028-01-10', isReached: false }]],
  ['diesel', '2017-01-10', [{ limitYears: 10, limitDate: '2027-01-10', isReached: true }]],
  ['petrol', '2015-01-10', []],
  ['petrol', '2010-02-16', [{ limitYears: 15, limitDate: '2025-02-16', isReached: true }]],
  ['electric', '2005-01-10', []],
  ['cng', '2005-01-10', []],
])('a %s vehicle from %s has the limits %j', (fuel, startDate, expected) => {
  expect(listNcrAgeLimits({ fuel, secondaryFuel: null }, startDate, CURRENT_DATE)).toMatchObject(
    expected,
  );
});

test('a CNG vehicle that also burns petrol has the petrol limit', () => {
  expect(
    listNcrAgeLimits({ fuel: 'cng', secondaryFuel: 'petrol' }, '2010-02-16', CURRENT_DATE),
  ).toMatchObject([{ fuel: 'petrol', isFuelKnown: true }]);
});

test.each([null, 'hybrid', 'other'])('the fuel %s keeps both limits possible', (fuel) => {
  expect(listNcrAgeLimits({ fuel, secondaryFuel: null }, '2010-02-16', CURRENT_DATE)).toMatchObject(
    [
      { fuel: 'diesel', isFuelKnown: false },
      { fuel: 'petrol', isFuelKnown: false },
    ],
  );
});

test.each([
  ['BS-I', 'bs3OrOlder'],
  ['BS-III', 'bs3OrOlder'],
  ['BS-IV', 'bs4OrNewer'],
  ['BS-VI', 'bs4OrNewer'],
  ['TREM III A', 'unknown'],
  [null, 'unknown'],
])('the norm %s is %s', (emissionNorm, expectedClass) => {
  expect(classifyEmissionNorm(emissionNorm)).toBe(expectedClass);
});
