import type { ReactNode } from 'react';

import { RecommendedReason } from '@/components/catalog/ModelRowCard';
import { Banner } from '@/components/feedback/Banner';
import { Footnote } from '@/components/feedback/Footnote';
import { isUpcoming } from '@/domain/catalog';
import type { ModelDetail, Variant } from '@/services/api/catalogApi';

import { KeyFigures } from './KeyFigures';
import { FeatureList, Offers, Specifications } from './ModelFacts';
import { ReviewRail } from './ReviewRail';
import { SimilarModels } from './SimilarModels';
import { VariantPricing } from './VariantPricing';

type ModelSectionsProps = {
  model: ModelDetail;
  /** The selected variant. An upcoming model has none. */
  variant: Variant | undefined;
  onSelectVariant: (variantId: string) => void;
};

/** Everything under the model's title. */
export function ModelSections({ model, variant, onSelectVariant }: ModelSectionsProps): ReactNode {
  if (isUpcoming(model)) {
    return (
      <>
        <Banner
          tone="violet"
          icon="calendar-clock"
          title={model.launchDate === null ? 'Date to be announced' : 'Not on sale yet'}
          message="Prices and variants will appear at launch."
        />
        <FeatureList title="What we know" features={model.keyFeatures} />
        <SimilarModels model={model} />
        <Footnote>Launch dates and details can change.</Footnote>
      </>
    );
  }
  return (
    <>
      {variant && <KeyFigures variant={variant} />}
      <Offers offers={model.offers} />
      {variant && (
        <VariantPricing model={model} variant={variant} onSelectVariant={onSelectVariant} />
      )}
      <FeatureList title="Key features" features={model.keyFeatures} />
      {model.recommendedReason !== null && (
        <RecommendedReason reason={`Why we recommend it: ${model.recommendedReason}`} />
      )}
      {variant && <Specifications variant={variant} />}
      <ReviewRail model={model} />
      <SimilarModels model={model} />
      <Footnote>Prices and specifications are indicative. Confirm them with a dealer.</Footnote>
    </>
  );
}
