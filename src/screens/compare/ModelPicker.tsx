import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactNode, useMemo, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { ModelImage } from '@/components/catalog/ModelImage';
import { formatModelPrice } from '@/components/catalog/modelText';
import { ListRow } from '@/components/controls/ListRow';
import { StatusMessage } from '@/components/feedback/StatusView';
import { SearchField } from '@/components/forms/SearchField';
import { formatModelName, type Segment } from '@/domain/catalog';
import { sortModels } from '@/domain/catalogGroups';
import { searchModels } from '@/domain/catalogSearch';
import { useCurrency } from '@/hooks/useCurrency';
import { useSearchIndex } from '@/hooks/useSearchIndex';
import type { Model } from '@/services/api/catalogApi';

type ModelPickerProps = {
  segment: Segment;
  models: Model[];
  query: string;
  onQueryChange: (query: string) => void;
  onSelect: (model: Model) => void;
};

/** Lists `models`, best sellers first, under a search field. */
export function ModelPicker({
  segment,
  models,
  query,
  onQueryChange,
  onSelect,
}: ModelPickerProps): ReactNode {
  const currency = useCurrency();
  const listRef = useRef<FlashListRef<Model>>(null);
  const getSearchIndex = useSearchIndex(models);
  const isSearching = query.trim() !== '';
  const matches = useMemo(
    () =>
      isSearching ? searchModels(getSearchIndex(), query).models : sortModels(models, 'popularity'),
    [getSearchIndex, isSearching, models, query],
  );

  return (
    <>
      <SearchField
        label={`Search ${segment}s`}
        value={query}
        onChangeText={(text) => {
          onQueryChange(text);
          listRef.current?.scrollToOffset({ offset: 0, animated: false });
        }}
      />
      <FlashList
        ref={listRef}
        data={matches}
        keyExtractor={(model) => model.id}
        renderItem={({ item: model }) => (
          <ListRow
            title={formatModelName(model)}
            subtitle={formatModelPrice(model, currency) ?? undefined}
            accessibilityLabel={`Choose ${formatModelName(model)}`}
            leading={<ModelImage model={model} height={48} style={styles.image} />}
            onPress={() => onSelect(model)}
          />
        )}
        ListEmptyComponent={
          isSearching ? (
            <View style={styles.empty}>
              <StatusMessage
                title={`No ${segment} by that name`}
                message={`Only ${segment}s on sale can join this comparison.`}
              />
            </View>
          ) : null
        }
        maintainVisibleContentPosition={{ disabled: true }}
        keyboardShouldPersistTaps="handled"
      />
    </>
  );
}

const styles = StyleSheet.create({
  image: { width: 76, borderRadius: 12 },
  empty: { paddingVertical: 24 },
});
