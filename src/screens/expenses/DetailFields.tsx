import { type ReactNode, useEffect } from 'react';
import { Controller, type UseFormReturn, useWatch } from 'react-hook-form';

import { Column } from '@/components/base/Stack';
import { SwitchRow } from '@/components/controls/SwitchRow';
import { FuelSelector } from '@/components/expenses/FuelSelector';
import { ControlledDateField, ControlledTextField } from '@/components/forms/ControlledFields';
import { TextField } from '@/components/forms/TextField';
import { TileGrid } from '@/components/layout/TileGrid';
import { MAX_NOTE_LENGTH } from '@/domain/expense';
import type { ExpenseDetails, ExpenseFormValues } from '@/domain/expenseForm';
import {
  estimateQuantity,
  type FillFuel,
  formatDistance,
  FUEL_UNITS,
  getFillFuels,
} from '@/domain/refuelling';
import type { GarageVehicle } from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';
import { useUnitPrice } from '@/hooks/useUnitPrice';
import { parseAmountToPaise } from '@/utils/currency';

type FormProps = { form: UseFormReturn<ExpenseFormValues, unknown, ExpenseDetails> };

type DetailFieldsProps = FormProps & {
  vehicle: GarageVehicle;
  /** Stays on offer even if the vehicle no longer has it. */
  savedFuel: FillFuel | null;
};

/** Everything under the category grid. */
export function DetailFields({ form, vehicle, savedFuel }: DetailFieldsProps): ReactNode {
  const { control, setValue } = form;
  const [category, fuel] = useWatch({ control, name: ['category', 'fuel'] });
  const isFuel = category === 'fuel';
  const isCharge = fuel === 'electric';
  const { currentOdometerKm } = vehicle;

  return (
    <>
      {isFuel && (
        <FuelSelector
          fuels={[...new Set([...getFillFuels(vehicle), savedFuel ?? fuel])]}
          value={fuel}
          onChange={(value) => setValue('fuel', value, { shouldDirty: true })}
        />
      )}
      <TileGrid>
        {isFuel && <QuantityField form={form} />}
        <ControlledTextField
          control={control}
          name="odometer"
          label="Odometer"
          placeholder="Optional"
          suffix="km"
          keyboardType="decimal-pad"
          hint={currentOdometerKm > 0 ? `Latest: ${formatDistance(currentOdometerKm)}` : undefined}
        />
        <ControlledDateField control={control} name="date" label="Date" />
        <ControlledTextField
          control={control}
          name="note"
          label="Note"
          placeholder="Optional"
          maxLength={MAX_NOTE_LENGTH}
          returnKeyType="done"
        />
      </TileGrid>
      {isFuel && (
        <Column gap={4}>
          <FormSwitch
            form={form}
            name="isFullTank"
            label={isCharge ? 'Charged to full' : 'Filled the tank'}
            description={`Two full ${isCharge ? 'charges' : 'tanks'} give your mileage`}
          />
          <FormSwitch
            form={form}
            name="hasMissedPreviousFill"
            label={`Missed a ${isCharge ? 'charge' : 'fill'} before this`}
            description="Leaves this stretch out of your mileage"
          />
        </Column>
      )}
    </>
  );
}

/** Follows the amount at the city's price, until the user types a quantity. */
function QuantityField({ form: { control, setValue } }: FormProps): ReactNode {
  const { formatPaise } = useCurrency();
  const [amount, fuel, isEstimated] = useWatch({
    control,
    name: ['amount', 'fuel', 'isQuantityEstimated'],
  });
  const price = useUnitPrice(fuel);
  const estimate = price && estimateQuantity(parseAmountToPaise(amount) ?? 0, price.rupees);
  const unit = FUEL_UNITS[fuel];

  useEffect(() => {
    if (isEstimated) setValue('quantity', String(estimate ?? ''));
  }, [estimate, isEstimated, setValue]);

  return (
    <Controller
      control={control}
      name="quantity"
      render={({ field: { ref, value, onChange, onBlur }, fieldState }) => (
        <TextField
          ref={ref}
          label={unit.label}
          placeholder="Optional"
          suffix={unit.symbol}
          keyboardType="decimal-pad"
          selectTextOnFocus={isEstimated}
          value={value}
          onChangeText={(text) => {
            setValue('isQuantityEstimated', false);
            onChange(text);
          }}
          onBlur={onBlur}
          error={fieldState.error?.message}
          hint={
            isEstimated && price && estimate
              ? `Estimate at ${formatPaise(price.rupees * 100)}/${unit.symbol} in ${price.cityName}`
              : undefined
          }
        />
      )}
    />
  );
}

type FormSwitchProps = FormProps & {
  name: 'isFullTank' | 'hasMissedPreviousFill';
  label: string;
  description: string;
};

function FormSwitch({ form, name, ...texts }: FormSwitchProps): ReactNode {
  return (
    <Controller
      control={form.control}
      name={name}
      render={({ field }) => <SwitchRow {...texts} value={field.value} onChange={field.onChange} />}
    />
  );
}
