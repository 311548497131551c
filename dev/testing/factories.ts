import type { Vehicle } from '@/domain/vehicle';

export function buildVehicle(overrides: Partial<Vehicle> = {}): Vehicle {
  return {
    id: 'daily-car',
    nickname: 'Daily car',
    type: 'car',
    regNo: null,
    make: 'Maruti Suzuki',
    model: 'Swift',
    fuel: 'petrol',
    secondaryFuel: null,
    bodyType: 'hatchback',
    color: 'red',
    registrationDate: null,
    purchaseDate: null,
    odometerKm: 0,
    insuranceUpto: null,
    pucUpto: null,
    fitnessUpto: null,
    cngTestUpto: null,
    createdAt: '2027-01-01T00:00:00.000Z',
    ...overrides,
  };
}
