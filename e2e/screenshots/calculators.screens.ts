import { captureScreen } from '../support/captureScreen';
import { expect, test } from '../support/fixtures';

test('loan', async ({ page }) => {
  await page.goto('/loan');
  await expect(page.getByText('₹16,607')).toBeVisible();
  await captureScreen(page, 'calculators-loan');
  await page.getByRole('textbox', { name: 'Down payment' }).fill('12,00,000');
  await page.getByRole('textbox', { name: 'Tenure' }).fill('120');
  await captureScreen(page, 'calculators-loan-errors');

  await page.goto('/loan?onRoadPrice=52513000');
  await expect(page.getByText('Year by year')).toBeVisible();
  await captureScreen(page, 'calculators-loan-crore');
  await page.getByText('An estimate on a reducing balance').scrollIntoViewIfNeeded();
  await captureScreen(page, 'calculators-loan-schedule');
});

test('GST', async ({ page }) => {
  await page.goto('/gst');
  await page.getByRole('radio', { name: '28%' }).click();
  await captureScreen(page, 'calculators-gst');
  await page.getByRole('radio', { name: 'Remove GST' }).click();
  await page.getByRole('textbox', { name: 'Amount with GST' }).fill('98,76,54,321.50');
  await page.getByRole('radio', { name: 'Custom' }).click();
  await page.getByRole('textbox', { name: 'Custom rate' }).fill('7.5');
  await captureScreen(page, 'calculators-gst-custom');
  await page.getByRole('textbox', { name: 'Amount with GST' }).fill('32,5');
  await captureScreen(page, 'calculators-gst-error');
});
