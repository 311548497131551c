import type { Browser, Page } from '@playwright/test';

import { apiUrl } from './stack';

/** Opens the staff site on a desktop-size page as the sample editor. Paths are below `/admin/`. */
export async function openStaffPage(browser: Browser): Promise<Page> {
  const staffPage = await browser.newPage({
    baseURL: `${apiUrl.origin}/admin/`,
    viewport: { width: 1280, height: 900 },
    isMobile: false,
    hasTouch: false,
  });
  await staffPage.goto('login/');
  await staffPage.getByLabel('Username').fill('editor');
  await staffPage.getByLabel('Password').fill('pahiya-sample');
  await staffPage.getByRole('button', { name: 'Log in' }).click();
  await staffPage.waitForURL('**/admin/');
  return staffPage;
}

export async function deleteStory(staffPage: Page, storyId: string): Promise<void> {
  await staffPage.goto(`stories/story/${storyId}/delete/`);
  await staffPage.getByRole('button', { name: /^Yes/ }).click();
}
