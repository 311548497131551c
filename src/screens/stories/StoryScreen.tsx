import type { ReactNode } from 'react';

import { Card } from '@/components/base/Card';
import { Button } from '@/components/controls/Button';
import { ContentErrorView } from '@/components/feedback/QueryStatus';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { StatusView } from '@/components/feedback/StatusView';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { useStoryQuery } from '@/hooks/useStories';
import type { RootScreenProps } from '@/navigation/types';
import { getApiErrorKind } from '@/services/api/apiError';
import { RADII } from '@/theme/metrics';

import { StoryReader } from './StoryReader';

const SKELETON_LINE_WIDTHS = ['100%', '96%', '100%', '92%', '98%', '60%'] as const;

export function StoryScreen({ navigation, route }: RootScreenProps<'Story'>): ReactNode {
  const query = useStoryQuery(route.params.storyId);
  const isWithdrawn = getApiErrorKind(query.error) === 'notFound';
  if (query.data && !isWithdrawn) {
    return <StoryReader key={query.data.id} story={query.data} query={query} />;
  }

  return (
    <Screen>
      <ScreenHeader title="Story" />
      <ScreenScrollView>
        {isWithdrawn && (
          <StatusView
            icon="newspaper-remove"
            title="This story isn’t available"
            message="It was taken down, or the link is incomplete."
          >
            <Button label="See all stories" onPress={() => navigation.popTo('Stories')} />
          </StatusView>
        )}
        {query.isError && !isWithdrawn && <ContentErrorView query={query} subject="this story" />}
        {query.isPending && <ReaderSkeleton />}
      </ScreenScrollView>
    </Screen>
  );
}

function ReaderSkeleton(): ReactNode {
  return (
    <Skeleton>
      <Card gap={12}>
        <SkeletonBlock height={200} radius={RADII.field} />
        <SkeletonBlock width="22%" />
        <SkeletonBlock height={28} />
        <SkeletonBlock width="70%" height={28} />
        {SKELETON_LINE_WIDTHS.map((width, index) => (
          <SkeletonBlock key={index} width={width} />
        ))}
      </Card>
    </Skeleton>
  );
}
