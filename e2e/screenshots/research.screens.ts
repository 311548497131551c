import { captureScreen } from '../support/captureScreen';
import { expect, test } from '../support/fixtures';
import {
  addToCompare,
  chooseCity,
  pressButton,
  searchCatalog,
  toggleCompare,
} from '../support/research';
import { isApiUrl } from '../support/stack';

test('groups and search', async ({ page, setOffline }) => {
  await page.goto('/research');
  await addToCompare(page, ['Hyundai Creta', 'Maruti Suzuki Dzire']);
  await captureScreen(page, 'research-popular');
  for (const name of ['Upcoming', 'Recommended', 'All']) {
    await page.getByRole('tab', { name, exact: true }).click();
    await captureScreen(page, `research-${name.toLowerCase()}`);
  }
  await searchCatalog(page, 'honda');
  await captureScreen(page, 'research-search');
  await searchCatalog(page, 'suv under 10 lakh');
  await captureScreen(page, 'research-search-budget');
  await searchCatalog(page, 'electric 8-12 lakh');
  await captureScreen(page, 'research-search-budget-range');
  await searchCatalog(page, 'thar under 5 lakh');
  await captureScreen(page, 'research-search-budget-no-matches');
  await searchCatalog(page, 'splendour');
  await captureScreen(page, 'research-search-other-segment');

  await searchCatalog(page, 'new swift vxi');
  await captureScreen(page, 'research-search-reduced');
  await addToCompare(page, ['Kia Seltos', 'Mahindra Thar']);
  await page.getByRole('tab', { name: 'Most searched' }).click();
  await setOffline(true);
  await captureScreen(page, 'research-offline');
  await page.getByRole('radio', { name: 'Bikes' }).click();
  await setOffline(false);
  await page.getByRole('tab', { name: 'Upcoming' }).click();
  await captureScreen(page, 'research-bikes-upcoming');
});

test('filters', async ({ page }) => {
  await page.goto('/research');
  await expect(page.getByText('#1 in sales')).toBeVisible();
  await pressButton(page, 'Filters');
  await page.getByLabel('Min price', { exact: true }).fill('8 lakh');
  await page.getByLabel('Max price', { exact: true }).fill('20 lakh');
  await page.getByRole('checkbox', { name: 'SUV', exact: true }).click();
  await page.getByRole('checkbox', { name: 'Diesel', exact: true }).click();
  await captureScreen(page, 'research-filters-sheet');
  await pressButton(page, /^Show \d+ cars/);
  await captureScreen(page, 'research-filters-results');

  await pressButton(page, /^Filters/);
  await page.getByLabel('Min price', { exact: true }).fill('');
  await page.getByLabel('Max price', { exact: true }).fill('5');
  await page.getByLabel('Max price', { exact: true }).blur();
  await captureScreen(page, 'research-filters-error');
  await page.getByLabel('Max price', { exact: true }).fill('5 lakh');
  await pressButton(page, 'No cars match');
  await captureScreen(page, 'research-filters-no-matches');
});

test('loading and failure', async ({ page, setOffline }) => {
  await page.route(isApiUrl, () => undefined);
  await page.goto('/research');
  await expect(page.getByRole('heading', { name: 'Research' })).toBeVisible();
  await captureScreen(page, 'research-loading');
  await page.unroute(isApiUrl);
  await setOffline(true);
  await page.reload();
  await expect(page.getByText('Connect to the internet to load cars and bikes.')).toBeVisible();
  await captureScreen(page, 'research-no-cache');
});

test('compare', async ({ page }) => {
  await page.goto('/compare');
  await expect(page.getByText('Popular cars')).toBeVisible();
  await captureScreen(page, 'compare-0-empty');
  await toggleCompare(page, 'Hyundai Creta');
  await captureScreen(page, 'compare-1-variant');
  await page.getByRole('checkbox').first().click();
  await captureScreen(page, 'compare-2-variants');
  await chooseCity(page, 'Pune');

  await pressButton(page, 'Add a variant');
  await captureScreen(page, 'compare-pick-model');
  await page.getByLabel('Search cars').fill('city');
  await pressButton(page, 'Choose Honda City');
  await captureScreen(page, 'compare-pick-variant');
  await page
    .getByRole('button', { name: /^Choose .*₹/ })
    .first()
    .click();
  await captureScreen(page, 'compare-3-variants');

  await pressButton(page, 'Add a variant');
  await page.getByLabel('Search cars').fill('range rover');
  await pressButton(page, 'Choose Land Rover Range Rover');
  await page
    .getByRole('button', { name: /^Choose .*₹/ })
    .first()
    .click();
  await page
    .getByLabel(/^Airbags/)
    .getByText(/^(\d+|–)$/)
    .last()
    .evaluate((cell) => cell.scrollIntoView({ block: 'center', inline: 'center' }));
  await expect(page.getByText('Range Rover', { exact: true })).toHaveCount(2);
  await captureScreen(page, 'compare-4-scrolled');

  await page.goto('/models/hyundai-creta/variants');
  await expect(page.getByLabel(/^On-road price in Pune differs/)).toBeVisible();
  await captureScreen(page, 'compare-model-variants');
});
