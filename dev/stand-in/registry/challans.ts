import { formatRelativeDate } from './dates';
import type { RawChallan } from './types';

const OFFENCE_AMOUNTS = [
  ['Overspeeding', 2000],
  ['No parking', 500],
  ['Signal jump', 1000],
  ['Driving in the wrong lane', 500],
] as const;

/** Builds a pending challan that was issued `ageInDays` days ago. */
export function buildChallan(
  ageInDays: number,
  fields: Pick<RawChallan, 'amount' | 'offences'> & Partial<RawChallan>,
): RawChallan {
  return {
    number: `SAMPLE${String(ageInDays).padStart(6, '0')}`,
    issuedAt: `${formatRelativeDate(-ageInDays, 'DD-MM-YYYY')} 14:32:05`,
    status: 'Pending',
    sentToCourt: false,
    ...fields,
  };
}

/** Builds pending challans, one every third day. Each run of four totals ₹4,000. */
export function buildPendingChallans(challanCount: number): RawChallan[] {
  return Array.from({ length: challanCount }, (_, index) => {
    const [offence, amount] = OFFENCE_AMOUNTS[index % OFFENCE_AMOUNTS.length]!;
    return buildChallan(3 * (index + 1), { amount: String(amount), offences: [offence] });
  });
}
