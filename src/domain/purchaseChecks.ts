import { capitalize, formatCount } from '@/utils/text';

import { type Challan, summarizeChallans } from './challans';
import { DOCUMENT_LABELS, type DocumentDates, listDocuments } from './validity';
import { calculateVehicleAge, formatVehicleAge } from './vehicleAge';

/** From the most to the least serious. */
const CHECK_STATUSES = ['problem', 'caution', 'unknown', 'clear'] as const;
export type CheckStatus = (typeof CHECK_STATUSES)[number];

export type PurchaseCheck = {
  topic: 'registration' | 'papers' | 'fines' | 'loan' | 'owners' | 'age';
  status: CheckStatus;
  title: string;
  advice?: string;
};
type Finding = Omit<PurchaseCheck, 'topic'>;

type PurchaseRecord = DocumentDates & {
  regDate: string | null;
  challans: Challan[];
  areChallansAvailable?: boolean | null;
  registrationStatus?: string | null;
  isFinanced?: boolean | null;
  ownerCount?: number | null;
};

const CAUTION_OWNER_COUNT = 3;
const CAUTION_AGE_YEARS = 10;

/** What a buyer should know from a registry record, most serious first. */
export function listPurchaseChecks(record: PurchaseRecord, currentDate: string): PurchaseCheck[] {
  const checks: PurchaseCheck[] = [
    { topic: 'registration', ...checkRegistration(record.registrationStatus) },
    { topic: 'papers', ...checkPapers(record, currentDate) },
    { topic: 'fines', ...checkFines(record) },
    { topic: 'loan', ...checkLoan(record.isFinanced) },
    { topic: 'owners', ...checkOwners(record.ownerCount) },
    { topic: 'age', ...checkAge(record.regDate, currentDate) },
  ];
  return CHECK_STATUSES.flatMap((status) => checks.filter((check) => check.status === status));
}

/** The most serious status among `checks`. It is clear only when nothing is unknown. */
export function summarizePurchaseChecks(checks: PurchaseCheck[]): {
  status: CheckStatus;
  label: string;
} {
  const status = checks[0]?.status ?? 'unknown';
  const count = checks.filter((check) => check.status === status).length;
  const labels: Record<CheckStatus, string> = {
    problem: `${formatCount(count, 'problem')} on record`,
    caution: `${formatCount(count, 'thing')} to check`,
    unknown: `${formatCount(count, 'detail')} unknown`,
    clear: 'Nothing flagged on record',
  };
  return { status, label: labels[status] };
}

function checkRegistration(status: string | null | undefined): Finding {
  if (!status) return { status: 'unknown', title: 'Registration status unknown' };
  if (status === 'active') return { status: 'clear', title: 'Registration is active' };
  const statusText = capitalize(status.replace(/\b(noc|rc)\b/g, (word) => word.toUpperCase()));
  return {
    status: 'problem',
    title: `Registration: ${statusText}`,
    advice: 'Ask the transport office whether it can be transferred.',
  };
}

function checkPapers(record: DocumentDates, currentDate: string): Finding {
  const documents = listDocuments(record, currentDate);
  const listLabels = (status: string): string =>
    documents
      .filter((document) => document.status === status)
      .map((document) => DOCUMENT_LABELS[document.kind])
      .join(', ');
  const [expiredLabels, dueLabels, unknownLabels] = ['expired', 'due', 'unknown'].map(listLabels);
  const unknownNote = unknownLabels ? `Not on record: ${unknownLabels}` : undefined;

  if (expiredLabels) {
    const advice = unknownNote ?? 'Have the seller renew before the sale.';
    return { status: 'problem', title: `Expired: ${expiredLabels}`, advice };
  }
  if (dueLabels) return { status: 'caution', title: `Due soon: ${dueLabels}`, advice: unknownNote };
  if (unknownNote) return { status: 'unknown', title: unknownNote, advice: 'Ask for the papers.' };
  return { status: 'clear', title: 'Papers are valid' };
}

function checkFines(record: PurchaseRecord): Finding {
  const summary = summarizeChallans(record);
  if (!summary) return { status: 'unknown', title: 'Fines unknown' };
  if (summary.pendingCount === 0) return { status: 'clear', title: 'No pending fines' };
  const courtNote = summary.courtCaseCount > 0 ? `, ${summary.courtCaseCount} in court` : '';
  return {
    status: 'problem',
    title: `${formatCount(summary.pendingCount, 'unpaid fine')}${courtNote}`,
    advice: 'Unpaid fines can hold up the transfer.',
  };
}

function checkLoan(isFinanced: boolean | null | undefined): Finding {
  if (isFinanced === false) return { status: 'clear', title: 'No loan recorded' };
  if (!isFinanced) return { status: 'unknown', title: 'Loan status unknown' };
  return {
    status: 'caution',
    title: 'A loan is recorded',
    advice: 'Ask for the lender’s no-objection certificate.',
  };
}

function checkOwners(ownerCount: number | null | undefined): Finding {
  if (!ownerCount) return { status: 'unknown', title: 'Number of owners unknown' };
  const title = ownerCount === 1 ? 'First owner' : `${ownerCount} owners so far`;
  if (ownerCount < CAUTION_OWNER_COUNT) return { status: 'clear', title };
  return { status: 'caution', title, advice: 'Ask for the full service history.' };
}

function checkAge(regDate: string | null, currentDate: string): Finding {
  if (!regDate || regDate > currentDate) return { status: 'unknown', title: 'Age unknown' };
  const age = calculateVehicleAge(regDate, currentDate);
  const title = `${formatVehicleAge(age)} old`;
  if (age.years < CAUTION_AGE_YEARS) return { status: 'clear', title };
  return {
    status: 'caution',
    title,
    advice: 'Renewal falls due at 15 years, and Delhi-NCR limits older vehicles.',
  };
}
