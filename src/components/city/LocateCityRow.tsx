import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { type City, MAX_CITY_DISTANCE_KM } from '@/domain/cities';
import { type LocateCityFailure, useLocateCityMutation } from '@/hooks/useLocateCity';
import { useOpenLocationSettings } from '@/hooks/useOpenLocationSettings';
import { useCity } from '@/hooks/useSettings';
import { RADII } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { IconSquare } from '../base/IconSquare';
import { Column } from '../base/Stack';
import { ListRow } from '../controls/ListRow';
import { Banner } from '../feedback/Banner';

const FAILURE_TITLES: Record<LocateCityFailure, string> = {
  denied: 'Location isn’t allowed',
  servicesOff: 'Location is turned off',
  noPosition: 'Couldn’t find your location',
  noCityNearby: `No listed city within ${MAX_CITY_DISTANCE_KM} km`,
};

export function LocateCityRow({ onLocate }: { onLocate: (city: City) => void }): ReactNode {
  const { tint, text } = useColors().tones.blue;
  const selectedCity = useCity();
  const openSettings = useOpenLocationSettings();
  const { mutate, isPending, data } = useLocateCityMutation();
  const failure = data?.failure;

  function locateCity(): void {
    // A callback of `mutate` does not run after unmounting, so a city picked meanwhile is kept.
    if (!isPending) mutate(undefined, { onSuccess: ({ city }) => city && onLocate(city) });
  }

  return (
    <Column gap={8} style={styles.section}>
      <ListRow
        title="Use my location"
        subtitle={isPending ? 'Finding your city…' : 'For local fuel and on-road prices'}
        accessibilityLabel="Use my location"
        leading={<IconSquare icon="crosshairs-gps" tone="blue" />}
        trailing={isPending && <ActivityIndicator color={text} />}
        trailingIcon={isPending ? null : 'chevron-right'}
        onPress={locateCity}
        style={[styles.row, { backgroundColor: tint }]}
      />
      {failure && (
        <Banner
          tone="amber"
          icon="map-marker-off"
          title={FAILURE_TITLES[failure]}
          message={selectedCity ? `Your city stays ${selectedCity.name}.` : 'Pick your city below.'}
          action={
            failure === 'denied' || failure === 'servicesOff'
              ? { label: 'Settings', onPress: () => openSettings(failure) }
              : undefined
          }
        />
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  section: { paddingBottom: 10 },
  row: { paddingHorizontal: 12, borderRadius: RADII.tile },
});
