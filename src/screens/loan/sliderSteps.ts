import { MAX_RATE_PERCENT, MAX_TENURE_MONTHS, MIN_TENURE_MONTHS } from '@/domain/loan';
import { CRORE, LAKH } from '@/utils/currency';

const MAX_DOWN_PAYMENT_PERCENT = 90;
const DOWN_PAYMENT_ROUNDING = 500;

export const RATE_STEPS = buildRange(0, MAX_RATE_PERCENT, 0.25);
export const TENURE_STEPS = buildRange(MIN_TENURE_MONTHS, MAX_TENURE_MONTHS, 3);

/** Finest where most vehicles are priced. The scale passes ₹1 crore only for such a vehicle. */
export function buildPriceSteps(initialPrice: number): number[] {
  return [
    ...buildRange(30_000, 3 * LAKH, 10_000),
    ...buildRange(3.25 * LAKH, 20 * LAKH, 25_000),
    ...buildRange(22 * LAKH, CRORE, 2 * LAKH),
    ...(initialPrice > CRORE ? buildRange(1.25 * CRORE, 10 * CRORE, 25 * LAKH) : []),
  ];
}

export function buildDownPaymentSteps(price: number): number[] {
  const amounts = buildRange(0, MAX_DOWN_PAYMENT_PERCENT, 1).map(
    (percent) =>
      Math.floor((price * percent) / 100 / DOWN_PAYMENT_ROUNDING) * DOWN_PAYMENT_ROUNDING,
  );
  return [...new Set(amounts)];
}

function buildRange(first: number, last: number, step: number): number[] {
  return Array.from({ length: (last - first) / step + 1 }, (_, index) => first + index * step);
}
