import type { ReactNode } from 'react';
import { useController } from 'react-hook-form';

import { SelectField } from '@/components/forms/Select';
import { TileGrid } from '@/components/layout/TileGrid';
import { type Fuel, FUEL_LABELS, FUELS } from '@/domain/vehicle';
import { SECONDARY_FUELS } from '@/domain/vehicleForm';

import type { VehicleFormControl } from './useVehicleForm';

export function FuelFields({ control }: { control: VehicleFormControl }): ReactNode {
  const fuelField = useController({ control, name: 'fuel' }).field;
  const secondaryField = useController({ control, name: 'secondaryFuel' }).field;
  const secondaryFuels = SECONDARY_FUELS[fuelField.value];

  function changeFuel(fuel: Fuel): void {
    fuelField.onChange(fuel);
    if (!SECONDARY_FUELS[fuel].some((option) => option === secondaryField.value)) {
      secondaryField.onChange('none');
    }
  }

  return (
    <TileGrid>
      <SelectField
        label="Fuel"
        options={FUELS.map(toOption)}
        value={fuelField.value}
        onChange={changeFuel}
      />
      {secondaryFuels.length > 0 && (
        <SelectField
          label="Second fuel"
          options={[{ value: 'none', label: 'None' }, ...secondaryFuels.map(toOption)]}
          value={secondaryField.value}
          onChange={secondaryField.onChange}
        />
      )}
    </TileGrid>
  );
}

function toOption(fuel: Fuel): { value: Fuel; label: string } {
  return { value: fuel, label: FUEL_LABELS[fuel] };
}
