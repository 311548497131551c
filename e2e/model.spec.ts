import { expect, test } from './support/fixtures';
import { openModelInCity, pickCity } from './support/model';

test('a buyer in Pune goes from the on-road price to the EMI and a test drive', async ({
  page,
  externalUrls,
}) => {
  await openModelInCity(page, 'hyundai-creta', 'Pune');
  await expect(page.getByText('₹12,87,037')).toBeVisible();
  await expect(page.getByText('₹21,382')).toBeVisible();

  await page.getByRole('button', { name: 'Adjust EMI' }).click();
  await expect(page.getByRole('textbox', { name: 'On-road price' })).toHaveValue('₹12,87,037');
  await expect(page.getByText('₹21,382').filter({ visible: true })).toHaveCount(1);
  await page.getByRole('button', { name: 'Back' }).click();
  await page.getByRole('button', { name: 'Book test drive' }).click();

  await expect
    .poll(() => externalUrls)
    .toEqual(['https://www.hyundai.com/in/en/click-to-buy/request-a-test-drive']);
});

test('a city in a state without a rule keeps the ex-showroom price', async ({ page }) => {
  await openModelInCity(page, 'hyundai-creta', 'Pune');

  await page.getByRole('combobox', { name: 'City' }).selectOption({ label: 'Another city…' });
  await pickCity(page, 'Guwahati');

  await expect(page.getByText('We don’t have the road tax rates for Assam')).toBeVisible();
  await expect(page.getByText('₹10,91,000')).toBeVisible();
});
