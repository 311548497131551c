import type { StoryTopic } from '@/services/api/storiesApi';
import type { Tone } from '@/theme/colors';

import type { IconName } from '../base/Icon';

export type TopicStyle = { label: string; tone: Tone; icon: IconName };

export const STORY_TOPICS: Record<StoryTopic, TopicStyle> = {
  buying: { label: 'Buying', tone: 'violet', icon: 'tag-outline' },
  ownership: { label: 'Ownership', tone: 'blue', icon: 'car-key' },
  rules: { label: 'Rules', tone: 'teal', icon: 'scale-balance' },
  fuel: { label: 'Fuel', tone: 'amber', icon: 'gas-station' },
  electric: { label: 'Electric', tone: 'green', icon: 'lightning-bolt' },
  industry: { label: 'Industry', tone: 'red', icon: 'factory' },
};

const UNKNOWN_TOPIC: TopicStyle = { label: 'Story', tone: 'blue', icon: 'newspaper-variant' };

/** The server can add a `topic` that an installed release does not know. */
export function getTopicStyle(topic: StoryTopic): TopicStyle {
  return STORY_TOPICS[topic] ?? UNKNOWN_TOPIC;
}
