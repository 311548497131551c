import { type ReactNode, useState } from 'react';

import type { Option } from '@/components/controls/option';
import { TagTabs } from '@/components/controls/TagTabs';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { STORY_TOPICS } from '@/components/stories/storyTopics';
import type { StoryTopic } from '@/services/api/storiesApi';

import { SavedStories } from './SavedStories';
import { StoryFeed } from './StoryFeed';

type StoryFilter = 'all' | 'saved' | StoryTopic;

const FILTER_OPTIONS: Option<StoryFilter>[] = [
  { value: 'all', label: 'Latest' },
  { value: 'saved', label: 'Saved' },
  ...Object.entries(STORY_TOPICS).map(([topic, { label }]) => ({
    value: topic as StoryTopic,
    label,
  })),
];

export function StoriesScreen(): ReactNode {
  const [filter, setFilter] = useState<StoryFilter>('all');
  const showAll = (): void => setFilter('all');
  return (
    <Screen>
      <ScreenHeader title="Stories" />
      <TagTabs label="Topics" options={FILTER_OPTIONS} value={filter} onChange={setFilter} />
      {filter === 'saved' ? (
        <SavedStories onShowAll={showAll} />
      ) : (
        <StoryFeed key={filter} topic={filter === 'all' ? undefined : filter} onShowAll={showAll} />
      )}
    </Screen>
  );
}
