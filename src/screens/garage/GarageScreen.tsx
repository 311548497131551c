import { useNavigation, useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { type ReactNode, useRef } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '@/components/base/Text';
import { Button } from '@/components/controls/Button';
import { Screen } from '@/components/layout/Screen';
import { TabHeader } from '@/components/layout/ScreenHeader';
import { useContentPadding } from '@/components/layout/ScreenScrollView';
import type { GarageVehicle } from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useExpenseSummaryQuery } from '@/hooks/useExpenses';
import { useGarageAttention, type VehicleAttention } from '@/hooks/useGarageAttention';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import { SPACING } from '@/theme/metrics';
import { formatDate } from '@/utils/dates';
import { formatCount, joinDetails } from '@/utils/text';

import { EmptyGarage } from './EmptyGarage';
import { GarageCard } from './GarageCard';
import { MissingVehicleView } from './MissingVehicleView';

export function GarageScreen(): ReactNode {
  const navigation = useNavigation();
  const vehicles = useVehiclesQuery().data;
  const hasVehicles = vehicles !== undefined && vehicles.length > 0;
  return (
    <Screen>
      <TabHeader title="Garage">
        {hasVehicles && (
          <Button
            label="Add"
            accessibilityLabel="Add vehicle"
            icon="plus"
            size="small"
            onPress={() => navigation.navigate('VehicleForm')}
          />
        )}
      </TabHeader>
      {hasVehicles && <VehicleList vehicles={vehicles} />}
      {!hasVehicles && (vehicles ? <EmptyGarage /> : <MissingVehicleView />)}
    </Screen>
  );
}

function VehicleList({ vehicles }: { vehicles: GarageVehicle[] }): ReactNode {
  const navigation = useNavigation();
  const listRef = useRef<FlashListRef<VehicleAttention>>(null);
  useScrollToTop(listRef);
  return (
    <FlashList
      ref={listRef}
      data={useGarageAttention(vehicles)}
      keyExtractor={({ vehicle }) => vehicle.id}
      renderItem={({ item }) => <GarageCard {...item} />}
      contentContainerStyle={{ ...useContentPadding(), paddingTop: 0 }}
      ListHeaderComponent={<GarageSummary vehicleCount={vehicles.length} />}
      ListFooterComponent={
        <Button
          label="Add by number plate"
          icon="magnify"
          variant="outline"
          onPress={() => navigation.navigate('Lookup')}
        />
      }
    />
  );
}

function GarageSummary({ vehicleCount }: { vehicleCount: number }): ReactNode {
  const { formatPaise } = useCurrency();
  const monthName = formatDate(useCurrentDate(), 'MMMM');
  const summary = useExpenseSummaryQuery().data;
  return (
    <Text variant="footnote" color="secondary" style={styles.summary}>
      {joinDetails([
        formatCount(vehicleCount, 'vehicle'),
        summary && `${formatPaise(summary.monthPaise)} spent in ${monthName}`,
      ])}
    </Text>
  );
}

const styles = StyleSheet.create({
  summary: { marginBottom: SPACING.cardGap },
});
