/** The calculators' fields hold text as typed. These schemas turn it into numbers. */
import * as z from 'zod/v3';

import { parseAmountToPaise } from '@/utils/currency';
import { parseDecimal, removeUnit } from '@/utils/numbers';

import { MAX_GST_RATE_PERCENT } from './gst';
import { MAX_RATE_PERCENT, MAX_TENURE_MONTHS, MIN_TENURE_MONTHS } from './loan';
import { createNumberField, requireNumber } from './numberField';
import { parsePrice } from './priceRange';

const MAX_AMOUNT_RUPEES = 1_000_000_000;
const AMOUNT_MESSAGES = {
  formatMessage: 'Enter an amount like 85000 or 1,250.50',
  rangeMessage: 'Enter ₹100 crore or less',
};
const TENURE_MESSAGE = `Enter ${MIN_TENURE_MONTHS} to ${MAX_TENURE_MONTHS} whole months`;

/** Also reads a price as listings show it: "₹12.35 lakh". */
function parseRupees(text: string): number | null {
  const paise = parseAmountToPaise(text);
  return paise === null ? parsePrice(text) : paise / 100;
}

function parsePercent(text: string): number | null {
  return parseDecimal(removeUnit(text, '%|per ?cent'), 2);
}

function parseMonths(text: string): number | null {
  return parseDecimal(removeUnit(text, 'months?'), 0);
}

function createPercentField(maximum: number): z.ZodType<number, z.ZodTypeDef, string> {
  const formatMessage = `Enter 0 to ${maximum}%, with up to two decimals`;
  const field = createNumberField({ parseText: parsePercent, formatMessage, maximum });
  return requireNumber(field, formatMessage);
}

/** The number in each loan field, whether or not it is within the field's limits. */
export const LOAN_FIELD_PARSERS = {
  onRoadPrice: parseRupees,
  downPayment: parseRupees,
  annualRatePercent: parsePercent,
  tenureMonths: parseMonths,
};

const rupeeOptions = { ...AMOUNT_MESSAGES, parseText: parseRupees, maximum: MAX_AMOUNT_RUPEES };

export const loanFieldSchemas = {
  onRoadPrice: requireNumber(
    createNumberField({ ...rupeeOptions, positiveMessage: 'Enter a price above ₹0' }),
    'Enter the on-road price',
  ),
  downPayment: requireNumber(createNumberField(rupeeOptions), 'Enter the down payment, or 0'),
  annualRatePercent: createPercentField(MAX_RATE_PERCENT),
  tenureMonths: requireNumber(
    createNumberField({
      parseText: parseMonths,
      formatMessage: TENURE_MESSAGE,
      minimum: MIN_TENURE_MONTHS,
      maximum: MAX_TENURE_MONTHS,
    }),
    TENURE_MESSAGE,
  ),
};

const loanFieldsSchema = z.object(loanFieldSchemas);

/** An object of their own, so that the amounts are compared even when another field is invalid. */
const loanAmountsSchema = loanFieldsSchema
  .pick({ onRoadPrice: true, downPayment: true })
  .refine(({ onRoadPrice, downPayment }) => downPayment < onRoadPrice, {
    path: ['downPayment'],
    message: 'Must be less than the on-road price',
  });

export const loanFormSchema = loanFieldsSchema
  .pick({ annualRatePercent: true, tenureMonths: true })
  .and(loanAmountsSchema);
export type LoanFormValues = z.input<typeof loanFormSchema>;

export const gstFormSchema = z.object({
  mode: z.enum(['add', 'remove']),
  /** Gives paise. */
  amount: requireNumber(
    createNumberField({
      ...AMOUNT_MESSAGES,
      parseText: parseAmountToPaise,
      maximum: MAX_AMOUNT_RUPEES * 100,
    }),
    'Enter an amount',
  ),
  rate: createPercentField(MAX_GST_RATE_PERCENT),
});
export type GstFormValues = z.input<typeof gstFormSchema>;
