export type Challan = {
  id: string;
  date: string | null;
  /** Rupees; null when the record gives no amount, as for a case that a court has yet to decide. */
  amount: number | null;
  offence: string;
  status: 'pending' | 'paid';
  isInCourt?: boolean | null;
};

export type ChallanSummary = {
  pendingCount: number;
  /** The sum of the known amounts, in rupees. */
  pendingAmount: number;
  hasUnknownAmount: boolean;
  courtCaseCount: number;
  latestPendingDate: string | null;
};

/** Returns null when the fines could not be checked, which is not the same as having none. */
export function summarizeChallans(record: {
  challans: Challan[];
  areChallansAvailable?: boolean | null;
}): ChallanSummary | null {
  if (record.areChallansAvailable === false) return null;
  const pendingChallans = sortChallans(record.challans).filter(isPending);
  return {
    pendingCount: pendingChallans.length,
    pendingAmount: pendingChallans.reduce((total, challan) => total + (challan.amount ?? 0), 0),
    hasUnknownAmount: pendingChallans.some((challan) => challan.amount === null),
    courtCaseCount: pendingChallans.filter((challan) => challan.isInCourt).length,
    latestPendingDate: pendingChallans[0]?.date ?? null,
  };
}

/** A plus sign marks a total that leaves out fines whose amount is not recorded. */
export function formatPendingAmount(
  { pendingAmount, hasUnknownAmount }: ChallanSummary,
  formatRupees: (rupees: number) => string,
): string {
  if (!hasUnknownAmount) return formatRupees(pendingAmount);
  return pendingAmount > 0 ? `${formatRupees(pendingAmount)}+` : 'Not set';
}

/** Orders pending challans before paid ones, newest first. */
export function sortChallans(challans: Challan[]): Challan[] {
  return [...challans].sort((first, second) => {
    if (first.status !== second.status) return isPending(first) ? -1 : 1;
    if (first.date === second.date) return 0;
    return (first.date ?? '') > (second.date ?? '') ? -1 : 1;
  });
}

function isPending(challan: Challan): boolean {
  return challan.status === 'pending';
}
