import type { Story, StoryPage, StorySummary } from '@/services/api/storiesApi';

import { buildErrorResponse, type Route } from '../route';

const PAGE_SIZE = 10;
const STORY_COUNT = 12;
const NEWEST_PUBLISH_TIME_MS = Date.parse('2027-01-10T06:00:00+05:30');
const DAY_MS = 24 * 60 * 60 * 1000;

/** Story 1 is from 10 January 2027, and each later number a day older. Even ones are on rules. */
export function buildStorySummary(storyNumber: number): StorySummary {
  return {
    id: `sample-${storyNumber}`,
    title: `Sample story ${storyNumber}`,
    summary: `The summary of sample story ${storyNumber}.`,
    topic: storyNumber % 2 === 0 ? 'rules' : 'buying',
    readingMinutes: 3,
    imageUrl: `http://localhost/media/stories/sample-${storyNumber}.webp`,
    publishedAt: new Date(NEWEST_PUBLISH_TIME_MS - (storyNumber - 1) * DAY_MS).toISOString(),
  };
}

export function buildStory(storyNumber: number, overrides: Partial<Story> = {}): Story {
  return {
    ...buildStorySummary(storyNumber),
    body: `<p>The body of sample story ${storyNumber}.</p>`,
    relatedModelIds: [],
    nextStory: buildStorySummary((storyNumber % STORY_COUNT) + 1),
    ...overrides,
  };
}

const SUMMARIES = Array.from({ length: STORY_COUNT }, (_, index) => buildStorySummary(index + 1));

function buildStoryPage(query: URLSearchParams): StoryPage {
  const topic = query.get('topic');
  const stories = SUMMARIES.filter((story) => topic === null || story.topic === topic);
  const startIndex = Number(query.get('cursor'));
  const endIndex = startIndex + PAGE_SIZE;
  return {
    results: stories.slice(startIndex, endIndex),
    nextCursor: endIndex < stories.length ? String(endIndex) : null,
  };
}

export const routes: Route[] = [
  { method: 'GET', path: '/stories', respond: ({ query }) => ({ body: buildStoryPage(query) }) },
  {
    method: 'GET',
    path: '/stories/{id}',
    respond: ({ params }) => {
      const index = SUMMARIES.findIndex((story) => story.id === params.id);
      return index === -1 ? buildErrorResponse(404) : { body: buildStory(index + 1) };
    },
  },
];
