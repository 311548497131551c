import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';

import type { Option } from '@/components/controls/option';
import { SegmentedControl } from '@/components/controls/SegmentedControl';
import { ControlledTextField } from '@/components/forms/ControlledFields';
import { TileGrid } from '@/components/layout/TileGrid';
import { BODY_TYPES_BY_VEHICLE_TYPE, type VehicleType } from '@/domain/vehicle';
import { MAX_NAME_LENGTH, MAX_NICKNAME_LENGTH } from '@/domain/vehicleForm';

import type { VehicleFormControl } from './useVehicleForm';

const TYPE_OPTIONS: Option<VehicleType>[] = [
  { value: 'car', label: 'Car', icon: 'car-hatchback' },
  { value: 'bike', label: 'Bike', icon: 'motorbike' },
  { value: 'other', label: 'Other', icon: 'truck' },
];

export function TypeField({ control }: { control: VehicleFormControl }): ReactNode {
  const typeField = useController({ control, name: 'type' }).field;
  const bodyTypeField = useController({ control, name: 'bodyType' }).field;
  return (
    <SegmentedControl
      label="Vehicle type"
      options={TYPE_OPTIONS}
      value={typeField.value}
      onChange={(type) => {
        if (type === typeField.value) return;
        typeField.onChange(type);
        bodyTypeField.onChange(BODY_TYPES_BY_VEHICLE_TYPE[type][0]);
      }}
    />
  );
}

export function NameFields({ control }: { control: VehicleFormControl }): ReactNode {
  const nameProps = {
    control,
    placeholder: 'Optional',
    maxLength: MAX_NAME_LENGTH,
    autoCapitalize: 'words',
    autoCorrect: false,
  } as const;
  return (
    <>
      <ControlledTextField
        control={control}
        name="nickname"
        label="Nickname"
        placeholder="Daily ride, Dad’s bike…"
        maxLength={MAX_NICKNAME_LENGTH}
      />
      <TileGrid>
        <ControlledTextField name="make" label="Make" {...nameProps} />
        <ControlledTextField name="model" label="Model" {...nameProps} />
      </TileGrid>
    </>
  );
}
