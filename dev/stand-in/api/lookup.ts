import type { components } from '@/services/api/schema';

import { buildErrorResponse, type Route } from '../route';

export const swiftLookupResult = {
  regNo: 'MH12AB1234',
  fetchedAt: '2025-01-10T08:00:00Z',
  make: 'Maruti',
  model: 'Swift',
  fuel: 'petrol',
  regDate: '2019-03-05',
  office: 'Pune RTO',
  insuranceUpto: '2025-03-04',
  fitnessUpto: null,
  ownerMasked: 'R*** S*****',
  challans: [
    { id: 'c1', date: '2024-11-02', amount: 500, offence: 'Signal jump', status: 'pending' },
  ],
} satisfies components['schemas']['LookupResult'];

export const routes: Route[] = [
  {
    method: 'GET',
    path: '/lookup/{regNo}',
    respond: ({ params }) =>
      params.regNo === swiftLookupResult.regNo
        ? { body: swiftLookupResult }
        : buildErrorResponse(404),
  },
];
