import { parsePrice } from '@/domain/priceRange';
import type { CurrencyFormatters } from '@/hooks/useCurrency';

/** A price as the text of its field: short, unless that would round it. */
export function formatPriceText(price: number | null, currency: CurrencyFormatters): string {
  if (price === null) return '';
  const shortText = currency.formatShortRupees(price);
  return parsePrice(shortText) === price ? shortText : currency.formatRupees(price);
}
