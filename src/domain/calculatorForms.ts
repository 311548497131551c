/** The calculators' fields hold text as typed. These schemas turn it into numbers. */
import * as z from 'zod';

import { parseAmountToPaise } from '@/utils/currency';
import { parseDecimal } from '@/utils/numbers';

import { MAX_GST_RATE_PERCENT } from './gst';
import { MAX_RATE_PERCENT, MAX_TENURE_MONTHS, MIN_TENURE_MONTHS } from './loan';

/** ₹100 crore. Its product with a rate in basis points is still a safe integer. */
const MAX_AMOUNT_PAISE = 100_000_000_000;

const TENURE_MESSAGE = `Enter ${MIN_TENURE_MONTHS} to ${MAX_TENURE_MONTHS} whole months`;

function createPaiseSchema(emptyMessage: string) {
  return z
    .string()
    .regex(/[^\s₹]/, { error: emptyMessage, abort: true })
    .transform(parseAmountToPaise)
    .pipe(
      z
        .number('Enter an amount like 85000 or 1,250.50')
        .max(MAX_AMOUNT_PAISE, 'Enter ₹100 crore or less'),
    );
}

function createPercentSchema(maximum: number) {
  const message = `Enter 0 to ${maximum}%, with up to two decimals`;
  return z
    .string()
    .transform((text) => parseDecimal(text.replace(/%\s*$/, ''), 2))
    .pipe(z.number(message).max(maximum, message));
}

export const loanFieldSchemas = {
  onRoadPrice: createPaiseSchema('Enter the on-road price')
    .transform((paise) => paise / 100)
    .refine((rupees) => rupees > 0, { error: 'Enter a price above ₹0', abort: true }),
  downPayment: createPaiseSchema('Enter the down payment, or 0').transform((paise) => paise / 100),
  annualRatePercent: createPercentSchema(MAX_RATE_PERCENT),
  tenureMonths: z
    .string()
    .transform((text) => parseDecimal(text, 0))
    .pipe(
      z
        .number(TENURE_MESSAGE)
        .min(MIN_TENURE_MONTHS, TENURE_MESSAGE)
        .max(MAX_TENURE_MONTHS, TENURE_MESSAGE),
    ),
};

/** The comparison is skipped while a field has an issue marked `abort`, or is not a number. */
export const loanFormSchema = z
  .object(loanFieldSchemas)
  .refine(({ onRoadPrice, downPayment }) => downPayment < onRoadPrice, {
    path: ['downPayment'],
    error: 'Must be less than the on-road price',
  });
export type LoanFormValues = z.input<typeof loanFormSchema>;

export const gstFormSchema = z.object({
  mode: z.enum(['add', 'remove']),
  amount: createPaiseSchema('Enter an amount'),
  rate: createPercentSchema(MAX_GST_RATE_PERCENT),
});
export type GstFormValues = z.input<typeof gstFormSchema>;
