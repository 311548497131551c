import { formatNumber, parseDecimal, removeUnit } from './numbers';

export const CURRENCY_FORMATS = ['indian', 'international'] as const;
export type CurrencyFormat = (typeof CURRENCY_FORMATS)[number];

export const LAKH = 100_000;
export const CRORE = 10_000_000;

/** Whole rupees: ₹16,94,017. */
export function formatRupees(rupees: number, format: CurrencyFormat): string {
  return `₹${formatNumber(rupees, { grouping: format })}`;
}

/** Shows the paise only when there are any: ₹1,250.50, ₹500. */
export function formatPaise(paise: number, format: CurrencyFormat): string {
  const fractionDigits = Math.round(paise) % 100 === 0 ? 0 : 2;
  return `₹${formatNumber(Math.round(paise) / 100, { fractionDigits, grouping: format })}`;
}

/** For lists: ₹12.35 lakh, ₹1 crore. The international format has no short form. */
export function formatShortRupees(rupees: number, format: CurrencyFormat): string {
  const short = shortenRupees(rupees, format);
  return short ? `₹${short.figure} ${short.unit}` : formatRupees(rupees, format);
}

/** ₹11.11 – 20.50 lakh, naming a shared unit once. */
export function formatRupeeRange(minimum: number, maximum: number, format: CurrencyFormat): string {
  const minimumText = formatShortRupees(minimum, format);
  const maximumText = formatShortRupees(maximum, format);
  if (minimumText === maximumText) return minimumText;

  const shortMinimum = shortenRupees(minimum, format);
  const sharesUnit = shortMinimum && shortMinimum.unit === shortenRupees(maximum, format)?.unit;
  return `${sharesUnit ? `₹${shortMinimum.figure}` : minimumText} – ${maximumText.slice(1)}`;
}

/** Accepts "1,250.50", "₹1,00,000", "Rs. 500/-" and "500 rs". Null for anything ambiguous. */
export function parseAmountToPaise(text: string): number | null {
  const figure = removeUnit(text, '/-|₹|rs|inr|rupees?').replace(/^(₹|rs\.?|inr)/i, '');
  const rupees = parseDecimal(figure, 2);
  return rupees === null ? null : Math.round(rupees * 100);
}

function shortenRupees(
  rupees: number,
  format: CurrencyFormat,
): { figure: string; unit: string } | null {
  if (format === 'international' || Math.round(rupees) < LAKH) return null;
  // The unit is chosen after rounding, so that 99,99,999 is 1 crore and not 100 lakh.
  const isCrore = Math.round(rupees / (LAKH / 100)) >= 10_000;
  const hundredths = Math.round(rupees / ((isCrore ? CRORE : LAKH) / 100));
  const figure = formatNumber(hundredths / 100, { fractionDigits: hundredths % 100 ? 2 : 0 });
  return { figure, unit: isCrore ? 'crore' : 'lakh' };
}
