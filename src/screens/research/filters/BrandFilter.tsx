import { type ReactNode, useMemo, useState } from 'react';

import { TextButton } from '@/components/controls/TextButton';
import { listBrands } from '@/domain/catalogFilters';
import type { Model } from '@/services/api/catalogApi';

import { CheckboxChips, FilterSection } from './FilterSection';

const LEADING_BRAND_COUNT = 6;

type BrandFilterProps = { models: Model[]; values: string[]; onChange: (brands: string[]) => void };

/** The leading brands and the selected ones, or every brand from A to Z. */
export function BrandFilter({ models, values, onChange }: BrandFilterProps): ReactNode {
  const [isExpanded, setIsExpanded] = useState(false);
  const brands = useMemo(() => listBrands(models), [models]);
  const visibleBrands = isExpanded
    ? [...brands].sort((first, second) => (first.toLowerCase() < second.toLowerCase() ? -1 : 1))
    : [...new Set([...brands.slice(0, LEADING_BRAND_COUNT), ...values])];
  const expandButton = brands.length > LEADING_BRAND_COUNT && (
    <TextButton
      label={isExpanded ? 'Fewer brands' : 'All brands'}
      onPress={() => setIsExpanded(!isExpanded)}
    />
  );
  return (
    <FilterSection title="Brand" trailing={expandButton}>
      <CheckboxChips
        options={visibleBrands.map((brand) => ({ value: brand, label: brand }))}
        values={values}
        onChange={onChange}
      />
    </FilterSection>
  );
}
