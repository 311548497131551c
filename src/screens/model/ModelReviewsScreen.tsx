import { FlashList } from '@shopify/flash-list';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/base/Card';
import { Column } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { isModelRemoved, ModelPlaceholder } from '@/components/catalog/ModelPlaceholder';
import { Button } from '@/components/controls/Button';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { StaleContentBanner } from '@/components/feedback/QueryStatus';
import { Skeleton } from '@/components/feedback/Skeleton';
import { SkeletonCard } from '@/components/feedback/SkeletonCard';
import { StatusView } from '@/components/feedback/StatusView';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView, useContentPadding } from '@/components/layout/ScreenScrollView';
import { formatModelName } from '@/domain/catalog';
import { useModelDetailQuery } from '@/hooks/useModelDetail';
import type { RootScreenProps } from '@/navigation/types';
import type { Review } from '@/services/api/catalogApi';
import { SPACING } from '@/theme/metrics';

import { RatingSummary } from './RatingSummary';
import { Stars } from './Stars';

export function ModelReviewsScreen({
  navigation,
  route,
}: RootScreenProps<'ModelReviews'>): ReactNode {
  const { modelId } = route.params;
  const query = useModelDetailQuery(modelId);
  const contentPadding = useContentPadding();
  const model = isModelRemoved(query) ? undefined : query.data;

  return (
    <Screen>
      <ScreenHeader title="Reviews" subtitle={model && formatModelName(model)} />
      {model ? (
        <FlashList
          data={model.reviews}
          keyExtractor={(review) => review.id}
          renderItem={renderReview}
          contentContainerStyle={contentPadding}
          refreshControl={<PullToRefresh onRefresh={query.refetch} />}
          ListHeaderComponent={
            <Column gap={SPACING.cardGap}>
              <StaleContentBanner query={query} />
              {model.rating !== null && (
                <RatingSummary rating={model.rating} reviews={model.reviews} />
              )}
            </Column>
          }
          ListEmptyComponent={
            <StatusView
              icon="star-outline"
              tone="amber"
              title="No reviews yet"
              message="Its prices and specifications are on the model’s page."
            >
              <Button
                label="View model"
                onPress={() => navigation.popTo('ModelDetail', { modelId })}
              />
            </StatusView>
          }
        />
      ) : (
        <ScreenScrollView>
          <ModelPlaceholder
            query={query}
            skeleton={
              <Skeleton>
                <SkeletonCard rowCount={4} />
              </Skeleton>
            }
          />
        </ScreenScrollView>
      )}
    </Screen>
  );
}

function renderReview({ item }: { item: Review }): ReactElement {
  return (
    <Card gap={8} style={styles.review}>
      <Stars rating={item.rating} />
      <Text>{item.text}</Text>
    </Card>
  );
}

const styles = StyleSheet.create({
  review: { marginTop: SPACING.cardGap },
});
