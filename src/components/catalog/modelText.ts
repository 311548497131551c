import { formatFuels, formatModelName, getExpectedMonth } from '@/domain/catalog';
import type { CurrencyFormatters } from '@/hooks/useCurrency';
import type { Model } from '@/services/api/catalogApi';
import { formatDate } from '@/utils/dates';
import { joinDetails } from '@/utils/text';

/** Null for a model without prices, which includes every upcoming one. */
export function formatModelPrice(model: Model, currency: CurrencyFormatters): string | null {
  if (model.priceMin === null || model.priceMax === null) return null;
  return currency.formatRupeeRange(model.priceMin, model.priceMax);
}

/** "Petrol, CNG · 24.8 km/L". */
export function formatModelHighlights({ variants, efficiency }: Model): string {
  const efficiencyText = efficiency && `${efficiency.value} ${efficiency.unit}`;
  const isRange = efficiency?.unit === 'km';
  return joinDetails([formatFuels(variants), isRange ? `${efficiencyText} range` : efficiencyText]);
}

/** "Expected Mar 2027", or "Expected" while the month is unknown. */
export function formatExpectedLaunch(model: Model, currentDate: string): string {
  const month = getExpectedMonth(model.launchDate, currentDate);
  return month ? `Expected ${formatDate(month, 'MMM YYYY')}` : 'Expected';
}

/** What a screen reader says for a model's card. */
export function formatCardLabel(model: Model, details: (string | null | undefined)[]): string {
  return [formatModelName(model), ...details].filter(Boolean).join(', ');
}

/** "Oct 2026" or "Sep 2025 to Oct 2026". Null when no date is known. */
export function formatPriceDates(priceDates: (string | null)[]): string | null {
  const dates = [...new Set(priceDates)].filter((date) => date !== null).sort();
  const months = [dates[0], dates.at(-1)].flatMap((date) =>
    date ? formatDate(date, 'MMM YYYY') : [],
  );
  return [...new Set(months)].join(' to ') || null;
}
