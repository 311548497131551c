import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/base/Card';
import { CityPickerSheet } from '@/components/city/CityPickerSheet';
import { Button } from '@/components/controls/Button';
import { Chip } from '@/components/controls/Chip';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { ContentErrorView, StaleContentBanner } from '@/components/feedback/QueryStatus';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import { SkeletonCard } from '@/components/feedback/SkeletonCard';
import { StatusView } from '@/components/feedback/StatusView';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import type { City } from '@/domain/cities';
import { useFuelPricesQuery } from '@/hooks/useFuelPrices';
import { useCity } from '@/hooks/useSettings';
import { RADII } from '@/theme/metrics';

import { FuelTrends } from './FuelTrends';

export function FuelPricesScreen(): ReactNode {
  const city = useCity();
  const [isPickerVisible, setIsPickerVisible] = useState(false);
  const openPicker = (): void => setIsPickerVisible(true);
  return (
    <Screen>
      <ScreenHeader title="Fuel prices">
        {city && (
          <Chip
            label={city.name}
            accessibilityLabel={`Change city, ${city.name}`}
            size="large"
            icon="map-marker"
            trailingIcon="chevron-down"
            onPress={openPicker}
            style={styles.cityChip}
          />
        )}
      </ScreenHeader>
      {city ? (
        <CityPrices city={city} onChangeCity={openPicker} />
      ) : (
        <ScreenScrollView>
          <StatusView
            icon="gas-station"
            tone="amber"
            title="Where do you fill up?"
            message="See today’s petrol, diesel and CNG rates, and how they moved over 30 days."
          >
            <Button label="Choose city" icon="map-marker" onPress={openPicker} />
          </StatusView>
        </ScreenScrollView>
      )}
      <CityPickerSheet isVisible={isPickerVisible} onClose={() => setIsPickerVisible(false)} />
    </Screen>
  );
}

function CityPrices({ city, onChangeCity }: { city: City; onChangeCity: () => void }): ReactNode {
  const query = useFuelPricesQuery();
  const days = query.data;
  return (
    <ScreenScrollView refreshControl={<PullToRefresh onRefresh={query.refetch} />}>
      <StaleContentBanner query={query} />
      {days?.[0] && <FuelTrends city={city} days={days} latestDay={days[0]} />}
      {days?.length === 0 && (
        <StatusView
          icon="gas-station-off"
          tone="neutral"
          title="No prices yet"
          message={`We don’t have fuel prices for ${city.state}.`}
        >
          <Button label="Change city" onPress={onChangeCity} />
        </StatusView>
      )}
      {query.isLoadingError && <ContentErrorView query={query} subject="fuel prices" />}
      {query.isPending && (
        <Skeleton>
          <SkeletonBlock height={48} />
          <Card gap={12}>
            <SkeletonBlock width="35%" />
            <SkeletonBlock width="55%" height={40} />
            <SkeletonBlock height={220} radius={RADII.field} />
          </Card>
          <SkeletonCard rowCount={2} />
        </Skeleton>
      )}
    </ScreenScrollView>
  );
}

const styles = StyleSheet.create({
  cityChip: { maxWidth: '48%' },
});
