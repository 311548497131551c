import type { ChallanSummary } from '@/domain/challans';

/** A plus sign marks a total that leaves out fines whose amount is not recorded. */
export function formatPendingAmount(
  { pendingAmount, hasUnknownAmount }: ChallanSummary,
  formatRupees: (rupees: number) => string,
): string {
  if (!hasUnknownAmount) return formatRupees(pendingAmount);
  return pendingAmount > 0 ? `${formatRupees(pendingAmount)}+` : 'Not set';
}
