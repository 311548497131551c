import type { Partner } from '@/services/api/partnersApi';

import type { Route } from '../route';

const NAMES_BY_KIND: Record<Partner['kind'], string> = {
  insurance: 'Sample Insurer',
  used_car: 'Sample Used Cars',
  accessory: 'Sample Auto Store',
};

function buildPartner(
  kind: Partner['kind'],
  action: Partner['action'],
  { acceptsRegNo = false } = {},
): Partner {
  const url = `https://example.com/${action.replaceAll('_', '-')}`;
  const urlTemplate = acceptsRegNo ? `${url}?regNo={regNo}` : null;
  return { id: action, kind, action, name: NAMES_BY_KIND[kind], url, acceptsRegNo, urlTemplate };
}

export const PARTNERS: Partner[] = [
  buildPartner('insurance', 'check_premium', { acceptsRegNo: true }),
  buildPartner('insurance', 'buy_or_renew', { acceptsRegNo: true }),
  buildPartner('insurance', 'policy_documents'),
  buildPartner('insurance', 'claim'),
  buildPartner('used_car', 'sell_car', { acceptsRegNo: true }),
  buildPartner('used_car', 'buy_used_car'),
  buildPartner('accessory', 'car_accessories'),
  buildPartner('accessory', 'bike_accessories'),
];

export const routes: Route[] = [
  { method: 'GET', path: '/partners', respond: () => ({ body: PARTNERS }) },
];
