import { formatNumber, removeUnit } from '@/utils/numbers';

import type { Vehicle } from './vehicle';

/** What can be bought. A hybrid runs on petrol. */
export const FILL_FUELS = ['petrol', 'diesel', 'cng', 'electric'] as const;
export type FillFuel = (typeof FILL_FUELS)[number];

export const FUEL_UNITS: Record<FillFuel, { symbol: string; label: string }> = {
  petrol: { symbol: 'L', label: 'Litres' },
  diesel: { symbol: 'L', label: 'Litres' },
  cng: { symbol: 'kg', label: 'Kilograms' },
  electric: { symbol: 'kWh', label: 'Units charged' },
};

const LITRE_SPELLINGS = 'l|ltrs?|lit(re|er)s?';
const UNIT_SPELLINGS: Record<FillFuel, string> = {
  petrol: LITRE_SPELLINGS,
  diesel: LITRE_SPELLINGS,
  cng: 'kgs?|kilos?|kilograms?',
  electric: 'kwh|units?',
};

export const MAX_QUANTITY = 10_000;
export const QUANTITY_FRACTION_DIGITS = 3;

/** The vehicle's own fuel, then its second fuel if it has one. */
export function getFillFuels(
  vehicle: Pick<Vehicle, 'fuel' | 'secondaryFuel'>,
): [FillFuel, ...FillFuel[]] {
  const primaryFuel = toFillFuel(vehicle.fuel);
  const secondaryFuel = toFillFuel(vehicle.secondaryFuel ?? vehicle.fuel);
  return secondaryFuel === primaryFuel ? [primaryFuel] : [primaryFuel, secondaryFuel];
}

/** The first of `preferredFuels` that the vehicle has, or else its own fuel. */
export function selectFillFuel(
  vehicle: Pick<Vehicle, 'fuel' | 'secondaryFuel'>,
  preferredFuels: readonly (string | null | undefined)[],
): FillFuel {
  const fuels = getFillFuels(vehicle);
  const matches = preferredFuels.flatMap((preferred) => fuels.filter((fuel) => fuel === preferred));
  return matches[0] ?? fuels[0];
}

/** The quantity that `amountPaise` buys, to two decimals; null if it is not a valid quantity. */
export function estimateQuantity(amountPaise: number, unitPriceRupees: number): number | null {
  const quantity = Math.round(amountPaise / unitPriceRupees) / 100;
  return quantity > 0 && quantity <= MAX_QUANTITY ? quantity : null;
}

/** Another fuel's unit stays in `text`, so that "30 L" is never read as 30 kg. */
export function removeFuelUnit(text: string, fuel: FillFuel): string {
  return removeUnit(text, UNIT_SPELLINGS[fuel]);
}

/** "30 L", "8.25 kg". */
export function formatQuantity(quantity: number, fuel: FillFuel): string {
  const figure = formatNumber(quantity, { fractionDigits: QUANTITY_FRACTION_DIGITS });
  return `${figure.replace(/\.?0+$/, '')} ${FUEL_UNITS[fuel].symbol}`;
}

/** "48,210 km", "450.5 km". */
export function formatDistance(distanceKm: number): string {
  return `${formatNumber(distanceKm, { fractionDigits: 1 }).replace(/\.0$/, '')} km`;
}

function toFillFuel(fuel: Vehicle['fuel']): FillFuel {
  return fuel === 'hybrid' ? 'petrol' : fuel;
}
