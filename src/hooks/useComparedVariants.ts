import { useQueries, type UseQueryResult } from '@tanstack/react-query';

import { getModelIdOfVariant } from '@/domain/catalog';
import type { Specifications } from '@/domain/comparison';
import { FUEL_LABELS } from '@/domain/vehicle';
import type { Model, ModelDetail, ModelSummary, VariantSummary } from '@/services/api/catalogApi';

import { buildModelDetailQueryOptions } from './useModelDetail';
import { useModelsQuery } from './useModels';
import { useServices } from './useServices';
import { useVariantQueries } from './useVariants';

export type TrayVariant = VariantSummary &
  Specifications & {
    model: ModelSummary;
    /** Null while only the model list's summary of the variant is on the device. */
    priceDate: string | null;
  };

type ComparedVariants = { variants: TrayVariant[]; queries: UseQueryResult[] };

/**
 * Each of `variantIds` from the fullest source on the device: its own response, else the stored
 * detail of its model, else the model list.
 */
export function useComparedVariants(variantIds: string[]): ComparedVariants {
  const { apiClient } = useServices();
  const modelsQuery = useModelsQuery();
  const models = modelsQuery.data ?? [];
  const queries = useVariantQueries(variantIds);
  const unloadedIds = variantIds.filter((_, index) => queries[index]?.isLoadingError);
  const modelIds = new Set(unloadedIds.map(getModelIdOfVariant));
  const detailQueries = useQueries({
    queries: [...modelIds].map((modelId) => buildModelDetailQueryOptions(apiClient, modelId)),
  });
  const details = detailQueries.flatMap(({ data }) => data ?? []);

  const variants = variantIds.flatMap(
    (id, index) =>
      queries[index]?.data ?? findVariant(details, id) ?? findVariant(models, id) ?? [],
  );
  return { variants, queries: [...queries, ...detailQueries, modelsQuery] };
}

function findVariant(models: (Model | ModelDetail)[], variantId: string): TrayVariant | undefined {
  for (const model of models) {
    const variant = model.variants.find(({ id }) => id === variantId);
    if (!variant) continue;
    const specs = { Fuel: FUEL_LABELS[variant.fuel], Transmission: variant.transmission };
    return { specs, figures: {}, priceDate: null, ...variant, model };
  }
  return undefined;
}
