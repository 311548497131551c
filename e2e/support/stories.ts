import type { Locator, Page } from '@playwright/test';

import type { Story } from '../../src/services/api/storiesApi';
import { isApiUrl } from './stack';

export function getStoryCards(page: Page): Locator {
  return page.getByRole('button', { name: / min read/ });
}

/** Changes the API's answer for `storyId`, past the server's sanitizer. */
export async function overrideStory(
  page: Page,
  storyId: string,
  buildChanges: (story: Story) => Partial<Story>,
): Promise<void> {
  await page.route(
    (url) => isApiUrl(url) && url.pathname === `/stories/${storyId}`,
    async (route) => {
      const response = await route.fetch();
      const story = (await response.json()) as Story;
      await route.fulfill({ response, json: { ...story, ...buildChanges(story) } });
    },
  );
}
