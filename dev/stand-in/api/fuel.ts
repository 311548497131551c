import type { FuelPrice } from '@/services/api/fuelApi';

import type { Route } from '../route';

export function buildFuelPrice(overrides: Partial<FuelPrice> = {}): FuelPrice {
  return {
    cityId: 'pune',
    date: '2027-01-10',
    petrol: 104.21,
    diesel: 90.74,
    cng: 89.5,
    cngDate: null,
    sourceName: 'Sample data',
    ...overrides,
  };
}

function listFuelPrices(cityId: string): FuelPrice[] {
  return [
    buildFuelPrice({ cityId }),
    buildFuelPrice({ cityId, date: '2027-01-09', petrol: 104.03, diesel: 90.86 }),
    buildFuelPrice({ cityId, date: '2027-01-08', petrol: 104.5, diesel: 90.86 }),
  ];
}

export const routes: Route[] = [
  {
    method: 'GET',
    path: '/fuel',
    respond: ({ query }) => ({ body: listFuelPrices(query.get('cityId') ?? '') }),
  },
];
