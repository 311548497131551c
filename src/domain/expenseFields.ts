/** The numeric fields that the expense, mileage and vehicle forms share. */
import { parseAmountToPaise } from '@/utils/currency';
import { formatNumber, parseDecimal, removeUnit } from '@/utils/numbers';

import { MAX_AMOUNT_PAISE, MAX_READING_KM } from './expense';
import { createNumberField } from './numberField';
import { MAX_QUANTITY, QUANTITY_FRACTION_DIGITS } from './refuelling';

const KILOMETRE_SPELLINGS = 'kms?|kilomet(re|er)s?';

/** Gives paise. */
export const amountField = createNumberField({
  parseText: parseAmountToPaise,
  formatMessage: 'Write it like 1,250.50, with a dot before the paise',
  positiveMessage: 'Enter an amount above ₹0',
  maximum: MAX_AMOUNT_PAISE,
  rangeMessage: 'Enter up to ₹1 crore',
});

/** The unit depends on the form's fuel, so pass the text through `removeFuelUnit` first. */
export const quantityField = createNumberField({
  parseText: (text) => parseDecimal(text, QUANTITY_FRACTION_DIGITS),
  formatMessage: 'Write it like 32.5, in the unit shown',
  positiveMessage: 'Enter a quantity above 0',
  maximum: MAX_QUANTITY,
  rangeMessage: `Enter up to ${formatNumber(MAX_QUANTITY)}`,
});

const kilometreOptions = {
  parseText: (text: string) => parseDecimal(removeUnit(text, KILOMETRE_SPELLINGS), 1),
  maximum: MAX_READING_KM,
  rangeMessage: `Can’t be more than ${formatNumber(MAX_READING_KM)} km`,
};

export const odometerField = createNumberField({
  ...kilometreOptions,
  formatMessage: 'Enter the reading in km, like 48,210',
});

export const distanceField = createNumberField({
  ...kilometreOptions,
  formatMessage: 'Write it in km, like 450 or 450.5',
  positiveMessage: 'Enter a distance above 0',
});
