import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import type { City } from '@/domain/cities';
import { PRICED_FUELS } from '@/domain/fuelPrices';
import { useFuelPricesQuery } from '@/hooks/useFuelPrices';
import { useIsOnline } from '@/hooks/useIsOnline';
import { useCity } from '@/hooks/useSettings';

import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { CityPickerSheet } from '../city/CityPickerSheet';
import { Button, type ButtonProps } from '../controls/Button';
import { Skeleton, SkeletonBlock } from '../feedback/Skeleton';
import { FuelCardFrame } from './FuelCardFrame';
import { FuelPricesCard } from './FuelPricesCard';

/** Home's card of fuel prices in the user's city, with every state of its own. */
export function FuelCard(): ReactNode {
  const city = useCity();
  const [isPickerVisible, setIsPickerVisible] = useState(false);
  const openPicker = (): void => setIsPickerVisible(true);
  return (
    <>
      {city ? (
        <CityFuelCard city={city} onChangeCity={openPicker} />
      ) : (
        <FuelCardFrame title="Today’s fuel prices">
          <Notice
            title="Where do you fill up?"
            message="See petrol, diesel and CNG rates for your city."
            action={{ label: 'Choose city', onPress: openPicker }}
          />
        </FuelCardFrame>
      )}
      <CityPickerSheet isVisible={isPickerVisible} onClose={() => setIsPickerVisible(false)} />
    </>
  );
}

function CityFuelCard({ city, onChangeCity }: { city: City; onChangeCity: () => void }): ReactNode {
  const { data: days, isError, refetch } = useFuelPricesQuery();
  const isOnline = useIsOnline();
  if (days?.[0]) return <FuelPricesCard city={city} days={days} latestDay={days[0]} />;

  return (
    <FuelCardFrame title={`Fuel in ${city.name}`}>
      {days && (
        <Notice
          title="No prices yet"
          message={`We don’t have fuel prices for ${city.state}.`}
          action={{ label: 'Change city', variant: 'tonal', onPress: onChangeCity }}
        />
      )}
      {!days && isError && (
        <Notice
          title={isOnline ? 'Couldn’t load prices' : 'You’re offline'}
          message={isOnline ? 'Try again in a moment.' : 'Prices will appear once you’re online.'}
          action={{
            label: 'Retry',
            accessibilityLabel: 'Reload fuel prices',
            variant: 'tonal',
            onPress: () => void refetch(),
          }}
        />
      )}
      {!days && !isError && <PricesSkeleton />}
    </FuelCardFrame>
  );
}

type NoticeProps = { title: string; message: string; action: ButtonProps };

function Notice({ title, message, action }: NoticeProps): ReactNode {
  return (
    <Row gap={12} style={styles.body}>
      <Column fill gap={2}>
        <Text variant="headline">{title}</Text>
        <Text variant="footnote" color="secondary">
          {message}
        </Text>
      </Column>
      <Button size="small" {...action} />
    </Row>
  );
}

function PricesSkeleton(): ReactNode {
  return (
    <Skeleton>
      <Row gap={24}>
        {PRICED_FUELS.map((fuel) => (
          <Column key={fuel} fill gap={8}>
            <SkeletonBlock width="70%" height={12} />
            <SkeletonBlock height={22} />
            <SkeletonBlock width="55%" height={12} />
          </Column>
        ))}
      </Row>
      <SkeletonBlock width="30%" height={12} />
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  body: { flexGrow: 1, paddingBottom: 4 },
});
