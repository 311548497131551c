import fc from 'fast-check';

import { addGst, removeGst, splitGst } from './gst';

const paise = fc.integer({ min: 0, max: 100_000_000_000 });
const basisPoints = fc.integer({ min: 0, max: 10_000 });

test.each([
  [10_000_000, 28, 2_800_000, 12_800_000],
  [10_000_000, 0, 0, 10_000_000],
  [10, 5, 1, 11],
  [9, 5, 0, 9],
  [5000, 1.13, 57, 5057],
  [10_000_000, 0.125, 12_500, 10_012_500],
  [0, 18, 0, 0],
])('%d paise plus %d%% adds %d to make %d', (basePaise, rate, taxPaise, totalPaise) => {
  expect(addGst(basePaise, rate)).toEqual({ basePaise, taxPaise, totalPaise });
});

test.each([
  [12_800_000, 28, 10_000_000, 2_800_000],
  [10_000, 18, 8475, 1525],
  [3, 100, 2, 1],
  [10_012_500, 0.125, 10_000_000, 12_500],
])('%d paise at %d%% is %d plus %d', (totalPaise, rate, basePaise, taxPaise) => {
  expect(removeGst(totalPaise, rate)).toEqual({ basePaise, taxPaise, totalPaise });
});

test('the added tax equals exact integer arithmetic rounded half up', () => {
  fc.assert(
    fc.property(paise, basisPoints, (basePaise, points) => {
      const expectedTax = (BigInt(basePaise) * BigInt(points) + 5000n) / 10_000n;

      expect(addGst(basePaise, points / 100).taxPaise).toBe(Number(expectedTax));
    }),
  );
});

test('removing GST from a total restores the base and tax that made it', () => {
  fc.assert(
    fc.property(paise, basisPoints, (basePaise, points) => {
      const added = addGst(basePaise, points / 100);

      expect(removeGst(added.totalPaise, points / 100)).toEqual(added);
    }),
  );
});

test('the base and tax of any total add up to it', () => {
  fc.assert(
    fc.property(paise, basisPoints, (totalPaise, points) => {
      const { basePaise, taxPaise } = removeGst(totalPaise, points / 100);

      expect(basePaise + taxPaise).toBe(totalPaise);
      expect(taxPaise).toBeGreaterThanOrEqual(0);
    }),
  );
});

test('the central half takes an odd paisa', () => {
  expect(splitGst(1525)).toEqual({ centralPaise: 763, statePaise: 762 });
});
