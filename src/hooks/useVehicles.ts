import { type UseMutationResult, useQuery, type UseQueryResult } from '@tanstack/react-query';

import type { GarageVehicle, Vehicle } from '@/domain/vehicle';
import { QUERY_SCOPE } from '@/services/cache/queryCache';
import type { Database } from '@/services/database/database';
import { deleteVehicle, listVehicles, saveVehicle } from '@/services/database/vehicleRepository';

import { useDatabaseMutation } from './useDatabaseMutation';
import { useServices } from './useServices';

export function buildVehiclesQueryOptions(database: Database): {
  queryKey: string[];
  queryFn: () => Promise<GarageVehicle[]>;
} {
  return { queryKey: [QUERY_SCOPE.device, 'vehicles'], queryFn: () => listVehicles(database) };
}

export function useVehiclesQuery(): UseQueryResult<GarageVehicle[]> {
  return useQuery(buildVehiclesQueryOptions(useServices().database));
}

export function useVehicle(vehicleId: string | undefined): GarageVehicle | undefined {
  return useVehiclesQuery().data?.find((vehicle) => vehicle.id === vehicleId);
}

export function useVehicleByRegNo(regNo: string | undefined): GarageVehicle | undefined {
  return useVehiclesQuery().data?.find((vehicle) => vehicle.regNo === regNo);
}

export function useSaveVehicleMutation(): UseMutationResult<void, Error, Vehicle> {
  return useDatabaseMutation(saveVehicle);
}

export function useDeleteVehicleMutation(): UseMutationResult<void, Error, string> {
  return useDatabaseMutation(deleteVehicle);
}
