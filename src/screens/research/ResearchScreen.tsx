import { type ReactNode, useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { COMPARE_TRAY_CLEARANCE, CompareTrayBar } from '@/components/catalog/CompareTrayBar';
import { SegmentSwitch } from '@/components/catalog/SegmentSwitch';
import { TagTabs } from '@/components/controls/TagTabs';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { ContentErrorView, StaleContentBanner } from '@/components/feedback/QueryStatus';
import { SearchField } from '@/components/forms/SearchField';
import { Screen } from '@/components/layout/Screen';
import { TabHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { countFilters } from '@/domain/catalogFilters';
import { GROUPS_BY_SEGMENT } from '@/domain/catalogGroups';
import { useCompareTray } from '@/hooks/useCompareTray';
import { useModelsQuery } from '@/hooks/useModels';
import type { TabScreenProps } from '@/navigation/types';
import { showToast } from '@/store/toastStore';
import { RADII, SPACING } from '@/theme/metrics';

import { ActiveFilters } from './ActiveFilters';
import { FilterButton } from './filters/FilterButton';
import { FilterSheet } from './filters/FilterSheet';
import { GROUP_LABELS } from './groupLabels';
import { ListingFooter } from './ListingFooter';
import { ListingSummary } from './ListingSummary';
import { ModelList } from './ModelList';
import { NoMatches } from './NoMatches';
import { ResearchSkeleton } from './ResearchSkeleton';
import { useListing } from './useListing';
import { useResearchSelection } from './useResearchSelection';

export function ResearchScreen({ route }: TabScreenProps<'Research'>): ReactNode {
  const modelsQuery = useModelsQuery();
  const [selection, onChange] = useResearchSelection(route.params);
  const { segment, group, query, filters } = selection;
  const listing = useListing(modelsQuery.data, selection);
  const tray = useCompareTray(segment);
  const [isFilterSheetOpen, setIsFilterSheetOpen] = useState(false);
  const listingProps = { listing, selection, onChange };

  function openFilterSheet(): void {
    Keyboard.dismiss();
    if (modelsQuery.data) setIsFilterSheetOpen(true);
    else showToast({ message: 'Filters work once the list has loaded' });
  }

  return (
    <Screen>
      <TabHeader title="Research">
        <SegmentSwitch
          value={segment}
          onChange={(value) => onChange({ segment: value })}
          style={styles.segments}
        />
      </TabHeader>
      <Row gap={8} style={styles.searchRow}>
        <SearchField
          label="Search brand or model"
          value={query}
          onChangeText={(text) => onChange({ query: text })}
          style={styles.searchField}
        />
        <FilterButton filterCount={countFilters(filters)} onPress={openFilterSheet} />
      </Row>
      {listing.searchText === '' && (
        <TagTabs
          label="Groups"
          options={GROUPS_BY_SEGMENT[segment].map((value) => ({
            value,
            label: GROUP_LABELS[value],
          }))}
          value={group}
          onChange={(value) => onChange({ group: value })}
        />
      )}
      {modelsQuery.data ? (
        <ModelList
          listing={listing}
          selection={selection}
          tray={tray}
          refreshControl={<PullToRefresh onRefresh={modelsQuery.refetch} />}
          ListHeaderComponent={
            <Column gap={10} style={styles.listHeader}>
              <StaleContentBanner query={modelsQuery} />
              <ActiveFilters filters={filters} onChange={(value) => onChange({ filters: value })} />
              <ListingSummary {...listingProps} />
            </Column>
          }
          ListEmptyComponent={<NoMatches {...listingProps} />}
          ListFooterComponent={
            <View style={tray.variantIds.length > 0 && styles.aboveTray}>
              <ListingFooter {...listingProps} />
            </View>
          }
        />
      ) : (
        <ScreenScrollView contentContainerStyle={styles.placeholder}>
          {modelsQuery.isError ? (
            <ContentErrorView query={modelsQuery} subject="cars and bikes" />
          ) : (
            <ResearchSkeleton />
          )}
        </ScreenScrollView>
      )}
      <CompareTrayBar segment={segment} variantIds={tray.variantIds} />
      {isFilterSheetOpen && (
        <FilterSheet {...listingProps} onClose={() => setIsFilterSheetOpen(false)} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  segments: { width: '48%', maxWidth: 220 },
  searchRow: { paddingHorizontal: SPACING.gutter, paddingTop: 4, paddingBottom: 2 },
  searchField: { flex: 1, minWidth: 0, borderRadius: RADII.pill },
  listHeader: { paddingTop: 6, paddingBottom: 10 },
  aboveTray: { paddingBottom: COMPARE_TRAY_CLEARANCE },
  placeholder: { paddingTop: 10, paddingBottom: COMPARE_TRAY_CLEARANCE + SPACING.gutter },
});
