import { expect, test } from './support/fixtures';
import { apiUrl } from './support/stack';

test('each tab opens without contacting another host', async ({ page, externalUrls }) => {
  await page.goto('/');

  for (const name of ['Research', 'Garage', 'Tools', 'More', 'Home']) {
    // A screen's own segments are tabs too, but the tab bar comes last in the page.
    const tab = page.getByRole('tablist').last().getByRole('tab', { name });
    await tab.click();
    await expect(tab).toHaveAttribute('aria-selected', 'true');
  }

  expect(externalUrls).toEqual([]);
});

test('the API answers a lookup from the stand-in gateway', async ({ request }) => {
  const response = await request.get(`${apiUrl.origin}/lookup/MH12AB1234`);

  expect(await response.json()).toMatchObject({
    model: 'Swift',
    ownerMasked: 'R*** S*****',
    sourceName: 'Sample data',
  });
});
