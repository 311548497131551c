import { type City, findCity } from '@/domain/cities';
import type { PricedFuel } from '@/domain/fuelPrices';
import type { FuelPrice } from '@/services/api/fuelApi';
import { formatDate, formatRelativeDate } from '@/utils/dates';

export const FUEL_LABELS: Record<PricedFuel, { name: string; unit: string; perUnit: string }> = {
  petrol: { name: 'Petrol', unit: 'L', perUnit: 'a litre' },
  diesel: { name: 'Diesel', unit: 'L', perUnit: 'a litre' },
  cng: { name: 'CNG', unit: 'kg', perUnit: 'a kg' },
};

/** "Today, 10 Jan", "Yesterday, 9 Jan" or "6 Jan 2027". */
export function formatPriceDate(date: string, currentDate: string): string {
  const relativeDate = formatRelativeDate(date, currentDate);
  return relativeDate === formatDate(date)
    ? relativeDate
    : `${relativeDate}, ${formatShortDate(date)}`;
}

export function formatShortDate(date: string): string {
  return formatDate(date, 'D MMM');
}

/** The name of the city that `price` is from, which can be one newer than the bundled list. */
export function getPricedCityName(price: FuelPrice, userCity: City): string {
  return findCity(price.cityId)?.name ?? userCity.state;
}

/** "up ₹0.18", "down ₹0.12" or "no change", for a screen reader. */
export function describeChange(
  changePaise: number,
  formatPaise: (paise: number) => string,
): string {
  if (changePaise === 0) return 'no change';
  return `${changePaise > 0 ? 'up' : 'down'} ${formatPaise(Math.abs(changePaise))}`;
}
