import type { ReactNode } from 'react';

import { Banner } from '@/components/feedback/Banner';
import { useIsOnline } from '@/hooks/useIsOnline';
import type { Model, VariantSummary } from '@/services/api/catalogApi';

import { SimilarModels } from './SimilarModels';
import { VariantPricing } from './VariantPricing';

type ListedModelSectionsProps = {
  model: Model;
  variant: VariantSummary | undefined;
  onSelectVariant: (variantId: string) => void;
  onRetry: () => void;
};

/** What the stored model list holds about a model whose details could not be loaded. */
export function ListedModelSections({
  model,
  variant,
  onSelectVariant,
  onRetry,
}: ListedModelSectionsProps): ReactNode {
  const isOnline = useIsOnline();
  return (
    <>
      <Banner
        tone="amber"
        icon={isOnline ? 'cloud-alert' : 'cloud-off-outline'}
        title={isOnline ? 'Couldn’t load the details' : 'You’re offline'}
        message="Features and reviews aren’t saved on this phone."
        action={{ label: 'Retry', accessibilityLabel: 'Retry the details', onPress: onRetry }}
      />
      {variant && (
        <VariantPricing model={model} variant={variant} onSelectVariant={onSelectVariant} />
      )}
      <SimilarModels model={model} />
    </>
  );
}
