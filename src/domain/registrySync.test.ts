import { swiftLookupResult } from '@dev/stand-in/api/lookup';
import { buildVehicle } from '@dev/testing/factories';

import type { Challan } from './challans';
import { describeChallanChanges, mergeRegistryRecord, type RegistryRecord } from './registrySync';

describe('mergeRegistryRecord', () => {
  test('a later date replaces the saved one', () => {
    const savedVehicle = buildVehicle({
      insuranceUpto: '2024-03-04',
      registrationDate: '2019-03-05',
    });

    expect(mergeRegistryRecord(savedVehicle, swiftLookupResult)).toEqual({
      vehicle: { ...savedVehicle, insuranceUpto: '2025-03-04' },
      changes: ['Insurance renewed until 4 Mar 2025'],
    });
  });

  test('an earlier date, a missing date and typed details change nothing', () => {
    const vehicle = buildVehicle({
      insuranceUpto: '2028-03-04',
      fitnessUpto: '2034-03-04',
      registrationDate: '2019-03-01',
    });

    expect(mergeRegistryRecord(vehicle, swiftLookupResult)).toEqual({ vehicle, changes: [] });
  });

  test('empty fields are filled', () => {
    const { changes } = mergeRegistryRecord(
      buildVehicle({ make: '', model: '' }),
      swiftLookupResult,
    );

    expect(changes).toEqual([
      'Insurance date added: 4 Mar 2025',
      'Registration date added: 5 Mar 2019',
      'Make added: Maruti',
      'Model added: Swift',
    ]);
  });
});

describe('describeChallanChanges', () => {
  function buildRecord(statusesById: Record<string, Challan['status']>): RegistryRecord {
    const challans = Object.entries(statusesById).map(([id, status]) => ({
      id,
      status,
      date: null,
      amount: 500,
      offence: 'Signal jump',
    }));
    return { ...swiftLookupResult, challans };
  }
  const failedRecord = { ...buildRecord({}), areChallansAvailable: false };

  test('new, paid and removed fines are counted apart', () => {
    const previousRecord = buildRecord({ a: 'pending', b: 'pending', c: 'pending', d: 'paid' });
    const record = buildRecord({ a: 'pending', b: 'paid', d: 'paid', e: 'pending', f: 'pending' });

    expect(describeChallanChanges(record, previousRecord)).toEqual([
      '2 new fines',
      '1 fine now paid',
      '1 fine no longer listed',
    ]);
  });

  test('the same fines are no change', () => {
    const record = buildRecord({ a: 'pending', b: 'paid' });

    expect(describeChallanChanges(record, record)).toEqual([]);
  });

  test('a failed check reports no fine as gone', () => {
    expect(describeChallanChanges(failedRecord, buildRecord({ a: 'pending' }))).toEqual([]);
  });

  test.each([undefined, failedRecord])('with nothing to compare, no fine is new', (previous) => {
    expect(describeChallanChanges(buildRecord({ a: 'pending' }), previous)).toEqual([
      '1 fine pending',
    ]);
  });
});
