import type { UseQueryResult } from '@tanstack/react-query';

import { formatPriceDates } from '@/components/catalog/modelText';
import { buildPriceRow, buildSpecificationRows, type ComparisonRow } from '@/domain/comparison';
import type { TrayVariant } from '@/hooks/useComparedVariants';
import { useCurrency } from '@/hooks/useCurrency';
import { useOnRoadPricesQuery } from '@/hooks/useOnRoadPrices';
import { useCity } from '@/hooks/useSettings';

type ComparisonRows = {
  rows: ComparisonRow[];
  /** The date of the prices, and why an on-road price is missing. */
  priceNote: string;
  /** Empty without a city. */
  priceQueries: UseQueryResult[];
};

export function useComparisonRows(variants: TrayVariant[]): ComparisonRows {
  const city = useCity();
  const { formatShortRupees } = useCurrency();
  const pricesQuery = useOnRoadPricesQuery(variants.map(({ id }) => id));
  const totals = variants.map(({ id }) => {
    const price = pricesQuery.data?.find(({ variantId }) => variantId === id);
    return price?.status === 'estimated' ? price.total : null;
  });
  const priceDates = formatPriceDates(variants.map(({ priceDate }) => priceDate));
  const dateNote = priceDates
    ? `Prices are indicative, as of ${priceDates}.`
    : 'Prices are indicative.';
  const rows = [
    buildPriceRow(
      'Ex-showroom price',
      variants.map(({ exShowroom }) => exShowroom),
      formatShortRupees,
    ),
    ...buildSpecificationRows(variants),
  ];
  if (!city) return { rows, priceNote: dateNote, priceQueries: [] };

  const notes = [
    dateNote,
    totals.some((total) => total !== null) && 'On-road prices are estimates.',
    pricesQuery.isLoadingError && 'On-road prices couldn’t be loaded.',
    pricesQuery.data?.some(({ status }) => status === 'unavailable') &&
      `A missing on-road price means that we can’t work out that variant’s road tax in ${city.state}.`,
  ];
  const onRoadRow = buildPriceRow(`On-road price in ${city.name}`, totals, formatShortRupees);
  const loadingRow = {
    ...onRoadRow,
    cells: totals.map(() => ({ text: 'Loading…', isBest: false })),
  };
  return {
    rows: [pricesQuery.isPending ? loadingRow : onRoadRow, ...rows],
    priceNote: notes.filter(Boolean).join(' '),
    priceQueries: [pricesQuery],
  };
}
