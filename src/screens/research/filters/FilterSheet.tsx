import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { type ReactNode, useMemo, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { Row } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import type { Option } from '@/components/controls/option';
import { TextButton } from '@/components/controls/TextButton';
import { Sheet } from '@/components/layout/Sheet';
import {
  buildPriceHistogram,
  type CatalogFilters,
  filterModels,
  NO_FILTERS,
} from '@/domain/catalogFilters';
import { parsePrice, PRICE_STEPS, priceRangeSchema } from '@/domain/priceRange';
import {
  BODY_TYPE_LABELS,
  BODY_TYPES,
  type BodyType,
  type Fuel,
  FUEL_LABELS,
  FUELS,
} from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';
import type { Model } from '@/services/api/catalogApi';
import { SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { formatCount } from '@/utils/text';

import { GROUP_LABELS } from '../groupLabels';
import type { ListingProps } from '../listingProps';
import { BodyTypeTiles } from './BodyTypeTiles';
import { BrandFilter } from './BrandFilter';
import { CheckboxChips, FilterSection } from './FilterSection';
import { PriceFilter } from './PriceFilter';
import { formatPriceText } from './priceText';

/** Edits a draft of the selection's filters. Mount it to open it. */
export function FilterSheet({
  listing,
  selection,
  onChange,
  onClose,
}: ListingProps & { onClose: () => void }): ReactNode {
  const { segment, group, filters } = selection;
  const currency = useCurrency();
  const { border } = useColors();
  const [choices, setChoices] = useState(filters);
  const form = useForm({
    resolver: standardSchemaResolver(priceRangeSchema),
    mode: 'onBlur',
    defaultValues: {
      minPrice: formatPriceText(filters.minPrice, currency),
      maxPrice: formatPriceText(filters.maxPrice, currency),
    },
  });
  const [minText, maxText] = useWatch({ control: form.control, name: ['minPrice', 'maxPrice'] });
  const range = { minPrice: parsePrice(minText), maxPrice: parsePrice(maxText) };
  const draft: CatalogFilters = { ...choices, ...range };

  // The field's own error can be scrolled out of view when the button is pressed.
  const hasPriceError =
    Object.keys(form.formState.errors).length > 0 &&
    !priceRangeSchema.safeParse({ minPrice: minText, maxPrice: maxText }).success;
  const isInGroup = listing.searchText === '' && group !== 'all';
  const searchedModels = listing.searchText === '' ? listing.segmentModels : listing.candidates;
  const matchCount = filterModels(searchedModels, draft).length;
  const groupMatchCount = isInGroup ? filterModels(listing.candidates, draft).length : 0;
  const { bodyTypes, fuels } = useMemo(
    () => listOptions(listing.segmentModels),
    [listing.segmentModels],
  );

  function applyFilters(targetGroup: typeof group): void {
    void form.handleSubmit((prices) => {
      onChange({ filters: { ...choices, ...prices }, group: targetGroup });
      onClose();
    })();
  }

  function resetDraft(): void {
    setChoices(NO_FILTERS);
    form.reset({ minPrice: '', maxPrice: '' });
  }

  const matchLabel =
    matchCount > 0 ? `Show ${formatCount(matchCount, segment)}` : `No ${segment}s match`;
  // A budget search needs every match, so All is the main action and the group is the second.
  const footer = (
    <Row gap={8} style={[styles.footer, { borderColor: border }]}>
      {groupMatchCount > 0 && !hasPriceError && (
        <Button
          label={`${groupMatchCount} in ${GROUP_LABELS[group]}`}
          variant="outline"
          onPress={() => applyFilters(group)}
          style={styles.button}
        />
      )}
      <Button
        label={hasPriceError ? 'Check the price range' : matchLabel}
        onPress={() => applyFilters(isInGroup && matchCount > groupMatchCount ? 'all' : group)}
        style={styles.button}
      />
    </Row>
  );

  return (
    <Sheet
      isVisible
      onClose={onClose}
      title="Filters"
      headerAction={<TextButton label="Reset" onPress={resetDraft} />}
      footer={footer}
    >
      <PriceFilter
        form={form}
        range={range}
        steps={PRICE_STEPS[segment]}
        histogram={buildPriceHistogram(searchedModels, draft, PRICE_STEPS[segment])}
      />
      <FilterSection title="Body type">
        <BodyTypeTiles
          options={bodyTypes}
          values={choices.bodyTypes}
          onChange={(values) => setChoices({ ...choices, bodyTypes: values })}
        />
      </FilterSection>
      <FilterSection title="Fuel">
        <CheckboxChips
          options={fuels}
          values={choices.fuels}
          onChange={(values) => setChoices({ ...choices, fuels: values })}
        />
      </FilterSection>
      <BrandFilter
        models={listing.segmentModels}
        values={choices.brands}
        onChange={(values) => setChoices({ ...choices, brands: values })}
      />
    </Sheet>
  );
}

/** The body types and fuels that at least one of `models` has. */
function listOptions(models: Model[]): { bodyTypes: Option<BodyType>[]; fuels: Option<Fuel>[] } {
  return {
    bodyTypes: BODY_TYPES.filter((bodyType) =>
      models.some((model) => model.bodyType === bodyType),
    ).map((value) => ({ value, label: BODY_TYPE_LABELS[value] })),
    fuels: FUELS.filter((fuel) =>
      models.some((model) => model.variants.some((variant) => variant.fuel === fuel)),
    ).map((value) => ({ value, label: FUEL_LABELS[value] })),
  };
}

const styles = StyleSheet.create({
  footer: {
    marginHorizontal: -SPACING.gutter,
    paddingHorizontal: SPACING.gutter,
    paddingTop: 12,
    borderTopWidth: 1,
  },
  button: { flexGrow: 1, flexShrink: 1, paddingHorizontal: 12 },
});
