import { expect, test } from './support/fixtures';
import {
  addToCompare,
  chooseCity,
  pressButton,
  searchCatalog,
  toggleCompare,
} from './support/research';

test('a buyer in Pune goes from a price range to three variants to a test drive', async ({
  page,
  externalUrls,
}) => {
  await page.goto('/research');
  await expect(page.getByText('#1 in sales')).toBeVisible();
  await pressButton(page, 'Filters');
  await page.getByLabel('Min price', { exact: true }).fill('10 lakh');
  await page.getByLabel('Max price', { exact: true }).fill('13L');
  for (const name of ['SUV', 'Petrol'])
    await page.getByRole('checkbox', { name, exact: true }).click();
  await pressButton(page, /^\d+ in Popular$/);
  await toggleCompare(page, 'Hyundai Creta');
  await pressButton(page, /^See all \d+ matching cars$/);
  await addToCompare(page, ['Kia Seltos', 'Honda Elevate']);

  await pressButton(page, 'Compare');
  await chooseCity(page, 'Pune');
  await expect(
    page.getByLabel(
      /^On-road price in Pune differs: Hyundai Creta E Petrol MT ₹12.87 lakh, best; Kia Seltos .* lakh; Honda Elevate .* lakh$/,
    ),
  ).toBeVisible();
  await pressButton(page, 'Open Hyundai Creta E Petrol MT');
  await pressButton(page, 'Book test drive');

  await expect
    .poll(() => externalUrls)
    .toEqual(['https://www.hyundai.com/in/en/click-to-buy/request-a-test-drive']);
});

test('a fifth variant is refused, and the tray stays at 4 after a restart', async ({ page }) => {
  await page.goto('/research');

  await addToCompare(page, [
    'Hyundai Creta',
    'Kia Seltos',
    'Honda City',
    'Tata Nexon',
    'Tata Punch',
  ]);

  await expect(page.getByText('Compare up to 4')).toBeVisible();
  await page.reload();
  await expect(page.getByText('4 of 4')).toBeVisible();
});

test('a fourth column scrolls into view', async ({ page }) => {
  await page.goto('/research');
  await addToCompare(page, ['Hyundai Creta', 'Kia Seltos', 'Tata Nexon']);
  await pressButton(page, 'Compare');
  await pressButton(page, 'Add a variant');
  await page.getByLabel('Search cars').fill('city');
  await pressButton(page, 'Choose Honda City');

  await page
    .getByRole('button', { name: /^Choose .*₹/ })
    .first()
    .click();

  await expect(page.getByRole('button', { name: /^Remove Honda City/ })).toBeInViewport({
    ratio: 1,
  });
});

test('in airplane mode the cached catalogue shows its date and can be searched', async ({
  page,
  setOffline,
}) => {
  await page.goto('/research');
  await searchCatalog(page, 'creta');
  await expect(page.getByText(/ cars found$/)).toBeVisible();
  await setOffline(true);

  await page.reload();

  await expect(
    page
      .getByText(/^Updated /)
      .filter({ visible: true })
      .last(),
  ).toBeVisible();
  await searchCatalog(page, 'grand vitra');
  await expect(page.getByRole('button', { name: /^Maruti Suzuki Grand Vitara,/ })).toBeVisible();
});

test('typing makes no request, and opening a result counts one search', async ({
  page,
  apiRequests,
}) => {
  // Answered here, so that the shared database's ranking does not change.
  await page.route('**/searches', (route) => route.fulfill({ status: 204 }));
  await page.goto('/research');
  await expect(page.getByText('#1 in sales')).toBeVisible();

  await page.getByLabel('Search brand or model').pressSequentially('splendour');
  await pressButton(page, /^Show \d+ bikes$/);
  await pressButton(page, /^Hero Splendor\+,/);

  await expect
    .poll(() => apiRequests.filter((request) => request.startsWith('POST')))
    .toEqual(['POST /models/hero-splendor-plus/searches']);
  expect(apiRequests.filter((request) => /^GET \/models(\?|$)/.test(request))).toHaveLength(1);
});

test('the slider can be dragged to set a price', async ({ page }) => {
  await page.goto('/research');
  await expect(page.getByText('#1 in sales')).toBeVisible();
  await pressButton(page, 'Filters');

  await page.getByRole('slider', { name: 'Max price slider' }).hover();
  await page.mouse.down();
  const thumb = await page.getByRole('slider', { name: 'Max price slider' }).boundingBox();
  await page.mouse.move(195, thumb?.y ?? 0, { steps: 10 });
  await page.mouse.up();

  await expect(page.getByLabel('Max price', { exact: true })).toHaveValue('₹16 lakh');
});
