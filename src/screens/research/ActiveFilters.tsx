import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Row } from '@/components/base/Stack';
import { Chip } from '@/components/controls/Chip';
import { type CatalogFilters, toggleValue } from '@/domain/catalogFilters';
import { BODY_TYPE_LABELS, FUEL_LABELS } from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';

import { formatPriceRange } from './filters/priceText';

type ActiveFiltersProps = { filters: CatalogFilters; onChange: (filters: CatalogFilters) => void };

/** One chip for each filter; pressing a chip removes its filter. */
export function ActiveFilters({ filters, onChange }: ActiveFiltersProps): ReactNode {
  const { brands, bodyTypes, fuels } = filters;
  const priceLabel = formatPriceRange(filters, useCurrency());
  const chips: { label: string; removal: Partial<CatalogFilters> }[] = [
    ...(priceLabel ? [{ label: priceLabel, removal: { minPrice: null, maxPrice: null } }] : []),
    ...bodyTypes.map((bodyType) => ({
      label: BODY_TYPE_LABELS[bodyType],
      removal: { bodyTypes: toggleValue(bodyTypes, bodyType) },
    })),
    ...brands.map((brand) => ({ label: brand, removal: { brands: toggleValue(brands, brand) } })),
    ...fuels.map((fuel) => ({
      label: FUEL_LABELS[fuel],
      removal: { fuels: toggleValue(fuels, fuel) },
    })),
  ];
  if (chips.length === 0) return null;

  return (
    <Row wrap style={styles.chips}>
      {chips.map(({ label, removal }) => (
        <Chip
          key={label}
          label={label}
          accessibilityLabel={`Remove filter ${label}`}
          isTinted
          trailingIcon="close"
          onPress={() => onChange({ ...filters, ...removal })}
        />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  chips: { columnGap: 8, marginVertical: -4 },
});
