import { countDaysBetween, toCalendarDate } from '@/utils/dates';

import { type ChallanSummary, summarizeChallans } from './challans';
import type { RegistryRecord } from './registrySync';
import {
  type DatedDocument,
  type DocumentDates,
  type DocumentKind,
  listDocuments,
} from './validity';

/** A check of the fines that is older than this no longer counts as "no fines". */
const FINES_CHECK_VALIDITY_DAYS = 30;

export type AttentionItem =
  | { type: 'expired' | 'due'; document: DatedDocument }
  | { type: 'courtCases' | 'fines'; summary: ChallanSummary }
  | { type: 'inactiveRegistration' }
  | { type: 'unknownDates'; kinds: DocumentKind[] }
  /** Every document is valid, but the fines have no recent check. */
  | { type: 'documentsValid' }
  | { type: 'allClear' };

export type AttentionItems = [AttentionItem, ...AttentionItem[]];

type ReceivedRecord = { result: RegistryRecord; receivedAt: number };

const TYPES_BY_URGENCY: AttentionItem['type'][] = [
  'expired',
  'courtCases',
  'due',
  'fines',
  'inactiveRegistration',
  'unknownDates',
  'documentsValid',
  'allClear',
];

/** What needs the owner's attention, most urgent first, or one item that says nothing does. */
export function listAttentionItems(
  vehicle: DocumentDates,
  lookup: ReceivedRecord | undefined,
  currentDate: string,
): AttentionItems {
  const [firstItem, ...otherItems] = [
    ...listDocumentItems(vehicle, currentDate),
    ...(lookup ? listRecordItems(lookup.result) : []),
  ].sort(compareUrgency);
  if (firstItem) return [firstItem, ...otherItems];
  return [{ type: hasRecentFinesCheck(lookup, currentDate) ? 'allClear' : 'documentsValid' }];
}

/** Negative when `first` is more urgent. Of two due documents, the one that ends sooner is. */
export function compareUrgency(first: AttentionItem, second: AttentionItem): number {
  if (first.type === 'due' && second.type === 'due') {
    return first.document.daysLeft - second.document.daysLeft;
  }
  return TYPES_BY_URGENCY.indexOf(first.type) - TYPES_BY_URGENCY.indexOf(second.type);
}

function listDocumentItems(vehicle: DocumentDates, currentDate: string): AttentionItem[] {
  const items: AttentionItem[] = [];
  const unknownKinds: DocumentKind[] = [];
  for (const document of listDocuments(vehicle, currentDate)) {
    if (document.status === 'unknown') unknownKinds.push(document.kind);
    if (document.status === 'expired' || document.status === 'due') {
      items.push({ type: document.status, document });
    }
  }
  if (unknownKinds.length > 0) items.push({ type: 'unknownDates', kinds: unknownKinds });
  return items;
}

function listRecordItems(record: RegistryRecord): AttentionItem[] {
  const items: AttentionItem[] = [];
  const summary = summarizeChallans(record);
  if (summary && summary.pendingCount > 0) {
    items.push({ type: summary.courtCaseCount > 0 ? 'courtCases' : 'fines', summary });
  }
  if (record.registrationStatus && record.registrationStatus !== 'active') {
    items.push({ type: 'inactiveRegistration' });
  }
  return items;
}

function hasRecentFinesCheck(lookup: ReceivedRecord | undefined, currentDate: string): boolean {
  if (!lookup || lookup.result.areChallansAvailable === false) return false;
  const checkDate = toCalendarDate(lookup.receivedAt);
  return countDaysBetween(checkDate, currentDate) <= FINES_CHECK_VALIDITY_DAYS;
}
