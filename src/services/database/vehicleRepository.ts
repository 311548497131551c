import * as z from 'zod/v3';

import { type GarageVehicle, type Vehicle, vehicleSchema } from '@/domain/vehicle';

import type { SqlExecutor } from './database';
import { upsertRow } from './upsertRow';

const garageVehiclesSchema = z.array(vehicleSchema.extend({ currentOdometerKm: z.number() }));

export async function listVehicles(executor: SqlExecutor): Promise<GarageVehicle[]> {
  const rows = await executor.query(`
    SELECT *, MAX(
      odometerKm,
      COALESCE((SELECT MAX(odometerKm) FROM expenses WHERE vehicleId = vehicles.id), 0)
    ) AS currentOdometerKm
    FROM vehicles
    ORDER BY createdAt, rowid
  `);
  return garageVehiclesSchema.parse(rows);
}

export async function saveVehicle(executor: SqlExecutor, vehicle: Vehicle): Promise<void> {
  await upsertRow(executor, 'vehicles', vehicleSchema.parse(vehicle));
}

/** The foreign key deletes the vehicle's expenses too. */
export function deleteVehicle(executor: SqlExecutor, vehicleId: string): Promise<void> {
  return executor.execute('DELETE FROM vehicles WHERE id = ?', [vehicleId]);
}
