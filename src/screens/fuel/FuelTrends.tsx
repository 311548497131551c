import { type ReactNode, useState } from 'react';

import { SegmentedControl } from '@/components/controls/SegmentedControl';
import { Banner } from '@/components/feedback/Banner';
import { Footnote } from '@/components/feedback/Footnote';
import { StatusView } from '@/components/feedback/StatusView';
import { FUEL_LABELS, getPricedCityName } from '@/components/fuel/fuelText';
import type { City } from '@/domain/cities';
import { buildPriceTrend, PRICED_FUELS, type PricedFuel } from '@/domain/fuelPrices';
import type { FuelPrice } from '@/services/api/fuelApi';

import { PriceRevisions } from './PriceRevisions';
import { TrendCard } from './TrendCard';

const FUEL_OPTIONS = PRICED_FUELS.map((fuel) => ({ value: fuel, label: FUEL_LABELS[fuel].name }));

type FuelTrendsProps = { city: City; days: FuelPrice[]; latestDay: FuelPrice };

export function FuelTrends({ city, days, latestDay }: FuelTrendsProps): ReactNode {
  const [fuel, setFuel] = useState<PricedFuel>('petrol');
  const trend = buildPriceTrend(days, fuel);
  const cityName = getPricedCityName(latestDay, city);
  const source = latestDay.sourceName ? `Source: ${latestDay.sourceName}. ` : '';
  return (
    <>
      {latestDay.cityId !== city.id && (
        <Banner
          tone="blue"
          icon="map-marker-radius-outline"
          title={`Showing ${cityName}`}
          message={`It’s the nearest city to ${city.name} with prices.`}
        />
      )}
      <SegmentedControl label="Fuel" options={FUEL_OPTIONS} value={fuel} onChange={setFuel} />
      {trend ? (
        <>
          <TrendCard fuel={fuel} cityName={cityName} trend={trend} />
          <Footnote>{`${source}Prices vary a little by pump.`}</Footnote>
          <PriceRevisions trend={trend} />
        </>
      ) : (
        <StatusView
          icon="gas-station-off"
          tone="neutral"
          title="Not available"
          message={`We don’t have a ${FUEL_LABELS[fuel].name} price for ${cityName}.`}
        />
      )}
    </>
  );
}
