export type DigitGrouping = 'indian' | 'international';

const PLAIN_INTEGER = /^[0-9]*$/;
const INDIAN_INTEGER = /^[1-9][0-9]?(,[0-9]{2})*,[0-9]{3}$/;
const INTERNATIONAL_INTEGER = /^[1-9][0-9]{0,2}(,[0-9]{3})+$/;
const MAX_INTEGER_DIGITS = 13;

/** Written out because Hermes leaves en-IN grouping to the operating system, where it varies. */
export function formatNumber(
  value: number,
  { fractionDigits = 0, grouping = 'indian' as DigitGrouping } = {},
): string {
  const [integerPart = '', fractionPart] = value.toFixed(fractionDigits).split('.');
  const groupBoundary = grouping === 'indian' ? /\B(?=(\d{2})*\d{3}$)/g : /\B(?=(\d{3})+$)/g;
  const groupedPart = integerPart.replace(groupBoundary, ',');
  return fractionPart ? `${groupedPart}.${fractionPart}` : groupedPart;
}

/**
 * Parses a non-negative number with Indian, international or no grouping. Returns null for anything
 * ambiguous, such as "32,5", or with more than `maxFractionDigits` decimals.
 */
export function parseDecimal(text: string, maxFractionDigits: number): number | null {
  const match = /^([0-9,]*)(?:\.([0-9]*))?$/.exec(text.trim());
  if (!match) return null;
  const [, integerPart = '', fractionPart = ''] = match;
  const digits = integerPart.replaceAll(',', '');

  const isGroupingValid = [PLAIN_INTEGER, INDIAN_INTEGER, INTERNATIONAL_INTEGER].some((pattern) =>
    pattern.test(integerPart),
  );
  if (!isGroupingValid || digits + fractionPart === '') return null;
  if (digits.length > MAX_INTEGER_DIGITS || fractionPart.length > maxFractionDigits) return null;
  return Number(`0${digits}.${fractionPart}`);
}

/** Removes a unit that follows a number. `spellings` is a regular expression, such as "kms?". */
export function removeUnit(text: string, spellings: string): string {
  return text.trim().replace(new RegExp(`([0-9.] *)(${spellings})\\.?$`, 'i'), '$1');
}

export function clamp(value: number, minimum: number, maximum: number): number {
  return Math.min(Math.max(value, minimum), maximum);
}
