import type { ReactNode } from 'react';

import { ModelRowCard } from '@/components/catalog/ModelRowCard';
import { useOpenModel } from '@/components/catalog/useOpenModel';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { findVariantNearPrice, type Segment } from '@/domain/catalog';
import { selectGroup, selectSegment } from '@/domain/catalogGroups';
import { findSimilarInPrice } from '@/domain/comparison';
import type { TrayVariant } from '@/hooks/useComparedVariants';
import { useCurrency } from '@/hooks/useCurrency';
import { useModelsQuery } from '@/hooks/useModels';
import { joinDetails } from '@/utils/text';

const SUGGESTION_COUNT = 5;

type SuggestionsProps = {
  segment: Segment;
  /** The variant to find rivals for. Without one, the popular models are suggested. */
  reference?: TrayVariant;
  onAdd: (variantId: string) => void;
};

export function Suggestions({ segment, reference, onAdd }: SuggestionsProps): ReactNode {
  const openModel = useOpenModel();
  const { formatShortRupees } = useCurrency();
  const models = selectSegment(useModelsQuery().data ?? [], segment);
  const suggestions = reference
    ? findSimilarInPrice(
        models.filter(({ id }) => id !== reference.model.id),
        { price: reference.exShowroom, bodyType: reference.model.bodyType },
        SUGGESTION_COUNT,
      )
    : selectGroup(models, 'popular')
        .slice(0, SUGGESTION_COUNT)
        .map((model) => ({ model, variant: findVariantNearPrice(model.variants, 0) }));
  if (suggestions.length === 0) return null;

  return (
    <>
      <SectionHeader title={reference ? 'Similar in price' : `Popular ${segment}s`} />
      {suggestions.map(({ model, variant }) => (
        <ModelRowCard
          key={model.id}
          model={model}
          details={
            reference &&
            variant &&
            joinDetails([variant.name, formatShortRupees(variant.exShowroom)])
          }
          onPress={() => openModel(model.id, variant?.id)}
          onToggleCompare={variant && (() => onAdd(variant.id))}
        />
      ))}
    </>
  );
}
