import { useQueryClient } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { isModelRemoved, ModelPlaceholder } from '@/components/catalog/ModelPlaceholder';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { StaleContentBanner } from '@/components/feedback/QueryStatus';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { useHeroScroll } from '@/hooks/useHeroScroll';
import { useModelDetailQuery } from '@/hooks/useModelDetail';
import { useModelsQuery } from '@/hooks/useModels';
import type { RootScreenProps } from '@/navigation/types';
import { QUERY_SCOPE } from '@/services/cache/queryCache';
import { HEADER_HEIGHT } from '@/theme/metrics';

import { ListedModelSections } from './ListedModelSections';
import { getFooterLink, ModelFooter } from './ModelFooter';
import { GALLERY_HEIGHT, ModelGallery } from './ModelGallery';
import { ModelHeader } from './ModelHeader';
import { ModelSections } from './ModelSections';
import { ModelSkeleton } from './ModelSkeleton';
import { ModelTitle } from './ModelTitle';

export function ModelDetailScreen({ route }: RootScreenProps<'ModelDetail'>): ReactNode {
  const { modelId } = route.params;
  const topInset = useSafeAreaInsets().top;
  const queryClient = useQueryClient();
  const query = useModelDetailQuery(modelId);
  const modelsQuery = useModelsQuery();
  const listedModel = modelsQuery.data?.find(({ id }) => id === modelId);
  const [variantId, setVariantId] = useState(route.params.variantId);
  const { isCollapsed, scrollProps } = useHeroScroll(GALLERY_HEIGHT - HEADER_HEIGHT);

  const detail = query.data;
  // The list's entry supplies the picture, name and prices until the details arrive.
  const model = detail ?? listedModel;
  if (!model || isModelRemoved(query)) {
    return (
      <Screen>
        <ScreenHeader title="Model" />
        <ScreenScrollView>
          <ModelPlaceholder query={query} skeleton={<ModelSkeleton />} />
        </ScreenScrollView>
      </Screen>
    );
  }

  const variant = findSelectedVariant(model.variants, variantId);
  const link = getFooterLink(model);
  const hasFooter = variant !== undefined || link !== undefined;
  const { dataUpdatedAt } = query.isLoadingError ? modelsQuery : query;
  const refresh = (): Promise<unknown> =>
    Promise.all([
      query.refetch(),
      queryClient.invalidateQueries({ queryKey: [QUERY_SCOPE.content, 'pricing'] }),
    ]);

  return (
    <Screen overlayStatusBar="auto">
      <ModelHeader model={model} subtitle={variant?.name} isCollapsed={isCollapsed} />
      <ScreenScrollView
        hasFooter={hasFooter}
        refreshControl={<PullToRefresh onRefresh={refresh} progressViewOffset={topInset} />}
        {...scrollProps}
      >
        <ModelGallery model={model} />
        <ModelTitle model={model} />
        <StaleContentBanner query={{ ...query, dataUpdatedAt }} />
        {detail && (
          <ModelSections
            model={detail}
            variant={findSelectedVariant(detail.variants, variantId)}
            onSelectVariant={setVariantId}
          />
        )}
        {query.isLoadingError && (
          <ListedModelSections model={model} variant={variant} onSelectVariant={setVariantId} />
        )}
        {query.isPending && <ModelSkeleton />}
      </ScreenScrollView>
      {hasFooter && <ModelFooter model={model} variant={variant} link={link} />}
    </Screen>
  );
}

/** Falls back to the first variant, which is the cheapest. */
function findSelectedVariant<Variant extends { id: string }>(
  variants: Variant[],
  variantId: string | undefined,
): Variant | undefined {
  return variants.find(({ id }) => id === variantId) ?? variants[0];
}
