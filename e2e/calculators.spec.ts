import { expect, test } from './support/fixtures';

test('a loan of 800,000 at 9% for 60 months costs ₹16,607 a month', async ({ page }) => {
  await page.goto('/loan?onRoadPrice=90000&segment=bike');

  await page.getByRole('textbox', { name: 'On-road price' }).fill('800,000');
  await page.getByRole('textbox', { name: 'Down payment' }).fill('0');
  await page.getByRole('textbox', { name: 'Interest a year' }).fill('9');
  await page.getByRole('textbox', { name: 'Tenure' }).fill('60');

  await expect(page.getByText('₹16,607', { exact: true })).toBeVisible();
  await expect(page.getByLabel(/^Year 5, .*Balance ₹0$/)).toBeVisible();
});

test('dragging the rate to 0% divides the loan evenly', async ({ page }) => {
  await page.goto('/loan');

  await page.getByRole('slider', { name: 'Interest a year' }).hover();
  const thumb = await page.getByRole('slider', { name: 'Interest a year' }).boundingBox();
  await page.mouse.down();
  await page.mouse.move(0, thumb?.y ?? 0, { steps: 20 });
  await page.mouse.up();

  await expect(page.getByRole('textbox', { name: 'Interest a year' })).toHaveValue('0');
  await expect(page.getByText('₹13,333', { exact: true })).toBeVisible();
});

test('adding 28% GST to 100,000 gives 1,28,000', async ({ page }) => {
  await page.goto('/gst');

  await page.getByRole('textbox', { name: 'Amount before GST' }).fill('100,000');
  await page.getByRole('radio', { name: '28%, earlier rate' }).click();

  await expect(page.getByText('₹1,28,000', { exact: true })).toBeVisible();
});

test('deleting the last digit of a grouped amount gives a result', async ({ page }) => {
  await page.goto('/gst');
  const amount = page.getByRole('textbox', { name: 'Amount before GST' });

  await amount.click();
  await amount.press('End', { delay: 100 });
  await amount.press('Backspace');

  await expect(page.getByText('₹11,800', { exact: true })).toBeVisible();
});
