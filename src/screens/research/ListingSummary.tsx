import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { ChipGroup } from '@/components/controls/Chip';
import type { Option } from '@/components/controls/option';
import { TextButton } from '@/components/controls/TextButton';
import { Footnote } from '@/components/feedback/Footnote';
import { getOtherSegment } from '@/domain/catalog';
import { describeRanking, type SortOrder } from '@/domain/catalogGroups';
import { useCurrency } from '@/hooks/useCurrency';
import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { formatCount, joinDetails } from '@/utils/text';

import { formatPriceRange } from './filters/priceText';
import type { ListingProps } from './listingProps';

const SORT_OPTIONS: Option<SortOrder>[] = [
  { value: 'popularity', label: 'Popular first' },
  { value: 'lowestPrice', label: 'Cheapest' },
  { value: 'highestPrice', label: 'Costliest' },
];

/** The line above the list: how it is ordered, or what the search found. */
export function ListingSummary({ listing, selection, onChange }: ListingProps): ReactNode {
  const { models, candidates, otherSegmentCount, searchText, reducedQuery, budget } = listing;
  const { segment, group, sortOrder } = selection;
  const currency = useCurrency();
  if (models.length === 0) return null;

  if (searchText !== '') {
    const otherSegment = getOtherSegment(segment);
    const countText = formatCount(models.length, segment);
    const matchText =
      reducedQuery === null
        ? `${countText} found`
        : `No exact match. ${countText} for “${reducedQuery}”`;
    return (
      <Row justify="space-between" gap={12} style={styles.results}>
        <Text variant="label" color="secondary" aria-live="polite" style={styles.count}>
          {joinDetails([matchText, budget && formatPriceRange(budget, currency)])}
        </Text>
        {otherSegmentCount > 0 && (
          <TextButton
            label={`Also ${formatCount(otherSegmentCount, otherSegment)}`}
            trailingIcon="chevron-right"
            onPress={() => onChange({ segment: otherSegment })}
          />
        )}
      </Row>
    );
  }
  if (group !== 'all') return <Footnote>{describeRanking(group, candidates)}</Footnote>;
  return (
    <ChipGroup
      label="Sort by"
      options={SORT_OPTIONS}
      value={sortOrder}
      onChange={(order) => onChange({ sortOrder: order })}
    />
  );
}

const styles = StyleSheet.create({
  count: { flexShrink: 1, paddingVertical: 8 },
  results: { minHeight: MIN_TARGET_SIZE, marginVertical: -8, paddingLeft: 4 },
});
