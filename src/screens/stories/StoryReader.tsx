import type { UseQueryResult } from '@tanstack/react-query';
import { LinearGradient } from 'expo-linear-gradient';
import { type ReactNode, useEffect } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { StaleContentBanner } from '@/components/feedback/QueryStatus';
import { Screen } from '@/components/layout/Screen';
import { useContentPadding } from '@/components/layout/ScreenScrollView';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { StoryCard } from '@/components/stories/StoryCard';
import { StoryCover } from '@/components/stories/StoryCover';
import { getTopicStyle } from '@/components/stories/storyTopics';
import { useMarkStoryReadMutation } from '@/hooks/useStoryMarks';
import type { Story } from '@/services/api/storiesApi';
import { FIXED_COLORS } from '@/theme/colors';
import { HEADER_HEIGHT, RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { formatDate, toCalendarDate } from '@/utils/dates';

import { StoryBody } from './body/StoryBody';
import { ReaderHeader } from './ReaderHeader';
import { RelatedModels } from './RelatedModels';
import { useReaderScroll } from './useReaderScroll';

const COVER_HEIGHT = 330;
/** The article overlaps the cover by the radius of its corners. */
const ARTICLE_TOP = COVER_HEIGHT - RADII.hero;

type StoryReaderProps = { story: Story; query: UseQueryResult<Story> };

export function StoryReader({ story, query }: StoryReaderProps): ReactNode {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  const contentPadding = useContentPadding();
  const topic = getTopicStyle(story.topic);
  const { isCollapsed, progress, scrollProps, onArticleLayout } = useReaderScroll(
    ARTICLE_TOP - HEADER_HEIGHT - insets.top,
  );

  const { mutate: markRead } = useMarkStoryReadMutation();
  useEffect(() => markRead(story.id), [markRead, story.id]);

  return (
    <Screen overlayStatusBar={isCollapsed ? 'auto' : 'light'}>
      <ReaderHeader story={story} isCollapsed={isCollapsed} progress={progress} />
      <ScrollView testID="story-reader" {...scrollProps}>
        <View>
          <StoryCover story={story} height={COVER_HEIGHT} />
          {/* Keeps the status bar legible on a pale cover. */}
          <LinearGradient
            colors={[FIXED_COLORS.scrim, 'transparent']}
            style={[styles.scrim, { height: insets.top + HEADER_HEIGHT }]}
          />
        </View>
        <Column
          testID="story-article"
          gap={16}
          onLayout={onArticleLayout}
          style={[styles.article, { backgroundColor: colors.surface }]}
        >
          <Column gap={8}>
            <Text variant="overline" color={topic.tone}>
              {topic.label}
            </Text>
            <Text variant="display" role="heading">
              {story.title}
            </Text>
            <Text variant="footnote" color="secondary">
              {`${formatDate(toCalendarDate(story.publishedAt))} · ${story.readingMinutes} min read`}
            </Text>
          </Column>
          <StaleContentBanner query={query} />
          <StoryBody html={story.body} tone={topic.tone} />
        </Column>
        <Column gap={SPACING.cardGap} style={[contentPadding, styles.footer]}>
          {story.relatedModelIds.length > 0 && <RelatedModels modelIds={story.relatedModelIds} />}
          {story.nextStory && (
            <>
              <SectionHeader title="Read next" />
              <StoryCard story={story.nextStory} layout="lead" />
            </>
          )}
        </Column>
      </ScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  scrim: { position: 'absolute', top: 0, left: 0, right: 0, opacity: 0.7 },
  article: {
    marginTop: -RADII.hero,
    paddingHorizontal: 20,
    paddingVertical: 24,
    borderRadius: RADII.hero,
  },
  footer: { paddingTop: 16 },
});
