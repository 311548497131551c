import { type ReactNode, useState } from 'react';

import { Divider } from '@/components/base/Card';
import { HeroCard } from '@/components/base/HeroSurface';
import { Column, Row } from '@/components/base/Stack';
import { Stat } from '@/components/base/Stat';
import { Text } from '@/components/base/Text';
import {
  describeChange,
  formatPriceDate,
  formatShortDate,
  FUEL_LABELS,
} from '@/components/fuel/fuelText';
import { PriceChange } from '@/components/fuel/PriceChange';
import type { PricedFuel, PricePoint, PriceTrend } from '@/domain/fuelPrices';
import { useCurrency } from '@/hooks/useCurrency';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { CHART_COLORS } from '@/theme/colors';
import { capitalize } from '@/utils/text';

import { TrendChart } from './TrendChart';

const LINE_COLORS: Record<PricedFuel, string> = {
  petrol: CHART_COLORS.toll,
  diesel: CHART_COLORS.service,
  cng: CHART_COLORS.parking,
};

type TrendCardProps = { fuel: PricedFuel; cityName: string; trend: PriceTrend };

/** The latest price over its trend. The figure follows a finger on the chart. */
export function TrendCard({ fuel, cityName, trend }: TrendCardProps): ReactNode {
  const { formatPaise } = useCurrency();
  const currentDate = useCurrentDate();
  const [touchedPoint, setTouchedPoint] = useState<PricePoint | null>(null);
  const { first, latest, highest, lowest } = trend;
  const point = touchedPoint ?? latest;
  const { name, perUnit } = FUEL_LABELS[fuel];
  const title = `${name} in ${cityName}`;
  const dateText = formatPriceDate(point.date, currentDate);
  const price = formatPaise(point.pricePaise);
  const change = point.changePaise === null ? '' : describeChange(point.changePaise, formatPaise);

  const describePoint = ({ pricePaise, date }: PricePoint): string =>
    `${formatPaise(pricePaise)} on ${formatShortDate(date)}`;

  return (
    <HeroCard>
      <Column
        accessible
        aria-label={[title, `${price} ${perUnit}`, change, dateText].filter(Boolean).join(', ')}
        gap={2}
      >
        <Text variant="footnote" font="semiBold" color="secondary">
          {title}
        </Text>
        <Row gap={6} align="baseline" wrap>
          <Text variant="numeral" isTabular>
            {price}
          </Text>
          <Text color="secondary">{perUnit}</Text>
        </Row>
        <Row gap={10} wrap>
          <Text variant="label" font="semiBold" color="secondary">
            {dateText}
          </Text>
          {point.changePaise !== null && (
            <PriceChange changePaise={point.changePaise} variant="label" />
          )}
        </Row>
      </Column>
      {first === latest ? (
        <Text variant="footnote" color="secondary">
          The trend appears once we have a second day’s price.
        </Text>
      ) : (
        <>
          <TrendChart
            trend={trend}
            color={LINE_COLORS[fuel]}
            accessibilityLabel={`${name} price chart, from ${describePoint(first)} to ${describePoint(latest)}`}
            selectedPoint={point}
            onSelect={setTouchedPoint}
          />
          <Divider />
          <Row gap={12} align="flex-start">
            <Stat
              label={`High · ${formatShortDate(highest.date)}`}
              value={formatPaise(highest.pricePaise)}
            />
            <Stat
              label={`Low · ${formatShortDate(lowest.date)}`}
              value={formatPaise(lowest.pricePaise)}
            />
            <Stat
              label={`Since ${formatShortDate(first.date)}`}
              value={capitalize(describeChange(latest.pricePaise - first.pricePaise, formatPaise))}
            />
          </Row>
        </>
      )}
    </HeroCard>
  );
}
