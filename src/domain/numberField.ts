import * as z from 'zod/v3';

import { rejectField } from './rejectField';

type NumberFieldOptions = {
  /** Returns null for text that is not a number. */
  parseText(text: string): number | null;
  formatMessage: string;
  /** Omit it to accept zero. */
  positiveMessage?: string;
  minimum?: number;
  maximum: number;
  /** For a value outside `minimum` to `maximum`. The default is `formatMessage`. */
  rangeMessage?: string;
};

/** A schema for the text of a numeric input. It gives null for an empty input. */
export type NumberField = z.ZodType<number | null, z.ZodTypeDef, string>;

/** A formatted amount keeps its symbol when its digits are deleted. */
const EMPTY_TEXT = /^[\s₹]*$/;

export function createNumberField(options: NumberFieldOptions): NumberField {
  const { parseText, formatMessage, positiveMessage, minimum = 0, maximum } = options;
  return z
    .string()
    .trim()
    .transform((text, context) => {
      if (EMPTY_TEXT.test(text)) return null;
      const value = parseText(text);
      if (positiveMessage && (value === 0 || text.startsWith('-'))) {
        return rejectField(context, positiveMessage);
      }
      if (value === null) return rejectField(context, formatMessage);
      if (value < minimum || value > maximum) {
        return rejectField(context, options.rangeMessage ?? formatMessage);
      }
      return value;
    });
}

export function requireNumber(
  field: NumberField,
  emptyMessage: string,
): z.ZodType<number, z.ZodTypeDef, string> {
  return field.pipe(z.number({ message: emptyMessage }));
}
