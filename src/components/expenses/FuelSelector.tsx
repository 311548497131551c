import type { ReactNode } from 'react';

import type { FillFuel } from '@/domain/refuelling';
import { FUEL_LABELS } from '@/domain/vehicle';

import { ChipGroup } from '../controls/Chip';
import { Field } from '../forms/Field';

type FuelSelectorProps = {
  fuels: readonly FillFuel[];
  value: FillFuel;
  onChange: (fuel: FillFuel) => void;
};

/** Renders nothing when there is only one fuel to choose from. */
export function FuelSelector({ fuels, value, onChange }: FuelSelectorProps): ReactNode {
  if (fuels.length < 2) return null;
  const options = fuels.map((fuel) => ({ value: fuel, label: FUEL_LABELS[fuel] }));
  return (
    <Field label="Fuel type">
      <ChipGroup
        label="Fuel type"
        size="large"
        options={options}
        value={value}
        onChange={onChange}
      />
    </Field>
  );
}
