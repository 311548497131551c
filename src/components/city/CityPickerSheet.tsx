import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactNode, useMemo, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { City } from '@/domain/cities';
import { type CityMatch, searchCities } from '@/domain/citySearch';
import { useSetting, useUpdateSettings } from '@/hooks/useSettings';
import { playHaptic } from '@/services/device/haptics';
import { showToast } from '@/store/toastStore';
import { useColors } from '@/theme/useTheme';

import { Divider } from '../base/Card';
import { StatusMessage } from '../feedback/StatusView';
import { SearchField } from '../forms/SearchField';
import { Sheet } from '../layout/Sheet';
import { CityRow } from './CityRow';
import { LocateCityRow } from './LocateCityRow';

type CityPickerSheetProps = { isVisible: boolean; onClose: () => void };

/** Saves the chosen city to the settings, then closes. */
export function CityPickerSheet({ isVisible, onClose }: CityPickerSheetProps): ReactNode {
  return (
    <Sheet isVisible={isVisible} onClose={onClose} title="Your city" hasOwnList>
      <CityList onClose={onClose} />
    </Sheet>
  );
}

function CityList({ onClose }: { onClose: () => void }): ReactNode {
  const { surfaceInset } = useColors();
  const selectedCityId = useSetting('cityId');
  const updateSettings = useUpdateSettings();
  const listRef = useRef<FlashListRef<CityMatch>>(null);
  const [query, setQuery] = useState('');
  const matches = useMemo(() => searchCities(query, selectedCityId), [query, selectedCityId]);

  function changeQuery(text: string): void {
    setQuery(text);
    listRef.current?.scrollToOffset({ offset: 0, animated: false });
  }

  function selectCity(city: City): void {
    playHaptic('selection');
    updateSettings({ cityId: city.id });
    onClose();
  }

  function selectLocatedCity(city: City): void {
    showToast({ message: `Your city is ${city.name}`, kind: 'success' });
    selectCity(city);
  }

  return (
    <>
      <SearchField
        label="Search cities"
        value={query}
        onChangeText={changeQuery}
        style={{ backgroundColor: surfaceInset, borderColor: surfaceInset }}
      />
      <FlashList
        ref={listRef}
        data={matches}
        keyExtractor={({ city }) => city.id}
        renderItem={({ item }) => (
          <CityRow
            match={item}
            isSelected={item.city.id === selectedCityId}
            onPress={() => selectCity(item.city)}
          />
        )}
        ItemSeparatorComponent={CityDivider}
        ListHeaderComponent={
          query === '' || matches.length === 0 ? (
            <LocateCityRow onLocate={selectLocatedCity} />
          ) : null
        }
        ListEmptyComponent={
          <View style={styles.empty}>
            <StatusMessage
              title="No city by that name"
              message="Check the spelling, or search for the nearest large town."
            />
          </View>
        }
        maintainVisibleContentPosition={{ disabled: true }}
        keyboardShouldPersistTaps="handled"
      />
    </>
  );
}

function CityDivider(): ReactNode {
  return <Divider />;
}

const styles = StyleSheet.create({
  empty: { paddingVertical: 24 },
});
