import { formatNumber } from '@/utils/numbers';

import { type FillFuel, FUEL_UNITS } from './refuelling';

export type Fill = {
  date: string;
  odometerKm?: number | null;
  quantity?: number | null;
  isFullTank: boolean;
  hasMissedPreviousFill: boolean;
};

export type FuelPurchase = Fill & { fuel: FillFuel | null; amountPaise: number };

export type FullTank = { date: string; odometerKm: number };

/** The stretch between two consecutive full tanks that have odometer readings. */
export type MileageInterval<Item extends Fill = FuelPurchase> = {
  start: FullTank;
  end: FullTank;
  distanceKm: number;
  quantity: number;
  /** The fills after `start`, up to and including `end`. */
  fills: Item[];
};

export type MileageFigures = { kmPerUnit: number; paisePerKm: number };

export type MileageSummary = {
  fuel: FillFuel;
  latestInterval: MileageInterval;
  latest: MileageFigures;
  average: MileageFigures;
  intervalCount: number;
  /** The vehicle also ran on another fuel, which covered an unknown part of the distance. */
  isApproximate: boolean;
};

/** Kilometres per unit over all valid intervals. `fills` are of one fuel, in any order. */
export function calculateAverageMileage(fills: readonly Fill[]): number | null {
  const intervals = findIntervals(fills);
  return intervals.length > 0 ? calculateKmPerUnit(intervals) : null;
}

/**
 * Returns null until `purchases` of one vehicle hold a valid interval on `fuel`. `vehicleFuels` are
 * the fuels that the vehicle has now.
 */
export function summarizeMileage(
  purchases: readonly FuelPurchase[],
  fuel: FillFuel,
  vehicleFuels: readonly FillFuel[],
): MileageSummary | null {
  // A purchase of another fuel adds to the cost of an interval, but never to its quantity.
  const intervals = findIntervals(
    purchases.map((purchase) =>
      purchase.fuel === fuel
        ? purchase
        : { ...purchase, quantity: 0, isFullTank: false, hasMissedPreviousFill: false },
    ),
  );
  const latestInterval = intervals[intervals.length - 1];
  if (!latestInterval) return null;

  // A second tank can be in use long after it was filled. A former fuel counts only in an interval.
  const tankFuels = vehicleFuels.includes(fuel) ? vehicleFuels : [];
  const usedPurchases = [
    ...purchases.filter((purchase) => purchase.fuel && tankFuels.includes(purchase.fuel)),
    ...intervals.flatMap((interval) => interval.fills),
  ];
  return {
    fuel,
    latestInterval,
    latest: calculateFigures([latestInterval]),
    average: calculateFigures(intervals),
    intervalCount: intervals.length,
    isApproximate: usedPurchases.some((purchase) => purchase.fuel !== fuel),
  };
}

/**
 * The summary of the one of `vehicleFuels` with the most intervals, or of the first in a tie. When
 * they have none, it is that of a fuel that the vehicle no longer has.
 */
export function summarizeMainFuelMileage(
  purchases: readonly FuelPurchase[],
  vehicleFuels: readonly FillFuel[],
): MileageSummary | null {
  const findMainSummary = (fuels: readonly FillFuel[]): MileageSummary | undefined =>
    fuels
      .flatMap((fuel) => summarizeMileage(purchases, fuel, vehicleFuels) ?? [])
      .sort((first, second) => second.intervalCount - first.intervalCount)[0];
  return findMainSummary(vehicleFuels) ?? findMainSummary(listPurchasedFuels(purchases)) ?? null;
}

export function listPurchasedFuels(purchases: readonly FuelPurchase[]): FillFuel[] {
  return [...new Set(purchases.flatMap((purchase) => purchase.fuel ?? []))];
}

export function formatMileageFigure(kmPerUnit: number): string {
  return formatNumber(kmPerUnit, { fractionDigits: 2 });
}

export function getMileageUnit(fuel: FillFuel): string {
  return `km/${FUEL_UNITS[fuel].symbol}`;
}

/** "15.00 km/L". */
export function formatMileage(kmPerUnit: number, fuel: FillFuel): string {
  return `${formatMileageFigure(kmPerUnit)} ${getMileageUnit(fuel)}`;
}

/** Skips an interval that has a missed fill, a fill of unknown quantity or no distance. */
function findIntervals<Item extends Fill>(fills: readonly Item[]): MileageInterval<Item>[] {
  const intervals: MileageInterval<Item>[] = [];
  let start: FullTank | null = null;
  let intervalFills: Item[] = [];

  for (const fill of [...fills].sort(compareFills)) {
    intervalFills.push(fill);
    if (!fill.isFullTank || typeof fill.odometerKm !== 'number') continue;

    const end = { date: fill.date, odometerKm: fill.odometerKm };
    const quantity = sumBy(intervalFills, (item) => item.quantity ?? 0);
    const isComplete = intervalFills.every(
      (item) => typeof item.quantity === 'number' && !item.hasMissedPreviousFill,
    );
    if (start && isComplete && quantity > 0 && end.odometerKm > start.odometerKm) {
      const distanceKm = end.odometerKm - start.odometerKm;
      intervals.push({ start, end, distanceKm, quantity, fills: intervalFills });
    }
    start = end;
    intervalFills = [];
  }
  return intervals;
}

/**
 * By date, then odometer; a fill with no reading comes first in its day. At one reading a partial
 * fill precedes a full one and a larger fill precedes a top-up, so the input order never matters.
 */
function compareFills(first: Fill, second: Fill): number {
  if (first.date !== second.date) return first.date < second.date ? -1 : 1;
  return (
    (first.odometerKm ?? -1) - (second.odometerKm ?? -1) ||
    Number(first.isFullTank) - Number(second.isFullTank) ||
    (second.quantity ?? 0) - (first.quantity ?? 0) ||
    Number(second.hasMissedPreviousFill) - Number(first.hasMissedPreviousFill)
  );
}

function calculateFigures(intervals: MileageInterval[]): MileageFigures {
  const costPaise = sumBy(intervals, ({ fills }) => sumBy(fills, (fill) => fill.amountPaise));
  return {
    kmPerUnit: calculateKmPerUnit(intervals),
    paisePerKm: costPaise / sumBy(intervals, (interval) => interval.distanceKm),
  };
}

function calculateKmPerUnit(intervals: MileageInterval<Fill>[]): number {
  const distanceKm = sumBy(intervals, (interval) => interval.distanceKm);
  return distanceKm / sumBy(intervals, (interval) => interval.quantity);
}

function sumBy<Item>(items: readonly Item[], getValue: (item: Item) => number): number {
  return items.reduce((total, item) => total + getValue(item), 0);
}
