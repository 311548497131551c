import * as z from 'zod/v3';

import { joinDetails } from '@/utils/text';

export const VEHICLE_TYPES = ['car', 'bike', 'other'] as const;
export type VehicleType = (typeof VEHICLE_TYPES)[number];

export const FUELS = ['petrol', 'diesel', 'cng', 'electric', 'hybrid'] as const;
export type Fuel = (typeof FUELS)[number];

/** A registry record can also name fuels that the Garage does not track. */
export const FUEL_LABELS: Record<Fuel | 'lpg' | 'other', string> = {
  petrol: 'Petrol',
  diesel: 'Diesel',
  cng: 'CNG',
  electric: 'Electric',
  hybrid: 'Hybrid',
  lpg: 'LPG',
  other: 'Other fuel',
};

export const BODY_TYPES_BY_VEHICLE_TYPE = {
  car: ['hatchback', 'sedan', 'compact-suv', 'suv', 'mpv', 'off-roader', 'coupe', 'pickup'],
  bike: ['commuter', 'scooter', 'electric-scooter', 'naked', 'sport', 'cruiser', 'adventure'],
  other: ['truck', 'auto-rickshaw'],
} as const;
export const BODY_TYPES = [
  ...BODY_TYPES_BY_VEHICLE_TYPE.car,
  ...BODY_TYPES_BY_VEHICLE_TYPE.bike,
  ...BODY_TYPES_BY_VEHICLE_TYPE.other,
] as const;
export type BodyType = (typeof BODY_TYPES)[number];

export const BODY_TYPE_LABELS: Record<BodyType, string> = {
  hatchback: 'Hatchback',
  sedan: 'Sedan',
  'compact-suv': 'Compact SUV',
  suv: 'SUV',
  mpv: 'MPV',
  'off-roader': 'Off-roader',
  coupe: 'Coupe',
  pickup: 'Pickup',
  commuter: 'Commuter',
  scooter: 'Scooter',
  'electric-scooter': 'E-scooter',
  naked: 'Street',
  sport: 'Sport',
  cruiser: 'Cruiser',
  adventure: 'Adventure',
  truck: 'Truck',
  'auto-rickshaw': 'Auto',
};

export const PAINT_COLORS = [
  'white',
  'silver',
  'grey',
  'black',
  'navy',
  'blue',
  'teal',
  'green',
  'yellow',
  'orange',
  'red',
  'violet',
] as const;
export type PaintColor = (typeof PAINT_COLORS)[number];

const optionalDate = z.string().date().nullable();

export const vehicleSchema = z.object({
  id: z.string().min(1),
  nickname: z.string().min(1),
  type: z.enum(VEHICLE_TYPES),
  regNo: z.string().nullable(),
  make: z.string(),
  model: z.string(),
  fuel: z.enum(FUELS),
  secondaryFuel: z.enum(FUELS).nullable(),
  bodyType: z.enum(BODY_TYPES),
  color: z.enum(PAINT_COLORS),
  registrationDate: optionalDate,
  purchaseDate: optionalDate,
  /** The reading typed in the vehicle form. Screens show `GarageVehicle.currentOdometerKm`. */
  odometerKm: z.number().finite().nonnegative(),
  insuranceUpto: optionalDate,
  pucUpto: optionalDate,
  fitnessUpto: optionalDate,
  cngTestUpto: optionalDate,
  createdAt: z.string().datetime(),
});
export type Vehicle = z.infer<typeof vehicleSchema>;

/** A vehicle with the highest reading known from its form and its expenses. */
export type GarageVehicle = Vehicle & { currentOdometerKm: number };

export function formatMakeAndModel(vehicle: { make: string | null; model: string | null }): string {
  return [vehicle.make, vehicle.model].filter(Boolean).join(' ');
}

type NamedFuel = keyof typeof FUEL_LABELS;

/** "Petrol + CNG", or an empty string when no fuel is known. */
export function formatFuels(vehicle: {
  fuel: NamedFuel | null;
  secondaryFuel?: NamedFuel | null;
}): string {
  return [vehicle.fuel, vehicle.secondaryFuel]
    .flatMap((fuel) => (fuel ? FUEL_LABELS[fuel] : []))
    .join(' + ');
}

/** "Maruti Suzuki Wagon R · Petrol + CNG". */
export function describeVehicle(vehicle: Vehicle): string {
  return joinDetails([formatMakeAndModel(vehicle), formatFuels(vehicle)]);
}
