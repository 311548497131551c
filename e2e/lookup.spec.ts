import { expect, test } from './support/fixtures';
import { lookUpPlate, submitPlate } from './support/lookup';

const isLookup = (request) => request.startsWith('GET /lookup');

test('a number typed on Home shows the masked record', async ({ page, apiRequests }) => {
  await page.goto('/');

  await page
    .getByRole('textbox', { name: 'Registration number' })
    .pressSequentially('mh 12 ab 1234');
  await page.keyboard.press('Enter');

  await expect(page.getByText('R*** S*****')).toBeVisible();
  expect(apiRequests.filter(isLookup)).toEqual(['GET /lookup/MH12AB1234']);
});

test('a malformed number shows an error and makes no request', async ({ page, apiRequests }) => {
  await page.goto('/');

  await submitPlate(page, '12345');

  await expect(page.getByText('That is not a registration number')).toBeVisible();
  expect(apiRequests.filter(isLookup)).toEqual([]);
});

test('a result saved to the Garage survives a restart', async ({ page }) => {
  await lookUpPlate(page, 'MH12AB1234');
  await page.getByRole('button', { name: 'Save to Garage' }).click();
  await page.getByRole('textbox', { name: 'Nickname' }).fill('Daily car');
  await page.getByRole('button', { name: 'Save vehicle' }).click();
  await expect(page.getByRole('button', { name: 'Save vehicle' })).toBeHidden();

  await page.goto('/garage');

  await expect(page.getByRole('button', { name: /Daily car/ })).toContainText('MH 12 AB 1234');
});

test('the verdict leads to the problem that it counts', async ({ page }) => {
  await lookUpPlate(page, 'RJ14CV7007');

  await page.getByRole('button', { name: 'Before you buy: 1 problem on record' }).click();

  await expect(page.getByText('Registration: NOC issued')).toBeInViewport();
});

test('editing the middle of a number keeps the caret there', async ({ page }) => {
  await page.goto('/lookup/MH12AB1234');
  const input = page.getByRole('textbox', { name: 'Registration number' });
  await input.press('End');
  for (let index = 0; index < ' 1234'.length; index++) await input.press('ArrowLeft');

  for (let index = 0; index < '2 AB'.length; index++) await input.press('Backspace');
  await input.pressSequentially('4kt');
  await input.blur();

  await expect(input).toHaveValue('MH 14 KT 1234');
});

test('a buyer can tell each problem vehicle from a clean one', async ({ page }) => {
  const expectedVerdicts = {
    MH14KT5678: 'Nothing flagged on record',
    '22BH4821AA': '1 thing to check',
    UP32DN6060: '3 problems on record',
    TS09FA8080: '1 problem on record',
    RJ14CV7007: '1 problem on record',
    KL07DB2020: '1 detail unknown',
  };
  await page.goto('/lookup');

  for (const [regNo, verdict] of Object.entries(expectedVerdicts)) {
    await submitPlate(page, regNo);
    await expect(page.getByText(verdict)).toBeInViewport();
    await page.getByRole('button', { name: 'Back' }).click();
  }
});
