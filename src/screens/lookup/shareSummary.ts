import { listPurchaseChecks } from '@/domain/purchaseChecks';
import { formatRegistrationNumber } from '@/domain/registration';
import { DOCUMENT_LABELS, listDocuments } from '@/domain/validity';
import { formatFuels, formatMakeAndModel } from '@/domain/vehicle';
import type { LookupResult } from '@/services/api/lookupApi';
import { formatDate } from '@/utils/dates';
import { joinDetails } from '@/utils/text';

/** The text that the share sheet receives. It never includes the owner, even masked. */
export function buildShareSummary(
  result: LookupResult,
  checkedDate: string,
  currentDate: string,
): string {
  const documentLines = listDocuments(result, currentDate).flatMap((document) =>
    'validUpto' in document
      ? `${DOCUMENT_LABELS[document.kind]} until ${formatDate(document.validUpto)}`
      : [],
  );
  const sourceNote = result.sourceName ? ` Source: ${result.sourceName}.` : '';
  return [
    formatRegistrationNumber(result.regNo),
    joinDetails([formatMakeAndModel(result), formatFuels(result)]),
    joinDetails([result.regDate && `Registered ${formatDate(result.regDate)}`, result.office]),
    ...documentLines,
    ...listPurchaseChecks(result, currentDate).map((check) => `• ${check.title}`),
    `Checked with Pahiya on ${formatDate(checkedDate)}.${sourceNote}`,
  ]
    .filter(Boolean)
    .join('\n');
}
