import type { ApiClient, ApiSchemas } from './apiClient';

export type Story = ApiSchemas['Story'];
export type StorySummary = ApiSchemas['StorySummary'];
export type StoryPage = ApiSchemas['PaginatedStorySummaryList'];
export type StoryTopic = Story['topic'];

export async function fetchStoryPage(
  client: ApiClient,
  params: { topic: StoryTopic | undefined; cursor: string | null },
): Promise<StoryPage> {
  const response = await client.get<StoryPage>('/stories', { params });
  return response.data;
}

export async function fetchStory(client: ApiClient, storyId: string): Promise<Story> {
  const response = await client.get<Story>(`/stories/${encodeURIComponent(storyId)}`);
  return response.data;
}
