import { useNavigation } from '@react-navigation/native';
import { Fragment, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import type { City } from '@/domain/cities';
import {
  buildPriceTrend,
  PRICED_FUELS,
  type PricedFuel,
  type PricePoint,
} from '@/domain/fuelPrices';
import { useCurrency } from '@/hooks/useCurrency';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useIsOnline } from '@/hooks/useIsOnline';
import type { FuelPrice } from '@/services/api/fuelApi';
import { joinDetails } from '@/utils/text';

import { Divider } from '../base/Card';
import { Icon } from '../base/Icon';
import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { FuelCardFrame } from './FuelCardFrame';
import {
  describeChange,
  formatPriceDate,
  formatShortDate,
  FUEL_LABELS,
  getPricedCityName,
} from './fuelText';
import { PriceChange } from './PriceChange';

type FuelPricesCardProps = { city: City; days: FuelPrice[]; latestDay: FuelPrice };

/** The latest price of each fuel. It opens the trend. */
export function FuelPricesCard({ city, days, latestDay }: FuelPricesCardProps): ReactNode {
  const navigation = useNavigation();
  const { formatPaise } = useCurrency();
  const isOnline = useIsOnline();
  const dateText = formatPriceDate(latestDay.date, useCurrentDate());
  const title = `Fuel in ${getPricedCityName(latestDay, city)}`;
  const details = joinDetails([
    !isOnline && 'Offline',
    latestDay.cityId !== city.id && `Nearest to ${city.name}`,
    latestDay.sourceName,
  ]);
  const columns = PRICED_FUELS.map((fuel) => {
    const point = buildPriceTrend(days, fuel)?.latest;
    return { fuel, point, isOutdated: point?.date !== latestDay.date };
  });

  function describeColumn({ fuel, point, isOutdated }: PriceColumnProps): string {
    const { name, perUnit } = FUEL_LABELS[fuel];
    if (!point) return `${name} not available`;
    const price = `${name} ${formatPaise(point.pricePaise)} ${perUnit}`;
    if (isOutdated) return `${price}, as of ${formatShortDate(point.date)}`;
    if (point.changePaise === null) return price;
    return `${price}, ${describeChange(point.changePaise, formatPaise)}`;
  }

  const sentences = [title, dateText, ...columns.map(describeColumn), details];
  return (
    <FuelCardFrame
      title={title}
      note={dateText}
      action={{
        accessibilityLabel: sentences.filter(Boolean).join('. '),
        onPress: () => navigation.navigate('FuelPrices'),
      }}
    >
      <Row gap={8} align="stretch" style={styles.columns}>
        {columns.map((column, index) => (
          <Fragment key={column.fuel}>
            {index > 0 && <Divider isVertical />}
            <PriceColumn {...column} />
          </Fragment>
        ))}
      </Row>
      <Row>
        <Text variant="caption" font="medium" color="secondary" style={styles.details}>
          {details}
        </Text>
        <Text variant="caption" font="bold" color="blue">
          Trend
        </Text>
        <Icon name="chevron-right" size={15} color="blue" />
      </Row>
    </FuelCardFrame>
  );
}

type PriceColumnProps = {
  fuel: PricedFuel;
  point: PricePoint | undefined;
  /** The price is older than the date in the card's header. */
  isOutdated: boolean;
};

function PriceColumn({ fuel, point, isOutdated }: PriceColumnProps): ReactNode {
  const { formatPaise } = useCurrency();
  const { name, unit } = FUEL_LABELS[fuel];
  return (
    <Column fill gap={2}>
      <Text variant="caption" color="secondary">{`${name} / ${unit}`}</Text>
      <Text
        variant="title2"
        color={point ? 'primary' : 'secondary'}
        numberOfLines={1}
        adjustsFontSizeToFit
      >
        {point ? formatPaise(point.pricePaise) : '–'}
      </Text>
      {isOutdated || !point ? (
        <Text variant="caption" color="secondary">
          {point ? `As of ${formatShortDate(point.date)}` : 'Not available'}
        </Text>
      ) : (
        point.changePaise !== null && <PriceChange changePaise={point.changePaise} />
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  columns: { flexGrow: 1 },
  details: { flex: 1, paddingRight: 8 },
});
