import { type CatalogModel, findVariantNearPrice } from './catalog';
import type { BodyType } from './vehicle';

/** Another body type counts as this much further away, as a share of the price. */
const OTHER_BODY_TYPE_PENALTY = 0.1;

type Figures = Partial<Record<string, number | null>>;

/** `specs` is display text by label; `figures` has the same values as numbers. */
export type Specifications = { specs: Record<string, string>; figures: Figures };

/** `text` is null where the value is unknown or does not apply. */
export type ComparisonCell = { text: string | null; isBest: boolean };
export type ComparisonRow = { label: string; cells: ComparisonCell[]; isDifferent: boolean };

/**
 * The rows in display order, each with the figures of which more is better. A row has two figures
 * when it can be in two units, and none when the better value depends on the buyer.
 */
const FIGURES_BY_LABEL: Record<string, string[]> = {
  Fuel: [],
  Transmission: [],
  Mileage: ['mileageKmpl', 'mileageKmPerKg'],
  Range: ['rangeKm'],
  Engine: [],
  Battery: ['batteryKwh'],
  Power: ['powerBhp'],
  Torque: ['torqueNm'],
  Airbags: ['airbags'],
  Seats: [],
  'Boot space': ['bootL'],
  'Ground clearance': ['groundClearanceMm'],
  'Fuel tank': ['fuelTankL', 'fuelTankKg'],
};

/** The lowest price is the best. */
export function buildPriceRow(
  label: string,
  prices: (number | null)[],
  formatPrice: (rupees: number) => string,
): ComparisonRow {
  return buildRow(
    label,
    prices.map((price) => (price === null ? null : formatPrice(price))),
    prices.map((price) => (price === null ? null : -price)),
  );
}

/** One row for each label that any of `columns` has. */
export function buildSpecificationRows(columns: Specifications[]): ComparisonRow[] {
  const presentLabels = columns.flatMap((column) => Object.keys(column.specs));
  const orderedLabels = Object.keys(FIGURES_BY_LABEL).filter((label) =>
    presentLabels.includes(label),
  );
  return [...new Set([...orderedLabels, ...presentLabels])].map((label) =>
    buildRow(
      label,
      columns.map((column) => column.specs[label] ?? null),
      getScores(columns, label),
    ),
  );
}

/** Empty when the columns use different units, such as km/L and km/kg. */
function getScores(columns: Specifications[], label: string): (number | null)[] {
  const [scores = [], ...otherUnits] = (FIGURES_BY_LABEL[label] ?? [])
    .map((figure) => columns.map((column) => column.figures[figure] ?? null))
    .filter((values) => values.some((value) => value !== null));
  return otherUnits.length === 0 ? scores : [];
}

/** Values that read the same are equal. A best value needs a known value that it beats. */
function buildRow(
  label: string,
  texts: (string | null)[],
  scores: (number | null)[],
): ComparisonRow {
  const knownScores = scores.filter((score) => score !== null);
  const bestText = texts[scores.indexOf(Math.max(...knownScores))];
  const hasBest = texts.some((text) => text !== null && text !== bestText);
  return {
    label,
    cells: texts.map((text) => ({ text, isBest: hasBest && text === bestText })),
    isDifferent: new Set(texts).size > 1,
  };
}

/** The `count` models with a variant priced nearest to `price`, each with that variant. */
export function findSimilarInPrice<Model extends CatalogModel>(
  models: Model[],
  { price, bodyType }: { price: number; bodyType: BodyType },
  count: number,
): { model: Model; variant: Model['variants'][number] }[] {
  return models
    .flatMap((model) => {
      const variant = findVariantNearPrice<Model['variants'][number]>(model.variants, price);
      if (!variant) return [];
      const penalty = model.bodyType === bodyType ? 0 : OTHER_BODY_TYPE_PENALTY;
      return { model, variant, distance: Math.abs(variant.exShowroom / price - 1) + penalty };
    })
    .sort((first, second) => first.distance - second.distance)
    .slice(0, count);
}
