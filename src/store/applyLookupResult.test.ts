import { swiftLookupResult } from '@dev/stand-in/api/lookup';
import { buildVehicle } from '@dev/testing/factories';
import { createFakeDevice } from '@dev/testing/fakeDevice';

import { QUERY_SCOPE } from '@/services/cache/queryCache';
import { listStoredLookups } from '@/services/cache/storedLookups';
import { saveVehicle } from '@/services/database/vehicleRepository';

import { applyLookupResult } from './applyLookupResult';
import { createAppServices } from './appServices';

test.each([
  ['a new number drops the oldest recent lookup', 'KA05MN1234', ['MH12AB1000', 'MH12AB1002']],
  ['a repeated number drops none', 'MH12AB1010', ['MH12AB1000', 'MH12AB1001']],
])('with a Garage vehicle and 20 recent lookups, %s', async (_name, regNo, expectedOldest) => {
  const services = await createAppServices('http://127.0.0.1', createFakeDevice());
  const { queryClient } = services.cache;
  await saveVehicle(services.database, buildVehicle({ regNo: 'MH12AB1000' }));
  for (let serial = 1000; serial <= 1020; serial++) {
    const result = { ...swiftLookupResult, regNo: `MH12AB${serial}` };
    queryClient.setQueryData([QUERY_SCOPE.lookup, result.regNo], result, { updatedAt: serial });
  }

  await applyLookupResult(services, { ...swiftLookupResult, regNo });

  const oldestLookups = listStoredLookups(queryClient).reverse().slice(0, 2);
  expect(oldestLookups.map(({ result }) => result.regNo)).toEqual(expectedOldest);
});
