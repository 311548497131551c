import { findCity } from '@/domain/cities';
import type { FillFuel } from '@/domain/refuelling';

import { useFuelPricesQuery } from './useFuelPrices';

export type UnitPrice = { rupees: number; cityName: string };

/** The latest known price of `fuel` for the user's city, from the cache when offline. */
export function useUnitPrice(fuel: FillFuel): UnitPrice | null {
  const latestPrices = useFuelPricesQuery().data?.[0];
  if (!latestPrices || fuel === 'electric') return null;
  const rupees = latestPrices[fuel];
  const cityName = findCity(latestPrices.cityId)?.name ?? 'your area';
  return rupees ? { rupees, cityName } : null;
}
