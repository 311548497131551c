/** Schemas for typed figures. Each takes the text of a field, and gives null when it is empty. */
import * as z from 'zod';

import { parseAmountToPaise } from '@/utils/currency';
import { formatNumber, parseDecimal } from '@/utils/numbers';

import { MAX_AMOUNT_PAISE, MAX_READING_KM } from './expense';
import { MAX_QUANTITY, QUANTITY_FRACTION_DIGITS } from './refuelling';

type NumberFieldOptions = {
  parseText(text: string): number | null;
  formatMessage: string;
  /** Omit it to accept zero. */
  positiveMessage?: string;
  maximum: number;
  maximumMessage: string;
};

function createNumberField(options: NumberFieldOptions): z.ZodType<number | null, string> {
  const { parseText, formatMessage, positiveMessage, maximum, maximumMessage } = options;
  return z
    .string()
    .trim()
    .transform((text, context) => {
      if (text === '') return null;
      const value = parseText(text);
      if (positiveMessage && (value === 0 || text.startsWith('-'))) {
        context.addIssue(positiveMessage);
      } else if (value === null) {
        context.addIssue(formatMessage);
      } else if (value > maximum) {
        context.addIssue(maximumMessage);
      }
      return value;
    });
}

/** Gives paise. */
export const amountField = createNumberField({
  parseText: parseAmountToPaise,
  formatMessage: 'Write it like 1,250.50, with a dot before the paise',
  positiveMessage: 'Enter an amount above ₹0',
  maximum: MAX_AMOUNT_PAISE,
  maximumMessage: 'Enter up to ₹1 crore',
});

export const quantityField = createNumberField({
  parseText: (text) => parseDecimal(text, QUANTITY_FRACTION_DIGITS),
  formatMessage: 'Write it like 32.5',
  positiveMessage: 'Enter a quantity above 0',
  maximum: MAX_QUANTITY,
  maximumMessage: `Enter up to ${formatNumber(MAX_QUANTITY)}`,
});

const kilometreOptions = {
  parseText: (text: string) => parseDecimal(text, 1),
  maximum: MAX_READING_KM,
  maximumMessage: `Enter up to ${formatNumber(MAX_READING_KM)} km`,
};

export const odometerField = createNumberField({
  ...kilometreOptions,
  formatMessage: 'Write it like 48210',
});

export const distanceField = createNumberField({
  ...kilometreOptions,
  formatMessage: 'Write it like 450 or 450.5',
  positiveMessage: 'Enter a distance above 0',
});
