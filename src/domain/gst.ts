export const CURRENT_GST_RATES = [5, 18, 40] as const;
/** No longer charged on vehicles from `GST_REVISION_DATE`, but found on earlier invoices. */
export const EARLIER_GST_RATES = [12, 28] as const;
export const GST_REVISION_DATE = '2025-09-22';
export const MAX_GST_RATE_PERCENT = 100;

/** Rates are scaled to integers, so that half a paisa is exact and never rounds down. */
const RATE_SCALE = 1_000_000;

/** `basePaise + taxPaise` always equals `totalPaise`. */
export type GstAmounts = { basePaise: number; taxPaise: number; totalPaise: number };

/** Rounds the tax half up to a paisa. */
export function addGst(basePaise: number, ratePercent: number): GstAmounts {
  const taxPaise = multiplyByRatio(basePaise, ratePercent, 100);
  return { basePaise, taxPaise, totalPaise: basePaise + taxPaise };
}

/** Rounds the base half up to a paisa. */
export function removeGst(totalPaise: number, ratePercent: number): GstAmounts {
  const basePaise = multiplyByRatio(totalPaise, 100, 100 + ratePercent);
  return { basePaise, taxPaise: totalPaise - basePaise, totalPaise };
}

/** The halves shown on an invoice within one state. The central half takes an odd paisa. */
export function splitGst(taxPaise: number): { centralPaise: number; statePaise: number } {
  return { centralPaise: Math.ceil(taxPaise / 2), statePaise: Math.floor(taxPaise / 2) };
}

/** `paise` × `numerator` / `denominator`, rounded half up. The product can exceed 2^53. */
function multiplyByRatio(paise: number, numerator: number, denominator: number): number {
  const dividend = BigInt(Math.round(paise)) * BigInt(Math.round(numerator * RATE_SCALE));
  const divisor = BigInt(Math.round(denominator * RATE_SCALE));
  return Number((2n * dividend + divisor) / (2n * divisor));
}
