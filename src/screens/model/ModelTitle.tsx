import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { ExpectedBadge } from '@/components/catalog/ExpectedBadge';
import { formatModelPrice, formatPriceDates } from '@/components/catalog/modelText';
import { formatModelName, isUpcoming } from '@/domain/catalog';
import { BODY_TYPE_LABELS } from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';
import type { Model } from '@/services/api/catalogApi';
import { FIXED_COLORS } from '@/theme/colors';
import { formatCount, joinDetails } from '@/utils/text';

/** The name and rating, over the price range or the expected launch. */
export function ModelTitle({ model }: { model: Model }): ReactNode {
  const price = formatModelPrice(model, useCurrency());
  const { rating, reviewCount, priceDate } = model;
  return (
    <Column gap={2}>
      <Row gap={12} align="flex-start">
        <Text variant="display" role="heading" style={styles.name}>
          {formatModelName(model)}
        </Text>
        {rating !== null && (
          <Row
            accessible
            aria-label={`Rated ${rating} out of 5, ${formatCount(reviewCount, 'review')}`}
            gap={3}
            style={styles.rating}
          >
            <Icon name="star" size={18} fill={FIXED_COLORS.star} />
            <Text variant="headline">{rating.toFixed(1)}</Text>
            <Text variant="caption" color="secondary">{`(${reviewCount})`}</Text>
          </Row>
        )}
      </Row>
      {isUpcoming(model) ? (
        <Row gap={8} align="flex-end">
          <ExpectedBadge model={model} />
          <Text color="secondary">{BODY_TYPE_LABELS[model.bodyType]}</Text>
        </Row>
      ) : (
        <Row wrap align="baseline" style={styles.price}>
          <Text variant="title2">{price ?? 'Price not listed'}</Text>
          {price !== null && (
            <Text variant="caption" color="secondary">
              {joinDetails(['ex-showroom', formatPriceDates([priceDate])])}
            </Text>
          )}
        </Row>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  name: { flex: 1 },
  rating: { minHeight: 36 },
  price: { columnGap: 6 },
});
