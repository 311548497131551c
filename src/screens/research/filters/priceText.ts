import { parsePrice, type PriceRange } from '@/domain/priceRange';
import type { CurrencyFormatters } from '@/hooks/useCurrency';

/** A price as the text of its field: short, unless that would round it. */
export function formatPriceText(price: number | null, currency: CurrencyFormatters): string {
  if (price === null) return '';
  const shortText = currency.formatShortRupees(price);
  return parsePrice(shortText) === price ? shortText : currency.formatRupees(price);
}

/** "Up to ₹10 lakh". Null when neither bound is set. */
export function formatPriceRange(
  { minPrice, maxPrice }: PriceRange,
  currency: CurrencyFormatters,
): string | null {
  if (minPrice === null)
    return maxPrice === null ? null : `Up to ${currency.formatShortRupees(maxPrice)}`;
  return maxPrice === null
    ? `From ${currency.formatShortRupees(minPrice)}`
    : currency.formatRupeeRange(minPrice, maxPrice);
}
