import * as z from 'zod/v3';

import { CRORE, LAKH, parseAmountToPaise } from '@/utils/currency';
import { removeUnit } from '@/utils/numbers';

import type { Segment } from './catalog';
import { rejectField } from './rejectField';

const THOUSAND = 1_000;

/** `spellings` is a regular expression. It includes half-typed words, for results that are live. */
export const PRICE_UNITS = [
  { spellings: 'k|thousand', multiplier: THOUSAND },
  { spellings: 'l|la|lak|lakhs?|lacs?', multiplier: LAKH },
  { spellings: 'cr|cro|cror|crores?', multiplier: CRORE },
];

/** A bare number below this, such as "8", is taken for a figure whose unit is missing. */
const MIN_PRICE = THOUSAND;

/** The slider's stops, closer where most models are. Its two ends mean "no limit". */
export const PRICE_STEPS: Record<Segment, number[]> = {
  car: [3, 4, 5, 6, 7, 8, 9, 10, 12, 14, 16, 18, 20, 25, 30, 40, 50, 60, 75, 100, 150].map(
    (lakhs) => lakhs * LAKH,
  ),
  bike: [
    50, 60, 70, 80, 90, 100, 110, 125, 150, 175, 200, 225, 250, 300, 400, 500, 750, 1000, 1500,
    2000,
  ].map((thousands) => thousands * THOUSAND),
};

/** Rupees from "8 lakh", "8.5L", "1.2 cr", "80k" or "₹8,00,000". Null for anything ambiguous. */
export function parsePrice(text: string): number | null {
  const unit = PRICE_UNITS.find(({ spellings }) => removeUnit(text, spellings) !== text.trim());
  const hundredths = parseAmountToPaise(unit ? removeUnit(text, unit.spellings) : text);
  if (hundredths === null) return null;
  const rupees = Math.round((hundredths * (unit?.multiplier ?? 1)) / 100);
  return rupees >= MIN_PRICE || rupees === 0 ? rupees : null;
}

const priceBoundSchema = z.string().transform((text, context) => {
  if (text.trim() === '') return null;
  return parsePrice(text) ?? rejectField(context, 'Type it like 8 lakh or 80,000');
});

/** Two typed bounds. An empty one becomes null. */
export const priceRangeSchema = z
  .object({ minPrice: priceBoundSchema, maxPrice: priceBoundSchema })
  .refine(({ minPrice, maxPrice }) => (minPrice ?? 0) <= (maxPrice ?? Infinity), {
    path: ['maxPrice'],
    message: 'Can’t be below the minimum',
  });
export type PriceRangeInput = z.input<typeof priceRangeSchema>;
export type PriceRange = z.output<typeof priceRangeSchema>;
