import transportOffices from '@assets/data/transportOffices.json';

import { splitPlateInput } from './plateInput';
import { formatRegistrationNumber } from './registration';

const STATE_NAMES: Record<string, string | undefined> = transportOffices.states;
const OFFICES: Record<string, string[] | undefined> = transportOffices.offices;

/** A few codes name a kind of vehicle or a whole state instead of a place. */
const SPECIAL_SERIES = /\b(series|vehicles|buses|office|state)\b/i;

export type TransportOffice = { stateName: string | null; officeName: string | null };

export function findTransportOffice(stateCode: string, office: string): TransportOffice {
  const [officeName, officeStateName] = OFFICES[stateCode + office.padStart(2, '0')] ?? [];
  // An office keeps its code when a state is divided, so its own state comes first.
  return {
    stateName: officeStateName ?? STATE_NAMES[stateCode] ?? null,
    officeName: officeName ?? null,
  };
}

/** Describes where `regNo` was issued, such as "Pune RTO, Maharashtra". */
export function describeIssuingOffice(regNo: string): string | null {
  const groups = splitPlateInput(formatRegistrationNumber(regNo));
  if (!groups) return null;
  if (groups.kind === 'bharat') return `Bharat series, registered in 20${groups.year}`;

  const { stateName, officeName } = findTransportOffice(groups.stateCode, groups.office);
  if (!officeName) return stateName;
  return `${officeName}${SPECIAL_SERIES.test(officeName) ? '' : ' RTO'}, ${stateName}`;
}
