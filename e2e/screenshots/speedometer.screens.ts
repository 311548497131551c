import { captureScreen } from '../support/captureScreen';
import { expect, test } from '../support/fixtures';
import { enterSpeedLimit, expectSpeed, setInitialDrive, updateDrive } from '../support/speedometer';

test('speedometer while driving', async ({ page }) => {
  await setInitialDrive(page, { isControlVisible: false, targetSpeedKmh: 54 });
  await page.goto('/speedometer');
  await enterSpeedLimit(page, '5');
  await captureScreen(page, 'speedometer-limit-error');
  await page.getByLabel('Warn me above').fill('60');
  await page.getByRole('button', { name: 'Save limit' }).click();

  for (const [targetSpeedKmh, state] of [
    [54, 'within-limit'],
    [72, 'over-limit'],
    [188, 'extended-scale'],
  ] as const) {
    await updateDrive(page, { targetSpeedKmh });
    await expectSpeed(page, `${targetSpeedKmh} km/h`);
    await captureScreen(page, `speedometer-${state}`);
  }

  await updateDrive(page, { accuracyMeters: 50 });
  await expectSpeed(page, 'unknown');
  await captureScreen(page, 'speedometer-weak-signal');
});

test('speedometer before the first fix', async ({ page }) => {
  await setInitialDrive(page, { isControlVisible: false, accuracyMeters: 50 });
  await page.goto('/speedometer');
  await expect(page.getByText('Waiting for GPS…')).toBeVisible();
  await captureScreen(page, 'speedometer-waiting');
});

test('speedometer without location', async ({ page }) => {
  await setInitialDrive(page, { access: 'denied' });
  await page.goto('/speedometer');

  for (const [access, title, state] of [
    ['denied', 'Location isn’t allowed', 'denied'],
    ['approximate', 'Turn on precise location', 'approximate'],
    ['servicesOff', 'Location is turned off', 'services-off'],
  ] as const) {
    await expect(page.getByRole('button', { name: 'Open settings' })).toBeVisible();
    await updateDrive(page, { access });
    await expect(page.getByText(title)).toBeVisible();
    await captureScreen(page, `speedometer-${state}`);
  }
});
