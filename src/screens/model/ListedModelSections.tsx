import type { ReactNode } from 'react';

import { Footnote } from '@/components/feedback/Footnote';
import type { Model, VariantSummary } from '@/services/api/catalogApi';

import { SimilarModels } from './SimilarModels';
import { VariantPricing } from './VariantPricing';

type ListedModelSectionsProps = {
  model: Model;
  variant: VariantSummary | undefined;
  onSelectVariant: (variantId: string) => void;
};

/** What the stored model list holds about a model whose details could not be loaded. */
export function ListedModelSections({
  model,
  variant,
  onSelectVariant,
}: ListedModelSectionsProps): ReactNode {
  return (
    <>
      <Footnote>Specifications, offers and reviews aren’t saved on this phone yet.</Footnote>
      {variant && (
        <VariantPricing model={model} variant={variant} onSelectVariant={onSelectVariant} />
      )}
      <SimilarModels model={model} />
    </>
  );
}
