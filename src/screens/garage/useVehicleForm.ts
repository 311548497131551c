import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { useEffect } from 'react';
import { type Control, useForm, type UseFormReturn, useWatch } from 'react-hook-form';

import { inferBodyType } from '@/domain/bodyType';
import { parseRegistrationNumber } from '@/domain/registration';
import type { Vehicle } from '@/domain/vehicle';
import {
  createVehicleFormSchema,
  toFormValues,
  type VehicleFormValues,
} from '@/domain/vehicleForm';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useVehicleByRegNo } from '@/hooks/useVehicles';

type VehicleForm = UseFormReturn<VehicleFormValues, unknown, Vehicle>;
export type VehicleFormControl = Control<VehicleFormValues, unknown, Vehicle>;

export function useVehicleForm(initialVehicle: Vehicle): VehicleForm {
  return useForm({
    defaultValues: toFormValues(initialVehicle),
    resolver: standardSchemaResolver(createVehicleFormSchema(useCurrentDate())),
  });
}

/** The saved vehicle, other than `vehicleId`, that has the typed plate. */
export function useDuplicate(control: VehicleFormControl, vehicleId: string): Vehicle | undefined {
  const plate = parseRegistrationNumber(useWatch({ control, name: 'regNo' }));
  const vehicle = useVehicleByRegNo(plate.isValid ? plate.regNo : undefined);
  return vehicle?.id === vehicleId ? undefined : vehicle;
}

/** Sets the body type from the typed model, until the user picks one. */
export function useBodyTypeInference(
  { control, formState, setValue }: VehicleForm,
  { isEnabled }: { isEnabled: boolean },
): void {
  const [vehicleType, make, model, fuel] = useWatch({
    control,
    name: ['type', 'make', 'model', 'fuel'],
  });
  const shouldInfer = isEnabled && !formState.touchedFields.bodyType && model !== '';
  useEffect(() => {
    if (shouldInfer) setValue('bodyType', inferBodyType({ vehicleType, make, model, fuel }));
  }, [fuel, make, model, setValue, shouldInfer, vehicleType]);
}
