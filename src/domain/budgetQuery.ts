import { parsePrice, PRICE_UNITS, type PriceRange } from './priceRange';

/** A smaller number in a query is a year or an engine size. */
const MIN_BUDGET = 10_000;

const FIGURE = String.raw`(?:₹|rs\.?)?\s*\d(?:[\d,.]*\d)?`;
const UNIT = String.raw`\s*(?:${PRICE_UNITS.map(({ spellings }) => spellings).join('|')})\b`;
const PRICE = `${FIGURE}(?:${UNIT})?`;

const RANGE_PATTERN = new RegExp(
  String.raw`\b(?:between|from)?\s*(${FIGURE})(${UNIT})?\s*(?:to|and|-|–)\s*(${FIGURE})(${UNIT})?`,
  'i',
);
const BOUND_PATTERNS: [bound: keyof PriceRange, pattern: RegExp][] = [
  ['minPrice', new RegExp(String.raw`\b(?:above|over|from|more than)\s*(${PRICE})`, 'i')],
  ['maxPrice', new RegExp(String.raw`\b(?:under|below|within|up ?to|less than)\s*(${PRICE})`, 'i')],
  // Without a preposition the unit must be a whole word, because "A8 L" is a model.
  ['maxPrice', new RegExp(String.raw`\b(${FIGURE}\s*(?:lakh|lac|crore)s?)\b`, 'i')],
];

export type BudgetQuery = { budget: PriceRange; remainingText: string };

/** Splits "suv under 10 lakh" into its price range and "suv". Null when `query` names no price. */
export function parseBudgetQuery(query: string): BudgetQuery | null {
  return parseRange(query) ?? parseBounds(query);
}

/** In "8 to 12 lakh" the first figure takes the unit of the second. */
function parseRange(query: string): BudgetQuery | null {
  const match = RANGE_PATTERN.exec(query);
  if (!match) return null;
  const [rangeText, minFigure = '', minUnit = '', maxFigure = '', maxUnit = ''] = match;
  const minPrice = parseBound(minFigure + minUnit) ?? parseBound(minFigure + maxUnit);
  const maxPrice = parseBound(maxFigure + maxUnit);
  if (minPrice === null || maxPrice === null || minPrice > maxPrice) return null;
  return { budget: { minPrice, maxPrice }, remainingText: query.replace(rangeText, ' ').trim() };
}

function parseBounds(query: string): BudgetQuery | null {
  const budget: PriceRange = { minPrice: null, maxPrice: null };
  let remainingText = query;
  for (const [bound, pattern] of BOUND_PATTERNS) {
    const price = parseBound(pattern.exec(remainingText)?.[1] ?? '');
    if (price === null || budget[bound] !== null) continue;
    budget[bound] = price;
    remainingText = remainingText.replace(pattern, ' ').trim();
  }
  return remainingText === query ? null : { budget, remainingText };
}

function parseBound(text: string): number | null {
  const price = parsePrice(text);
  return price !== null && price >= MIN_BUDGET ? price : null;
}
