import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useIsOnline } from '@/hooks/useIsOnline';
import { useStoryListQuery } from '@/hooks/useStories';
import { useStoryDownloads } from '@/hooks/useStoryDownloads';

import { Card } from '../base/Card';
import { IconSquare } from '../base/IconSquare';
import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Skeleton } from '../feedback/Skeleton';
import { Rail } from '../layout/Rail';
import { SectionHeader } from '../layout/SectionHeader';
import { StoryCard } from './StoryCard';
import { StoryCardSkeleton } from './StoryCardSkeleton';

const RAIL_LENGTH = 5;

/** The newest stories under their section header. It also downloads them for offline reading. */
export function StoryRail(): ReactNode {
  const navigation = useNavigation();
  useStoryDownloads();
  return (
    <>
      <SectionHeader
        title="Stories"
        action={{
          label: 'See all',
          accessibilityLabel: 'See all stories',
          trailingIcon: 'chevron-right',
          onPress: () => navigation.navigate('Stories'),
        }}
      />
      <RailContent />
    </>
  );
}

function RailContent(): ReactNode {
  const { data: stories, isPending } = useStoryListQuery();
  const isOnline = useIsOnline();

  if (isPending) {
    return (
      <Skeleton>
        <Rail>
          <StoryCardSkeleton layout="rail" />
          <StoryCardSkeleton layout="rail" />
        </Rail>
      </Skeleton>
    );
  }
  if (!stories) {
    return (
      <EmptyRailCard
        message={
          isOnline
            ? 'We couldn’t load them just now. Tap See all to try again.'
            : 'Connect once, and the newest ten stay on your phone to read anywhere.'
        }
      />
    );
  }
  if (stories.length === 0) return <EmptyRailCard message="New stories will appear here." />;
  return (
    <Rail>
      {stories.slice(0, RAIL_LENGTH).map((story) => (
        <StoryCard key={story.id} story={story} layout="rail" />
      ))}
    </Rail>
  );
}

function EmptyRailCard({ message }: { message: string }): ReactNode {
  return (
    <Card style={styles.emptyCard}>
      <Row gap={14}>
        <IconSquare icon="book-open-page-variant" tone="violet" size={56} />
        <Column fill gap={2}>
          <Text variant="label" font="extraBold">
            Guides to buying and owning
          </Text>
          <Text variant="footnote" color="secondary">
            {message}
          </Text>
        </Column>
      </Row>
    </Card>
  );
}

const styles = StyleSheet.create({
  emptyCard: { paddingVertical: 18 },
});
