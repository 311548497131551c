import {
  assert,
  constantFrom,
  integer,
  property,
  record,
  string,
  stringMatching,
} from 'fast-check';

import vectors from '../../server/apps/lookup/tests/registration_numbers.json';
import { formatPlateInput, isInteriorEdit } from './plateInput';
import { formatRegistrationNumber, parseRegistrationNumber } from './registration';

const plateParts = record({
  stateCode: constantFrom('MH', 'DL', 'OD', 'KA'),
  office: integer({ min: 1, max: 99 }),
  series: stringMatching(/^[A-HJ-NP-Z]{0,3}$/),
  serial: stringMatching(/^[0-9]{4}$/),
});

function typeCharacters(text) {
  return [...text].reduce((value, character) => formatPlateInput(value + character), '');
}

describe('parseRegistrationNumber', () => {
  test.each(vectors)('$input gives $regNo', ({ input, regNo, suggestedRegNo }) => {
    const expected = regNo ? { isValid: true, regNo } : { isValid: false, suggestedRegNo };

    expect(parseRegistrationNumber(input)).toEqual(expected);
  });

  test('a pasted line break is a separator', () => {
    expect(parseRegistrationNumber('MH12AB1234\n')).toEqual({ isValid: true, regNo: 'MH12AB1234' });
  });

  test('case, separators and office padding do not change the key', () => {
    assert(
      property(plateParts, constantFrom(' ', '-', '.', ' - '), (parts, separator) => {
        const { stateCode, office, series, serial } = parts;
        const clean = parseRegistrationNumber(
          `${stateCode}${String(office).padStart(2, '0')}${series}${serial}`,
        );
        const typed = [stateCode, office, series, serial].join(separator).toLowerCase();

        expect(clean.isValid).toBe(true);
        expect(parseRegistrationNumber(typed)).toEqual(clean);
      }),
    );
  });

  test('a key and its printed form parse to that key', () => {
    assert(
      property(plateParts, ({ stateCode, office, series, serial }) => {
        const { regNo } = parseRegistrationNumber(`${stateCode} ${office} ${series} ${serial}`);

        expect(parseRegistrationNumber(regNo)).toEqual({ isValid: true, regNo });
        expect(parseRegistrationNumber(formatRegistrationNumber(regNo)).regNo).toBe(regNo);
      }),
    );
  });

  test('every suggestion is itself valid', () => {
    assert(
      property(stringMatching(/^[MO0]H ?[0-9OI]{1,2} ?[ABOI]{0,3} ?[0-9OI]{1,4}$/), (input) => {
        const { suggestedRegNo = 'MH12AB1234' } = parseRegistrationNumber(input);

        expect(parseRegistrationNumber(suggestedRegNo).isValid).toBe(true);
      }),
      { numRuns: 500 },
    );
  });
});

test.each([
  ['MH12AB1234', 'MH 12 AB 1234'],
  ['MH121234', 'MH 12 1234'],
  ['DL3CAB1234', 'DL 3C AB 1234'],
  ['DL3C1234', 'DL 3C 1234'],
  ['22BH4821AA', '22 BH 4821 AA'],
])('formatRegistrationNumber prints %s as %s', (regNo, expected) => {
  expect(formatRegistrationNumber(regNo)).toBe(expected);
});

describe('formatPlateInput', () => {
  test.each([
    ['mh12ab1234', 'MH 12 AB 1234'],
    ['mh 12 ab 1234', 'MH 12 AB 1234'],
    ['mh 1 2123', 'MH 1 2123'],
    ['mh12123', 'MH 12 123'],
    ['dl3cab1234', 'DL 3C AB 1234'],
    ['22bh4821aa', '22 BH 4821 AA'],
    ['IND MH.12.AB.1234', 'MH 12 AB 1234'],
    ['12345', '12345'],
  ])('%s reads %s, typed or pasted', (input, expected) => {
    expect([typeCharacters(input), formatPlateInput(input)]).toEqual([expected, expected]);
  });

  test.each(vectors)('keeps the meaning of $input', ({ input }) => {
    expect(parseRegistrationNumber(formatPlateInput(input))).toEqual(
      parseRegistrationNumber(input),
    );
  });

  test('backspace always shortens the text', () => {
    assert(
      property(string({ unit: constantFrom(...'MHDLB120 -'), minLength: 1 }), (input) => {
        const text = typeCharacters(`M${input}`);

        expect(formatPlateInput(text.slice(0, -1)).length).toBeLessThan(text.length);
      }),
      { numRuns: 500 },
    );
  });
});

test.each([
  ['MH 1 AB 1234', true],
  ['MH 12AB 1234', true],
  ['MH 12 ABC 1234', true],
  ['MH 12 X 1234', true],
  [' 12 AB 1234', true],
  ['MH 12 AB 123', false],
  ['MH 12 AB 12345', false],
  ['ka05mn1234', false],
  ['k', false],
  ['', false],
])('isInteriorEdit from "MH 12 AB 1234" to "%s" is %s', (nextText, expected) => {
  expect(isInteriorEdit('MH 12 AB 1234', nextText)).toBe(expected);
});
