import { expect, test } from './support/fixtures';
import { addVehicle } from './support/garage';

test('a Garage vehicle’s plate goes only to a partner that accepts it', async ({
  page,
  externalUrls,
}) => {
  await addVehicle(page, { nickname: 'Daily car', regNo: 'MH12AB1234' });
  await page.goto('/partners');

  await page.getByRole('button', { name: /^Check premium.*sends MH 12 AB 1234$/ }).click();
  await expect.poll(() => externalUrls).toHaveLength(1);
  await page.getByRole('button', { name: /^Claim/ }).click();

  await expect
    .poll(() => externalUrls)
    .toEqual(['https://example.com/check-premium?regNo=MH12AB1234', 'https://example.com/claim']);
});

test('offline, a partner link opens nothing', async ({ page, setOffline, externalUrls }) => {
  await page.goto('/partners');
  await expect(page.getByText('Check premium')).toBeVisible();
  await setOffline(true);

  await page.getByRole('button', { name: /^Check premium/ }).click();

  // The banner and the toast.
  await expect(page.getByText('You’re offline').filter({ visible: true })).toHaveCount(2);
  expect(externalUrls).toEqual([]);
});
