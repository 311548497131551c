import { FlashList, type FlashListProps, type FlashListRef } from '@shopify/flash-list';
import { type ReactNode, useCallback, useEffect, useMemo, useRef } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { ModelRowCard } from '@/components/catalog/ModelRowCard';
import { useOpenModel } from '@/components/catalog/useOpenModel';
import { useContentPadding } from '@/components/layout/ScreenScrollView';
import { getModelIdOfVariant } from '@/domain/catalog';
import {
  type CatalogFilters,
  filterVariants,
  findCheapestMatch,
  hasVariantFilter,
} from '@/domain/catalogFilters';
import type { Group } from '@/domain/catalogGroups';
import type { CompareTrayControls } from '@/hooks/useCompareTray';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useCountSearch } from '@/hooks/useModels';
import type { Model } from '@/services/api/catalogApi';
import { SPACING } from '@/theme/metrics';

import { FeaturedModelCard } from './FeaturedModelCard';
import { buildListItems, type ListItem } from './listItems';
import { GridRow, MonthHeading } from './UpcomingItems';
import type { ResearchListing } from './useListing';
import type { Selection } from './useResearchSelection';

const SCROLL_ANCHORING = { disabled: true };

type ModelListProps = Pick<
  FlashListProps<ListItem>,
  'ListHeaderComponent' | 'ListFooterComponent' | 'ListEmptyComponent' | 'refreshControl'
> & { listing: ResearchListing; selection: Selection; tray: CompareTrayControls };

export function ModelList({ listing, selection, tray, ...listProps }: ModelListProps): ReactNode {
  const { models, segmentModels, searchText, budget } = listing;
  const { segment, filters, sortOrder } = selection;
  const isSearching = searchText !== '';
  const group = isSearching ? 'all' : selection.group;
  const excludesVariants = budget !== null || hasVariantFilter(filters);
  const currentDate = useCurrentDate();
  const items = useMemo(
    () => buildListItems(models, group, currentDate),
    [currentDate, group, models],
  );

  const listRef = useRef<FlashListRef<ListItem>>(null);
  useEffect(() => {
    listRef.current?.scrollToOffset({ offset: 0, animated: false });
  }, [filters, group, searchText, segment, sortOrder]);

  const openModel = useOpenModel();
  const countSearch = useCountSearch();
  const countedIdsRef = useRef(new Set<string>());
  const pressModel = useCallback(
    (model: Model) => {
      Keyboard.dismiss();
      // Opening the same result again is not another search.
      if (isSearching && !countedIdsRef.current.has(model.id)) {
        countedIdsRef.current.add(model.id);
        countSearch(model.id);
      }
      // Model detail starts at the cheapest variant, which may not be one that matches.
      const variant = excludesVariants ? findCheapestMatch(model, filters) : undefined;
      openModel(model.id, variant?.id);
    },
    [countSearch, excludesVariants, filters, isSearching, openModel],
  );

  const toggleCompare = useCallback(
    (model: Model) => {
      const comparedIds = findComparedIds(model, tray);
      const cheapestVariant = findCheapestMatch(model, filters);
      if (comparedIds.length > 0) tray.removeVariants(comparedIds);
      else if (cheapestVariant) tray.addVariant(cheapestVariant.id);
    },
    [filters, tray],
  );

  function renderItem(item: ListItem): ReactNode {
    if (item.type === 'month')
      return <MonthHeading month={item.month} modelCount={item.modelCount} />;
    if (item.type === 'grid') return <GridRow models={item.models} />;
    const { model, rank } = item;
    const cardProps = {
      model,
      details: excludesVariants
        ? describeMatchingVariants(model, segmentModels, filters)
        : undefined,
      reason: group === 'recommended' ? model.recommendedReason : null,
      isCompared: findComparedIds(model, tray).length > 0,
      onPress: pressModel,
      onToggleCompare: toggleCompare,
    };
    return item.type === 'featured' ? (
      <FeaturedModelCard badge={getLeaderBadge(model, group)} {...cardProps} />
    ) : (
      <ModelRowCard rank={rank} {...cardProps} />
    );
  }

  return (
    <FlashList
      ref={listRef}
      data={items}
      keyExtractor={(item) => item.key}
      getItemType={(item) => item.type}
      renderItem={({ item }) => <View style={styles.item}>{renderItem(item)}</View>}
      contentContainerStyle={useContentPadding()}
      maintainVisibleContentPosition={SCROLL_ANCHORING}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      {...listProps}
    />
  );
}

function findComparedIds(model: Model, tray: CompareTrayControls): string[] {
  return tray.variantIds.filter((variantId) => getModelIdOfVariant(variantId) === model.id);
}

/** Explains a card whose price range or fuels go beyond the filters or the searched budget. */
function describeMatchingVariants(
  model: Model,
  segmentModels: Model[],
  filters: CatalogFilters,
): string | undefined {
  const matchCount = filterVariants(model.variants, filters).length;
  // A search result lacks the variants outside the budget.
  const variantCount = (segmentModels.find(({ id }) => id === model.id) ?? model).variants.length;
  if (matchCount === variantCount) return undefined;
  return `${matchCount} of ${variantCount} variants ${matchCount === 1 ? 'matches' : 'match'}`;
}

function getLeaderBadge(model: Model, group: Group): string {
  if (group === 'popular') return '#1 in sales';
  return group === 'most_searched' && model.isSearchRankMeasured
    ? '#1 in searches'
    : '#1 editors’ pick';
}

const styles = StyleSheet.create({
  item: { paddingBottom: SPACING.cardGap },
});
