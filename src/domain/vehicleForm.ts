import * as z from 'zod/v3';

import { formatNumber } from '@/utils/numbers';

import { inferBodyType, inferVehicleType } from './bodyType';
import { odometerField } from './expenseFields';
import { pickPaintColor } from './paint';
import { formatRegistrationNumber, parseRegistrationNumber } from './registration';
import type { RegistryRecord } from './registrySync';
import { rejectField } from './rejectField';
import { type Fuel, FUELS, type Vehicle, vehicleSchema } from './vehicle';
import { findStartDateError } from './vehicleAge';

export const MAX_NICKNAME_LENGTH = 40;
export const MAX_NAME_LENGTH = 80;

/** The second fuels that go with each main fuel. */
export const SECONDARY_FUELS: Record<Fuel, Fuel[]> = {
  petrol: ['cng'],
  diesel: ['cng'],
  cng: ['petrol', 'diesel'],
  // A vehicle that also burns fuel is a hybrid, and needs a PUC certificate.
  electric: [],
  hybrid: ['petrol', 'diesel', 'cng', 'electric'],
};

/** Parses the form's text into a `Vehicle`. Its `id` and `createdAt` pass through unchanged. */
export function createVehicleFormSchema(
  currentDate: string,
): z.ZodType<Vehicle, z.ZodTypeDef, VehicleFormValues> {
  const startDateSchema = vehicleSchema.shape.registrationDate.superRefine((date, context) => {
    const message = date && findStartDateError(date, currentDate);
    if (message) context.addIssue({ code: 'custom', message });
  });
  return vehicleSchema.extend({
    nickname: z.string().trim().min(1, 'Give it a nickname'),
    regNo: z.string().transform(parseRegNoField),
    make: z.string().trim(),
    model: z.string().trim(),
    secondaryFuel: z.enum([...FUELS, 'none']).transform((fuel) => (fuel === 'none' ? null : fuel)),
    registrationDate: startDateSchema,
    purchaseDate: startDateSchema,
    odometerKm: odometerField.transform((readingKm) => readingKm ?? 0),
  });
}

export type VehicleFormValues = Omit<Vehicle, 'regNo' | 'secondaryFuel' | 'odometerKm'> & {
  regNo: string;
  secondaryFuel: Fuel | 'none';
  odometerKm: string;
};

export function toFormValues(vehicle: Vehicle): VehicleFormValues {
  const { regNo, secondaryFuel, odometerKm } = vehicle;
  const fractionDigits = Number.isInteger(odometerKm) ? 0 : 1;
  return {
    ...vehicle,
    regNo: regNo ? formatRegistrationNumber(regNo) : '',
    secondaryFuel: secondaryFuel ?? 'none',
    odometerKm: odometerKm > 0 ? formatNumber(odometerKm, { fractionDigits }) : '',
  };
}

const EMPTY_RECORD: RegistryRecord = {
  make: null,
  model: null,
  fuel: null,
  regDate: null,
  insuranceUpto: null,
  fitnessUpto: null,
  challans: [],
};

/** The starting point of the form for a new vehicle, filled from `record` when there is one. */
export function createVehicleDraft(
  identity: Pick<Vehicle, 'id' | 'createdAt' | 'regNo'>,
  record: RegistryRecord = EMPTY_RECORD,
): Vehicle {
  // The Garage does not track LPG, so a petrol and LPG car is saved as petrol.
  const [fuel = 'petrol', secondaryFuel] = [record.fuel, record.secondaryFuel].flatMap(
    (recordFuel) => FUELS.filter((trackedFuel) => trackedFuel === recordFuel),
  );
  return {
    ...identity,
    nickname: (record.model ?? record.make ?? '').slice(0, MAX_NICKNAME_LENGTH),
    type: inferVehicleType(record),
    make: record.make ?? '',
    model: record.model ?? '',
    fuel,
    secondaryFuel: SECONDARY_FUELS[fuel].find((option) => option === secondaryFuel) ?? null,
    bodyType: inferBodyType(record),
    color: identity.regNo ? pickPaintColor(identity.regNo) : 'red',
    registrationDate: record.regDate,
    purchaseDate: null,
    odometerKm: 0,
    insuranceUpto: record.insuranceUpto,
    pucUpto: record.pucUpto ?? null,
    fitnessUpto: record.fitnessUpto,
    cngTestUpto: null,
  };
}

function parseRegNoField(text: string, context: z.RefinementCtx): string | null {
  if (text.trim() === '') return null;
  const result = parseRegistrationNumber(text);
  if (result.isValid) return result.regNo;
  const message = result.suggestedRegNo
    ? 'Numbers end in 4 digits, and have no O or I'
    : 'Type it as it appears on the plate, like MH 12 AB 1234';
  return rejectField(context, message);
}
