import axios from 'axios';

import { REGISTRY_API_KEY } from './registry/routes';
import { type StandIn, startStandIn } from './server';

let standIn: StandIn;

const client = axios.create({ validateStatus: null, proxy: false });

function getPath(path, config = {}) {
  return client.get(`${standIn.url}${path}`, config);
}

function callGateway(resource, registrationNumber, apiKey = REGISTRY_API_KEY) {
  const headers = { Authorization: `Bearer ${apiKey}` };
  return client.post(`${standIn.url}/registry/${resource}`, { registrationNumber }, { headers });
}

beforeAll(async () => {
  standIn = await startStandIn();
});
afterEach(() => standIn.reset());
afterAll(() => standIn.close());

describe('behaviors', () => {
  test('a status gives an error in the API format', async () => {
    standIn.setBehavior('/lookup', { status: 429 });

    expect(await getPath('/lookup/MH12AB1234')).toMatchObject({
      status: 429,
      data: { code: 'throttled' },
    });
  });

  test('a body alone is sent with status 200', async () => {
    standIn.setBehavior('/lookup', { body: { make: 'Tata' } });

    expect(await getPath('/lookup/MH14KT5678')).toMatchObject({
      status: 200,
      data: { make: 'Tata' },
    });
  });

  test('the longest matching prefix wins', async () => {
    standIn.setBehavior('/lookup/MH12', { status: 404 });
    standIn.setBehavior('/', { status: 500 });

    expect((await getPath('/lookup/MH12AB1234')).status).toBe(404);
  });

  test('a delay longer than the client timeout gives a timeout', async () => {
    standIn.setBehavior('/lookup', { delayMs: 600_000 });

    await expect(getPath('/lookup/MH12AB1234', { timeout: 50 })).rejects.toThrow('timeout');
  });

  test('a dropped connection gives no response', async () => {
    standIn.setBehavior('/lookup', { dropConnection: true });

    await expect(getPath('/lookup/MH12AB1234')).rejects.toMatchObject({ code: 'ECONNRESET' });
  });

  test('reset clears the behaviors and the request log', async () => {
    standIn.setBehavior('/lookup', { status: 500 });
    await getPath('/lookup/MH14KT5678');

    standIn.reset();

    expect((await getPath('/lookup/MH12AB1234?a=1')).status).toBe(200);
    expect(standIn.requests).toEqual([{ method: 'GET', path: '/lookup/MH12AB1234?a=1' }]);
  });
});

describe('control routes', () => {
  test('a posted behavior applies to the next request', async () => {
    await client.post(`${standIn.url}/control/behaviors`, { pathPrefix: '/lookup', status: 503 });

    expect((await getPath('/lookup/MH12AB1234')).status).toBe(503);
  });

  test('an unknown field is refused by name', async () => {
    const response = await client.post(`${standIn.url}/control/behaviors`, {
      pathPrefix: '/lookup',
      delay: 100,
    });

    expect(response.status).toBe(400);
    expect(response.data.detail).toContain('"delay"');
  });
});

describe('registry gateway', () => {
  test('a wrong API key is refused', async () => {
    expect((await callGateway('records', 'MH12AB1234', 'wrong')).status).toBe(401);
  });

  test.each([
    ['MH12AB1234', 'ok'],
    ['KA05ZZ9087', 'not_found'],
    ['MH12ZZ0429', 'quota_exceeded'],
  ])('%s is reported as %s inside HTTP 200', async (registrationNumber, expectedStatus) => {
    expect(await callGateway('records', registrationNumber)).toMatchObject({
      status: 200,
      data: { status: expectedStatus },
    });
  });

  test('the truck has 352 distinct challans', async () => {
    const { data } = await callGateway('challans', 'HR55AK9021');

    expect(new Set(data.challans.map((challan) => challan.number)).size).toBe(352);
  });
});
