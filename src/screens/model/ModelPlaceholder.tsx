import { useNavigation } from '@react-navigation/native';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';

import { Button } from '@/components/controls/Button';
import { ContentErrorView } from '@/components/feedback/QueryStatus';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { StatusView } from '@/components/feedback/StatusView';
import { getApiErrorKind } from '@/services/api/apiError';
import { RADII } from '@/theme/metrics';

/** True also when an earlier response is still stored, which must then not be shown. */
export function isModelRemoved(query: UseQueryResult): boolean {
  return query.isError && getApiErrorKind(query.error) === 'notFound';
}

type ModelPlaceholderProps = { query: UseQueryResult; skeletonHeights: number[] };

/** Takes the place of a model's content while it loads, fails to load or has been removed. */
export function ModelPlaceholder({ query, skeletonHeights }: ModelPlaceholderProps): ReactNode {
  const navigation = useNavigation();
  if (isModelRemoved(query)) {
    return (
      <StatusView
        icon="car-off"
        tone="neutral"
        title="No longer listed"
        message="This model has left our catalogue. It may have been discontinued or replaced."
      >
        <Button
          label="Browse models"
          onPress={() => navigation.navigate('Tabs', { screen: 'Research' }, { pop: true })}
        />
      </StatusView>
    );
  }
  if (query.isError) return <ContentErrorView query={query} subject="the details" />;
  return (
    <Skeleton>
      {skeletonHeights.map((height, index) => (
        <SkeletonBlock key={index} height={height} radius={RADII.card} />
      ))}
    </Skeleton>
  );
}
