import type { Page } from '@playwright/test';

import type { StoryPage } from '../src/services/api/storiesApi';
import { expect, test } from './support/fixtures';
import { apiUrl } from './support/stack';
import { deleteStory, openStaffPage } from './support/staff';
import { getStoryCards, overrideStory } from './support/stories';

const TEST_STORY = { id: 'sample-live-update', title: 'Sample live update' };

async function publishTestStory(staffPage: Page): Promise<void> {
  await staffPage.goto('stories/story/add/');
  await staffPage.locator('#id_title').fill(TEST_STORY.title);
  await staffPage.locator('#id_summary').fill('Sample summary.');
  await expect(staffPage.locator('#id_id')).toHaveValue(TEST_STORY.id);
  await staffPage.locator('#id_topic').selectOption('industry');
  await staffPage.locator('#id_cover').setInputFiles('assets/images/icon.png');
  await staffPage.locator('#id_body').fill('Sample body.');
  await staffPage.getByRole('button', { name: 'Save', exact: true }).click();

  await staffPage.locator(`input[name=_selected_action][value=${TEST_STORY.id}]`).check();
  await staffPage.locator('select[name=action]').selectOption('publish_stories');
  await staffPage.locator('button[name=index]').click();
}

test('a published story appears on an open Home without a refresh', async ({ browser, page }) => {
  const socketPromise = page.waitForEvent('websocket', (socket) =>
    socket.url().endsWith('/updates'),
  );
  await page.goto('/');
  await socketPromise;
  await expect(getStoryCards(page).first()).toBeVisible();
  const staffPage = await openStaffPage(browser);

  try {
    await publishTestStory(staffPage);
    await expect(getStoryCards(page).first()).toContainText(TEST_STORY.title);
  } finally {
    await deleteStory(staffPage, TEST_STORY.id);
    await staffPage.close();
  }

  await expect(page.getByText(TEST_STORY.title)).toBeHidden();
});

test('the newest ten and a saved story open offline after a restart', async ({
  page,
  request,
  setOffline,
}) => {
  const { results } = (await (await request.get(`${apiUrl.origin}/stories`)).json()) as StoryPage;
  const tenthStory = results[9];
  const download = page.waitForResponse(`${apiUrl.origin}/stories/${tenthStory?.id}`);
  await page.goto('/stories');
  await download;
  await page.mouse.move(180, 400);
  await expect(async () => {
    await page.mouse.wheel(0, 2000);
    await expect(page.getByRole('button', { name: /turns 15/ })).toBeVisible({ timeout: 500 });
  }).toPass();
  await page.getByRole('button', { name: /turns 15/ }).click();
  await page.getByRole('button', { name: 'Save for later' }).click();
  await expect(page.getByRole('button', { name: 'Remove from Saved' })).toBeVisible();

  await setOffline(true);
  await page.goto(`/stories/${tenthStory?.id}`);

  await expect(page.getByRole('heading', { name: tenthStory?.title })).toBeVisible();
  await expect(page.getByTestId('story-article')).toContainText(/\d{1,2} \w{3} \d{4} · \d+ min/);
  await expect(page.getByText(/^Updated /)).toBeVisible();

  await page.goto('/stories');
  await page.getByRole('tab', { name: 'Saved' }).click();
  await page.getByRole('button', { name: /turns 15.*, Saved$/ }).click();
  await expect(page.getByRole('table').first()).toBeVisible();
});

test('a script tag and a javascript: link are harmless', async ({ page }) => {
  await overrideStory(page, 'gst-on-cars', () => ({
    body: `<p>Before</p><script>window.hasRun = true</script>
      <img src="x" onerror="window.hasRun = true">
      <p><a href="javascript:window.hasRun = true">Tap here</a></p>`,
  }));
  await page.goto('/stories/gst-on-cars');

  await page.getByText('Tap here').click();

  const article = page.getByTestId('story-article');
  await expect(article).toContainText(/min readBeforeTap here$/);
  await expect(article.getByRole('link')).toHaveCount(0);
  expect(await page.evaluate(() => 'hasRun' in window)).toBe(false);
});

test('the reader shows its progress and leads to a related model', async ({ page }) => {
  await page.goto('/stories/gst-on-cars');
  const progressBar = page.getByTestId('reading-progress');
  await expect(progressBar).toHaveCSS('transform', 'matrix(0, 0, 0, 1, 0, 0)');

  const modelCard = page.getByRole('button', { name: /Creta/ });
  await modelCard.scrollIntoViewIfNeeded();
  await expect(progressBar).toHaveCSS('transform', 'matrix(1, 0, 0, 1, 0, 0)');
  await modelCard.click();

  await expect(page).toHaveURL(/\/models\/hyundai-creta/);
});
