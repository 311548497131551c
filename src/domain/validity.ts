import { countDaysBetween, formatDate } from '@/utils/dates';
import { formatCount } from '@/utils/text';

const DUE_PERIOD_DAYS = 30;

export type DocumentKind = 'insurance' | 'fitness' | 'puc' | 'cngTest';

export const DOCUMENT_LABELS: Record<DocumentKind, string> = {
  insurance: 'Insurance',
  fitness: 'Fitness',
  puc: 'PUC',
  cngTest: 'CNG test',
};

export const DOCUMENT_DATE_FIELDS = {
  insurance: 'insuranceUpto',
  fitness: 'fitnessUpto',
  puc: 'pucUpto',
  cngTest: 'cngTestUpto',
} as const satisfies Record<DocumentKind, keyof DocumentDates>;

export type Validity =
  | { status: 'unknown' }
  | { status: 'exempt' }
  /** `daysLeft` is 0 on the last valid day and negative after it. */
  | { status: 'valid' | 'due' | 'expired'; validUpto: string; daysLeft: number };

export type VehicleDocument = { kind: DocumentKind } & Validity;

export type DatedDocument = Extract<VehicleDocument, { validUpto: string }>;

/** The fields that a Garage vehicle and a lookup result have in common. */
export type DocumentDates = {
  fuel: string | null;
  insuranceUpto: string | null;
  fitnessUpto: string | null;
  pucUpto?: string | null;
  secondaryFuel?: string | null;
  /** Absent from a lookup result, because the registry does not record it. */
  cngTestUpto?: string | null;
};

export function getValidity(validUpto: string | null | undefined, currentDate: string): Validity {
  if (!validUpto) return { status: 'unknown' };
  const daysLeft = countDaysBetween(currentDate, validUpto);
  if (daysLeft < 0) return { status: 'expired', validUpto, daysLeft };
  return { status: daysLeft <= DUE_PERIOD_DAYS ? 'due' : 'valid', validUpto, daysLeft };
}

/** An electric vehicle needs no PUC certificate, and only a CNG vehicle needs a cylinder test. */
export function listRequiredDocumentKinds({
  fuel,
  secondaryFuel,
}: Pick<DocumentDates, 'fuel' | 'secondaryFuel'>): DocumentKind[] {
  const kinds: DocumentKind[] = ['insurance', 'fitness'];
  if (fuel !== 'electric') kinds.push('puc');
  if (fuel === 'cng' || secondaryFuel === 'cng') kinds.push('cngTest');
  return kinds;
}

export function listDocuments(vehicle: DocumentDates, currentDate: string): VehicleDocument[] {
  const documents = listRequiredDocumentKinds(vehicle)
    .filter((kind) => kind !== 'cngTest' || vehicle.cngTestUpto !== undefined)
    .map((kind): VehicleDocument => ({
      kind,
      ...getValidity(vehicle[DOCUMENT_DATE_FIELDS[kind]], currentDate),
    }));
  if (vehicle.fuel === 'electric') documents.push({ kind: 'puc', status: 'exempt' });
  return documents;
}

/** Completes a sentence that starts with the document's label: "ends in 12 days". */
export function describeExpiry({ status, daysLeft, validUpto }: DatedDocument): string {
  if (status === 'valid') return `is valid until ${formatDate(validUpto)}`;
  if (daysLeft === -1) return 'expired yesterday';
  if (daysLeft < 0) return `expired on ${formatDate(validUpto)}`;
  if (daysLeft === 0) return 'ends today';
  return daysLeft === 1 ? 'ends tomorrow' : `ends in ${formatCount(daysLeft, 'day')}`;
}
