import { captureScreen } from '../support/captureScreen';
import { test } from '../support/fixtures';
import { isApiUrl } from '../support/stack';
import { getStoryCards, overrideStory } from '../support/stories';

test('story list and reader', async ({ page, setOffline }) => {
  await page.goto('/');
  await getStoryCards(page).first().waitFor();
  await page.mouse.move(180, 400);
  await page.mouse.wheel(0, 2000);
  await captureScreen(page, 'stories-rail');

  await page.getByRole('button', { name: 'See all stories' }).click();
  await page.getByRole('tab', { name: 'Saved' }).click();
  await captureScreen(page, 'stories-saved-empty');
  await page.getByRole('tab', { name: 'Latest' }).click();
  await page.getByRole('button', { name: /^How an ₹8 lakh car/ }).click();
  await captureScreen(page, 'stories-reader');
  await page.getByRole('button', { name: 'Save for later' }).click();
  await page.mouse.move(180, 400);
  await page.mouse.wheel(0, 720);
  await captureScreen(page, 'stories-reader-scrolled');
  await page.mouse.wheel(0, 9000);
  await captureScreen(page, 'stories-reader-end');

  await page.getByRole('button', { name: 'Back', exact: true }).click();
  await captureScreen(page, 'stories-list');
  await setOffline(true);
  await page.getByRole('tab', { name: 'Buying' }).click();
  await captureScreen(page, 'stories-list-offline');
  await page.getByRole('tab', { name: 'Saved' }).click();
  await captureScreen(page, 'stories-saved');
});

test('every kind of block', async ({ page }) => {
  await overrideStory(page, 'bh-series-explained', ({ imageUrl }) => ({
    body: `
      <h3>A subheading</h3>
      <ol><li>With <em>emphasis</em> and <a href="https://example.com">a link</a>.
      <ul><li>A nested <b>bold</b> item</li></ul></li><li>A second step</li></ol>
      <table><tr><th>Price before GST</th><th>Petrol</th><th>Diesel</th><th>Electric</th></tr>
      <tr><td>Below ₹10 lakh</td><td>8%</td><td>10%</td><td>6%</td></tr></table>
      <figure><img src="${imageUrl}" alt="Sample"><figcaption>A caption</figcaption></figure>
      <hr><img src="${imageUrl}.missing" alt="The description of a missing picture">`,
  }));
  await page.goto('/stories/bh-series-explained');
  await page.getByText('A subheading').waitFor();
  await page.mouse.move(180, 400);
  await page.mouse.wheel(0, 390);
  await captureScreen(page, 'stories-state-blocks');
});

test('stories that cannot be shown', async ({ page, setOffline }) => {
  await page.goto('/stories/withdrawn');
  await page.getByText('This story isn’t available').waitFor();
  await captureScreen(page, 'stories-state-withdrawn');
  await setOffline(true);
  await page.goto('/stories/another');
  await page.getByRole('heading', { name: 'You’re offline' }).waitFor();
  await captureScreen(page, 'stories-state-reader-offline');
});

test('first launch without a network', async ({ page, setOffline }) => {
  await setOffline(true);
  await page.goto('/');
  await page.getByText('Guides to buying and owning').waitFor();
  await page.mouse.move(180, 400);
  await page.mouse.wheel(0, 2000);
  await captureScreen(page, 'stories-state-rail-offline');
});

test('stories loading', async ({ page }) => {
  await page.route(isApiUrl, () => undefined);
  await page.goto('/stories/gst-on-cars');
  await page.getByRole('heading', { name: 'Story', exact: true }).waitFor();
  await captureScreen(page, 'stories-state-reader-loading');
  await page.goto('/stories');
  await page.getByRole('tab', { name: 'Latest' }).waitFor();
  await captureScreen(page, 'stories-state-list-loading');
});
