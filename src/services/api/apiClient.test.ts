import { startStandIn } from '@dev/stand-in/server';

import { createApiClient } from './apiClient';

let standIn;
beforeEach(async () => {
  standIn = await startStandIn();
});
afterEach(() => standIn.close());

test('requests time out after 10 seconds', () => {
  expect(createApiClient(standIn.url).defaults.timeout).toBe(10_000);
});

test('a request that outlasts its timeout fails as a timeout', async () => {
  standIn.setBehavior('/lookup', { delayMs: 60_000 });

  const request = createApiClient(standIn.url).get('/lookup/MH12AB1234', { timeout: 20 });

  await expect(request).rejects.toMatchObject({ kind: 'timeout' });
});

test('an error does not carry the plate', async () => {
  const error = await createApiClient(standIn.url)
    .get('/lookup/KA05ZZ9087')
    .catch((reason) => reason);

  expect(JSON.stringify([error, error.message])).toBe(
    '[{"kind":"notFound","name":"ApiError"},"API request failed: notFound"]',
  );
});
