export const CURRENT_GST_RATES = [5, 18, 40] as const;
/** No longer charged on vehicles from `GST_REVISION_DATE`, but found on earlier invoices. */
export const EARLIER_GST_RATES = [12, 28] as const;
export const GST_REVISION_DATE = '2025-09-22';
export const MAX_GST_RATE_PERCENT = 100;

const BASIS_POINTS_PER_UNIT = 10_000;

/** `basePaise + taxPaise` always equals `totalPaise`. */
export type GstAmounts = { basePaise: number; taxPaise: number; totalPaise: number };

/** Rounds the tax half up to a paisa. `ratePercent` has at most two decimals. */
export function addGst(basePaise: number, ratePercent: number): GstAmounts {
  const taxPaise = Math.round((basePaise * toBasisPoints(ratePercent)) / BASIS_POINTS_PER_UNIT);
  return { basePaise, taxPaise, totalPaise: basePaise + taxPaise };
}

/** Rounds the base half up to a paisa. `ratePercent` has at most two decimals. */
export function removeGst(totalPaise: number, ratePercent: number): GstAmounts {
  const basePaise = Math.round(
    (totalPaise * BASIS_POINTS_PER_UNIT) / (BASIS_POINTS_PER_UNIT + toBasisPoints(ratePercent)),
  );
  return { basePaise, taxPaise: totalPaise - basePaise, totalPaise };
}

/** The halves shown on an invoice within one state. The central half takes an odd paisa. */
export function splitGst(taxPaise: number): { centralPaise: number; statePaise: number } {
  return { centralPaise: Math.ceil(taxPaise / 2), statePaise: Math.floor(taxPaise / 2) };
}

/** An integer rate keeps the products exact, so that half a paisa never rounds down. */
function toBasisPoints(ratePercent: number): number {
  return Math.round(ratePercent * 100);
}
