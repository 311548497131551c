import { captureScreen } from '../support/captureScreen';
import { test } from '../support/fixtures';
import { addVehicle } from '../support/garage';
import { lookUpPlate, submitPlate } from '../support/lookup';

const LOOKUP_ROUTE = /:\d+\/lookup\/\w+$/;

test('lookup entry', async ({ page }) => {
  await lookUpPlate(page, '12345');
  await captureScreen(page, 'lookup-entry-invalid');
  await submitPlate(page, 'MH 12 AB 12');
  await captureScreen(page, 'lookup-entry-suggestion');

  for (const regNo of ['22BH4821AA', 'MH14KT5678', 'MH12AB1234']) {
    await submitPlate(page, regNo);
    await page.getByRole('button', { name: 'Save to Garage' }).waitFor();
    await page.getByRole('button', { name: 'Back' }).click();
  }
  await addVehicle(page, { nickname: 'Daily car', regNo: 'MH12AB1234' });
  await page.goto('/lookup');
  await page.getByRole('textbox', { name: 'Registration number' }).fill('MH12AB');
  await captureScreen(page, 'lookup-entry-recent');
});

test('lookup result', async ({ page, setOffline }) => {
  await lookUpPlate(page, 'MH12AB1234');
  await page.getByText('R*** S*****').waitFor();
  await captureScreen(page, 'lookup-result');
  await setOffline(true);
  await captureScreen(page, 'lookup-result-offline');
  await setOffline(false);
  await page.getByRole('button', { name: /^Before you buy/ }).click();
  await captureScreen(page, 'lookup-result-checks');
  await page.getByRole('button', { name: /2 fines pending/ }).click();
  await captureScreen(page, 'lookup-result-fines');
});

test('lookup samples', async ({ page }) => {
  const samples = {
    electric: 'MH14KT5678',
    expired: 'UP32DN6060',
    truck: 'HR55AK9021',
    rickshaw: 'MH02EW3344',
    cng: 'GJ01RX7788',
    scooter: 'KA01JE4500',
    delhi: 'DL3CAB4321',
    unknown: 'BR01PA1100',
    unchecked: 'KL07DB2020',
  };
  await page.goto('/lookup');
  for (const [name, regNo] of Object.entries(samples)) {
    await submitPlate(page, regNo);
    await page.getByRole('button', { name: 'Save to Garage' }).waitFor();
    await captureScreen(page, `lookup-sample-${name}`);
    await page.getByRole('button', { name: 'Back' }).click();
  }
});

test('lookup failures', async ({ page }) => {
  const failures = {
    'not-found': { status: 404, json: { code: 'not_found' } },
    'rate-limited': { status: 429, json: { code: 'throttled' } },
    timeout: { status: 504, json: { code: 'registry_timeout' } },
    'no-registry': { status: 503, json: { code: 'registry_not_configured' } },
  };
  await page.goto('/lookup');
  for (const [name, response] of Object.entries(failures)) {
    await page.route(LOOKUP_ROUTE, (route) => route.fulfill(response));
    await submitPlate(page, 'KA05ZZ9087');
    await page.getByRole('button', { name: 'Add to Garage anyway' }).waitFor();
    await captureScreen(page, `lookup-state-${name}`);
    await page.getByRole('button', { name: 'Back' }).click();
  }

  await page.route(LOOKUP_ROUTE, () => undefined);
  await submitPlate(page, 'MH12AB1234');
  await captureScreen(page, 'lookup-state-loading');
});
