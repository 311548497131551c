import { formatDate } from '@/utils/dates';
import { formatCount } from '@/utils/text';

import type { Challan } from './challans';
import { DOCUMENT_DATE_FIELDS, DOCUMENT_LABELS, type DocumentDates } from './validity';
import type { Vehicle, VehicleType } from './vehicle';

/** The fields of a lookup result that the Garage reads. */
export type RegistryRecord = DocumentDates & {
  make: string | null;
  model: string | null;
  regDate: string | null;
  vehicleType?: VehicleType | null;
  vehicleClass?: string | null;
  registrationStatus?: string | null;
  challans: Challan[];
  areChallansAvailable?: boolean | null;
};

const REGISTRY_DOCUMENT_KINDS = ['insurance', 'fitness', 'puc'] as const;

/**
 * Fills the empty fields of `vehicle` from `record`, and takes each document date that is later
 * than the saved one. `changes` has one sentence for each updated value.
 */
export function mergeRegistryRecord(
  vehicle: Vehicle,
  record: RegistryRecord,
): { vehicle: Vehicle; changes: string[] } {
  const mergedVehicle = { ...vehicle };
  const changes: string[] = [];

  for (const kind of REGISTRY_DOCUMENT_KINDS) {
    const field = DOCUMENT_DATE_FIELDS[kind];
    const savedDate = vehicle[field];
    const recordDate = record[field];
    if (!recordDate || (savedDate && savedDate >= recordDate)) continue;
    mergedVehicle[field] = recordDate;
    const change = savedDate ? 'renewed until' : 'date added:';
    changes.push(`${DOCUMENT_LABELS[kind]} ${change} ${formatDate(recordDate)}`);
  }
  if (!vehicle.registrationDate && record.regDate) {
    mergedVehicle.registrationDate = record.regDate;
    changes.push(`Registration date added: ${formatDate(record.regDate)}`);
  }
  for (const [field, label] of [
    ['make', 'Make'],
    ['model', 'Model'],
  ] as const) {
    const recordValue = record[field];
    if (vehicle[field] || !recordValue) continue;
    mergedVehicle[field] = recordValue;
    changes.push(`${label} added: ${recordValue}`);
  }
  return { vehicle: mergedVehicle, changes };
}

/** Compares the fines of two records. A failed check of the fines reports no fine as paid. */
export function describeChallanChanges(
  record: RegistryRecord,
  previousRecord: RegistryRecord | undefined,
): string[] {
  if (record.areChallansAvailable === false) return [];
  const pendingIds = collectIds(record, 'pending');
  if (!previousRecord || previousRecord.areChallansAvailable === false) {
    return pendingIds.size > 0 ? [`${formatCount(pendingIds.size, 'fine')} pending`] : [];
  }

  const previousPendingIds = collectIds(previousRecord, 'pending');
  const paidIds = collectIds(record, 'paid');
  const newCount = [...pendingIds].filter((id) => !previousPendingIds.has(id)).length;
  const closedIds = [...previousPendingIds].filter((id) => !pendingIds.has(id));
  const paidCount = closedIds.filter((id) => paidIds.has(id)).length;
  const removedCount = closedIds.length - paidCount;
  return [
    newCount > 0 && formatCount(newCount, 'new fine'),
    paidCount > 0 && `${formatCount(paidCount, 'fine')} now paid`,
    removedCount > 0 && `${formatCount(removedCount, 'fine')} no longer listed`,
  ].filter((change) => change !== false);
}

function collectIds(record: RegistryRecord, status: Challan['status']): Set<string> {
  return new Set(
    record.challans.filter((challan) => challan.status === status).map(({ id }) => id),
  );
}
