import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/base/Card';
import { Text } from '@/components/base/Text';
import { Rail } from '@/components/layout/Rail';
import { SectionHeader } from '@/components/layout/SectionHeader';
import type { ModelDetail } from '@/services/api/catalogApi';

import { Stars } from './Stars';

const RAIL_LENGTH = 5;

/** The first reviews, shortened, with a link to all of them. */
export function ReviewRail({ model }: { model: ModelDetail }): ReactNode {
  const navigation = useNavigation();
  const { reviews } = model;
  if (reviews.length === 0) return null;

  return (
    <>
      <SectionHeader
        title="Reviews"
        action={{
          label: `All ${reviews.length}`,
          accessibilityLabel: 'All reviews',
          trailingIcon: 'chevron-right',
          onPress: () => navigation.navigate('ModelReviews', { modelId: model.id }),
        }}
      />
      <Rail>
        {reviews.slice(0, RAIL_LENGTH).map(({ id, rating, text }) => (
          <Card key={id} gap={8} style={styles.card}>
            <Stars rating={rating} />
            <Text variant="label" font="medium" numberOfLines={4}>
              {text}
            </Text>
          </Card>
        ))}
      </Rail>
    </>
  );
}

const styles = StyleSheet.create({
  card: { width: 286 },
});
