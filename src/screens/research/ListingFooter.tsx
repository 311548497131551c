import { type ReactNode, useMemo } from 'react';

import { Column } from '@/components/base/Stack';
import { formatPriceDates } from '@/components/catalog/modelText';
import { Button } from '@/components/controls/Button';
import { Footnote } from '@/components/feedback/Footnote';
import { countFilters, NO_FILTERS } from '@/domain/catalogFilters';
import { SPACING } from '@/theme/metrics';
import { formatCount } from '@/utils/text';

import type { ListingProps } from './listingProps';

/** Leads to the models that the group or the filters left out, and dates the prices. */
export function ListingFooter({ listing, selection, onChange }: ListingProps): ReactNode {
  const { models, candidates, outsideGroupCount, searchText } = listing;
  const { segment, filters } = selection;
  const priceDates = useMemo(
    () => formatPriceDates(models.map((model) => model.priceDate)),
    [models],
  );
  if (models.length === 0) return null;

  const noun = countFilters(filters) > 0 ? `matching ${segment}` : segment;
  const filteredOutCount = candidates.length - models.length;
  return (
    <Column gap={SPACING.cardGap}>
      {outsideGroupCount > 0 && (
        <Button
          label={`See all ${formatCount(models.length + outsideGroupCount, noun)}`}
          variant="outline"
          onPress={() => onChange({ group: 'all' })}
        />
      )}
      {searchText !== '' && filteredOutCount > 0 && (
        <Button
          label={`Show ${filteredOutCount} more without filters`}
          variant="outline"
          onPress={() => onChange({ filters: NO_FILTERS })}
        />
      )}
      {priceDates !== null && (
        <Footnote>{`Indicative ex-showroom prices, as of ${priceDates}.`}</Footnote>
      )}
    </Column>
  );
}
