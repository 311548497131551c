import type { VehicleAppearance } from '@/components/vehicle/VehicleArtwork';
import { inferBodyType } from '@/domain/bodyType';
import { pickPaintColor } from '@/domain/paint';
import { formatRegistrationNumber } from '@/domain/registration';
import type { Vehicle, VehicleType } from '@/domain/vehicle';
import { findAgeStart } from '@/domain/vehicleAge';
import type { LookupResult } from '@/services/api/lookupApi';

/** The vehicle whose age is shown: one in the Garage, a looked-up one, or only a picked date. */
export type AgeSubject = VehicleAppearance & {
  /** The vehicle's id or the looked-up plate; null for a picked date. */
  key: string | null;
  name: string;
  startDate: string | null;
  basis: 'registration' | 'purchase' | null;
  type: VehicleType | null;
  fuel: string | null;
  secondaryFuel: string | null;
  emissionNorm: string | null;
};

export function createVehicleSubject(
  vehicle: Vehicle,
  result: LookupResult | undefined,
): AgeSubject {
  const start = findAgeStart(vehicle);
  const { id, nickname, type, fuel, secondaryFuel, bodyType, color } = vehicle;
  return {
    key: id,
    name: nickname,
    startDate: start?.date ?? null,
    basis: start?.basis ?? null,
    emissionNorm: result?.emissionNorm ?? null,
    type,
    fuel,
    secondaryFuel,
    bodyType,
    color,
  };
}

export function createLookupSubject(result: LookupResult): AgeSubject {
  return {
    key: result.regNo,
    name: formatRegistrationNumber(result.regNo),
    startDate: result.regDate,
    basis: result.regDate ? 'registration' : null,
    emissionNorm: result.emissionNorm ?? null,
    type: result.vehicleType ?? null,
    fuel: result.fuel,
    secondaryFuel: result.secondaryFuel ?? null,
    bodyType: inferBodyType(result),
    color: pickPaintColor(result.regNo),
  };
}

export const UNKNOWN_SUBJECT: AgeSubject = {
  key: null,
  name: '',
  startDate: null,
  basis: null,
  emissionNorm: null,
  type: null,
  fuel: null,
  secondaryFuel: null,
  bodyType: 'sedan',
  color: 'silver',
};

/** A picked date completes a vehicle that has none, and otherwise stands for an unknown vehicle. */
export function applyPickedDate(subject: AgeSubject, date: string): AgeSubject {
  return { ...(subject.startDate ? UNKNOWN_SUBJECT : subject), startDate: date };
}
