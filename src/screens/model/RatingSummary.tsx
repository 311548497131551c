import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { HeroCard } from '@/components/base/HeroSurface';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import type { Review } from '@/services/api/catalogApi';
import { FIXED_COLORS, heroPalette } from '@/theme/colors';
import { formatCount } from '@/utils/text';

import { STAR_COUNTS, Stars } from './Stars';

/** The average rating, beside how many reviews gave each number of stars. */
export function RatingSummary({
  rating,
  reviews,
}: {
  rating: number;
  reviews: Review[];
}): ReactNode {
  return (
    <HeroCard style={styles.card}>
      <Column gap={2}>
        <Text variant="numeral">{rating.toFixed(1)}</Text>
        <Stars rating={rating} />
        <Text variant="caption" color="secondary">
          {formatCount(reviews.length, 'review')}
        </Text>
      </Column>
      <Column fill gap={3} style={styles.bars}>
        {STAR_COUNTS.map((starCount) => {
          const count = reviews.filter((review) => review.rating === starCount).length;
          const label = `${formatCount(starCount, 'star')}, ${formatCount(count, 'review')}`;
          return (
            <Row key={starCount} accessible aria-label={label} gap={8}>
              <Text variant="caption" color="secondary" isTabular>
                {starCount}
              </Text>
              <View style={styles.track}>
                <View style={[styles.fill, { width: `${(count / reviews.length) * 100}%` }]} />
              </View>
            </Row>
          );
        })}
      </Column>
    </HeroCard>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', gap: 24 },
  bars: { flexDirection: 'column-reverse' },
  track: { flex: 1, borderRadius: 3, backgroundColor: heroPalette.surfaceMuted },
  fill: { height: 6, borderRadius: 3, backgroundColor: FIXED_COLORS.star },
});
