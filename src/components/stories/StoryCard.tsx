import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useStoryStatus } from '@/hooks/useStoryMarks';
import type { StorySummary } from '@/services/api/storiesApi';
import { RADII } from '@/theme/metrics';
import { formatRelativeDate, toCalendarDate } from '@/utils/dates';
import { joinDetails } from '@/utils/text';

import { useCardStyle } from '../base/Card';
import { Icon } from '../base/Icon';
import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Touchable } from '../base/Touchable';
import { StoryCover } from './StoryCover';
import { getTopicStyle } from './storyTopics';

export const RAIL_CARD_WIDTH = 252;
export const COVER_HEIGHTS = { lead: 168, rail: 140, row: 80 } as const;
export const ROW_COVER_WIDTH = 92;

const TITLE_VARIANTS = { lead: 'title2', rail: 'headline', row: 'label' } as const;
const MARKS = {
  saved: { label: 'Saved', icon: 'bookmark' },
  read: { label: 'Read', icon: 'check' },
} as const;

type StoryCardProps = {
  story: StorySummary;
  /** A row has no surface of its own, and belongs in a card. */
  layout: keyof typeof COVER_HEIGHTS;
  style?: StyleProp<ViewStyle>;
};

/** Opens the story in the reader. */
export function StoryCard({ story, layout, style }: StoryCardProps): ReactNode {
  const navigation = useNavigation();
  const cardStyle = useCardStyle();
  const { isRead, isSaved } = useStoryStatus(story.id);
  const topic = getTopicStyle(story.topic);
  const dateText = formatRelativeDate(toCalendarDate(story.publishedAt), useCurrentDate());
  const details = [dateText, `${story.readingMinutes} min read`];
  // Saving needs the story to be opened, so a saved one does not count as read.
  const mark = isSaved ? MARKS.saved : isRead && MARKS.read;
  const spokenParts = [story.title, topic.label, ...details, mark && mark.label];
  const isRow = layout === 'row';

  function openStory(): void {
    // Ignores a second press during the transition.
    if (!navigation.isFocused()) return;
    navigation.dispatch(StackActions.push('Story', { storyId: story.id }));
  }

  return (
    <Touchable
      aria-label={spokenParts.filter(Boolean).join(', ')}
      onPress={openStory}
      style={[!isRow && cardStyle, styles[layout], style]}
    >
      <StoryCover
        story={story}
        height={COVER_HEIGHTS[layout]}
        style={isRow ? styles.rowCover : styles.topCover}
      />
      <Column gap={4} fill={isRow} style={!isRow && styles.cardText}>
        <Row wrap style={styles.overline}>
          <Text variant="overline" color={topic.tone}>
            {topic.label}
          </Text>
          {mark && (
            <Row gap={2}>
              <Icon name={mark.icon} size={14} color="secondary" />
              <Text variant="caption" color="secondary">
                {mark.label}
              </Text>
            </Row>
          )}
        </Row>
        <Text
          variant={TITLE_VARIANTS[layout]}
          font="extraBold"
          color={mark === MARKS.read && isRow ? 'secondary' : 'primary'}
          numberOfLines={layout === 'rail' ? 2 : undefined}
          style={styles.title}
        >
          {story.title}
        </Text>
        <Text variant="caption" color="secondary">
          {joinDetails(details)}
        </Text>
      </Column>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  lead: { borderWidth: 0 },
  rail: { borderWidth: 0, width: RAIL_CARD_WIDTH },
  row: { flexDirection: 'row-reverse', alignItems: 'center', gap: 12, paddingVertical: 12 },
  topCover: { borderTopLeftRadius: RADII.card, borderTopRightRadius: RADII.card },
  rowCover: { width: ROW_COVER_WIDTH, borderRadius: RADII.thumbnail },
  cardText: { flexGrow: 1, paddingHorizontal: 16, paddingVertical: 14 },
  title: { flexGrow: 1 },
  overline: { columnGap: 8 },
});
