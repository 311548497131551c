import type { PricePoint, PriceTrend } from '@/domain/fuelPrices';
import { countDaysBetween } from '@/utils/dates';

/** Room for the marker at the sides, and for the price labels above and below. */
const INSET_X = 9;
const INSET_Y = 24;
/** The plot spans at least this, so that a change of a few paise does not look like a leap. */
const MIN_RANGE_PAISE = 100;

export type ChartScale = { getX(point: PricePoint): number; getY(point: PricePoint): number };

/** `trend` must have at least two points. */
export function createChartScale(trend: PriceTrend, width: number, height: number): ChartScale {
  const { first, latest, highest, lowest } = trend;
  const dayWidth = (width - 2 * INSET_X) / countDaysBetween(first.date, latest.date);
  const middlePaise = (highest.pricePaise + lowest.pricePaise) / 2;
  const rangePaise = Math.max(highest.pricePaise - lowest.pricePaise, MIN_RANGE_PAISE);
  return {
    getX: ({ date }) => INSET_X + countDaysBetween(first.date, date) * dayWidth,
    getY: ({ pricePaise }) =>
      height / 2 - ((pricePaise - middlePaise) / rangePaise) * (height - 2 * INSET_Y),
  };
}

export function buildStepPath(points: PricePoint[], { getX, getY }: ChartScale): string {
  return points
    .map((point, index) =>
      index === 0 ? `M${getX(point)} ${getY(point)}` : `H${getX(point)}V${getY(point)}`,
    )
    .join('');
}

export function findNearestPoint(
  points: PricePoint[],
  { getX }: ChartScale,
  x: number,
): PricePoint {
  return points.reduce((nearest, point) =>
    Math.abs(getX(point) - x) < Math.abs(getX(nearest) - x) ? point : nearest,
  );
}
