import type { OnRoadPrice } from '@/services/api/pricingApi';

import type { Route } from '../route';
import { comparedVariants } from './catalog';

/** Assam has no road tax rule in the starter data either. */
const CITY_WITHOUT_RULE = 'guwahati';

/** Round sample rates: 10% road tax (none if electric), 4% insurance and ₹1,000 in fees. */
function buildPrice(variant: (typeof comparedVariants)[number], cityId: string): OnRoadPrice {
  const { id: variantId, exShowroom, fuel } = variant;
  if (cityId === CITY_WITHOUT_RULE) {
    return { variantId, cityId, exShowroom, status: 'unavailable', reason: 'no_state_rule' };
  }
  const rtoTax = fuel === 'electric' ? 0 : Math.round(exShowroom * 0.1);
  const insurance = Math.round(exShowroom * 0.04);
  const other = 1000;
  return {
    variantId,
    cityId,
    exShowroom,
    status: 'estimated',
    rtoTax,
    insurance,
    other,
    otherCharges: [
      { name: 'Registration', amount: 600 },
      { name: 'Number plates', amount: 400 },
    ],
    total: exShowroom + rtoTax + insurance + other,
    ruleDate: '2026-06-30',
    isRuleSourced: true,
  };
}

export const routes: Route[] = [
  {
    method: 'GET',
    path: '/onroad',
    respond: ({ query }) => {
      const variantIds = (query.get('variantIds') ?? '').split(',');
      return {
        body: comparedVariants
          .filter((variant) => variantIds.includes(variant.id))
          .map((variant) => buildPrice(variant, query.get('cityId') ?? '')),
      };
    },
  },
];
