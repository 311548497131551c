import { addDays } from '@/utils/dates';

export const PRICED_FUELS = ['petrol', 'diesel', 'cng'] as const;
export type PricedFuel = (typeof PRICED_FUELS)[number];

const TREND_DAY_COUNT = 30;

/** One day's prices in rupees. `cngDate` is set when `cng` repeats an earlier day's price. */
export type DailyPrices = {
  date: string;
  petrol: number;
  diesel: number;
  cng: number | null;
  cngDate: string | null;
};

export type PricePoint = {
  date: string;
  pricePaise: number;
  /** The difference from the preceding point, or null for the first one. */
  changePaise: number | null;
};

export type PriceTrend = {
  /** Oldest first. */
  points: PricePoint[];
  first: PricePoint;
  latest: PricePoint;
  /** On a tie, the most recent point. */
  highest: PricePoint;
  lowest: PricePoint;
};

/**
 * The 30 days that end on the latest price of `fuel`, or null if it has no price.
 * `days` is newest first. A repeated CNG price counts once, on the day it was confirmed.
 */
export function buildPriceTrend(days: readonly DailyPrices[], fuel: PricedFuel): PriceTrend | null {
  const allPoints = listPricePoints(days, fuel);
  const latest = allPoints.at(-1);
  if (!latest) return null;

  const startDate = addDays(latest.date, 1 - TREND_DAY_COUNT);
  const points = allPoints.filter((point) => point.date >= startDate);
  return {
    points,
    first: points[0] ?? latest,
    latest,
    highest: points.reduce((best, point) => (point.pricePaise >= best.pricePaise ? point : best)),
    lowest: points.reduce((best, point) => (point.pricePaise <= best.pricePaise ? point : best)),
  };
}

function listPricePoints(days: readonly DailyPrices[], fuel: PricedFuel): PricePoint[] {
  const points: PricePoint[] = [];
  for (const day of [...days].reverse()) {
    const rupees = day[fuel];
    const date = fuel === 'cng' ? (day.cngDate ?? day.date) : day.date;
    const previous = points.at(-1);
    if (rupees === null || (previous && date <= previous.date)) continue;
    const pricePaise = Math.round(rupees * 100);
    const changePaise = previous ? pricePaise - previous.pricePaise : null;
    points.push({ date, pricePaise, changePaise });
  }
  return points;
}
