import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';

import { ControlledDateField } from '@/components/forms/ControlledFields';
import { TileGrid } from '@/components/layout/TileGrid';
import {
  DOCUMENT_DATE_FIELDS,
  DOCUMENT_LABELS,
  listRequiredDocumentKinds,
} from '@/domain/validity';

import type { VehicleFormControl } from './useVehicleForm';

/** One date for each document that a vehicle with the chosen fuels needs. */
export function DocumentDateFields({ control }: { control: VehicleFormControl }): ReactNode {
  const [fuel, secondaryFuel] = useWatch({ control, name: ['fuel', 'secondaryFuel'] });
  return (
    <TileGrid>
      {listRequiredDocumentKinds({ fuel, secondaryFuel }).map((kind) => (
        <ControlledDateField
          key={kind}
          control={control}
          name={DOCUMENT_DATE_FIELDS[kind]}
          label={`${DOCUMENT_LABELS[kind]} until`}
          isOptional
        />
      ))}
    </TileGrid>
  );
}
