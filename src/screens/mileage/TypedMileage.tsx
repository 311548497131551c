import type { ReactNode } from 'react';
import { type UseFormReturn, useWatch } from 'react-hook-form';
import type * as z from 'zod/v3';

import { NUMBER_INPUT_PROPS } from '@/components/calculators/useAmountInputProps';
import { FuelSelector } from '@/components/expenses/FuelSelector';
import { ControlledTextField } from '@/components/forms/ControlledFields';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { TileGrid } from '@/components/layout/TileGrid';
import {
  calculateTypedMileage,
  type mileageFormSchema,
  type MileageFormValues,
} from '@/domain/mileageForm';
import { FILL_FUELS, type FillFuel, FUEL_UNITS } from '@/domain/refuelling';
import { FUEL_LABELS } from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';
import { useUnitPrice } from '@/hooks/useUnitPrice';
import { SPACING } from '@/theme/metrics';

import { MileageResultCard } from './MileageResultCard';
import { MileageTip } from './MileageTip';

type TypedMileageProps = {
  form: UseFormReturn<MileageFormValues, unknown, z.output<typeof mileageFormSchema>>;
  modeControl: ReactNode;
};

/** Mileage from a distance and a quantity, recalculated as they are typed. */
export function TypedMileage({ form, modeControl }: TypedMileageProps): ReactNode {
  const { control, setValue, trigger } = form;
  const { formatPaise } = useCurrency();
  const [fuel, distance, quantity, price] = useWatch({
    control,
    name: ['fuel', 'distance', 'quantity', 'price'],
  });
  const cityPrice = useUnitPrice(fuel);
  const { kmPerUnit, paisePerKm, unitPricePaise } = calculateTypedMileage(
    { fuel, distance, quantity, price },
    cityPrice && cityPrice.rupees * 100,
  );
  const unit = FUEL_UNITS[fuel];
  const isCityPriceUsed = cityPrice !== null && price.trim() === '';

  function selectFuel(value: FillFuel): void {
    setValue('fuel', value);
    // A unit that was typed with the quantity fits only some fuels.
    void trigger('quantity');
  }

  return (
    <ScreenScrollView isForm contentContainerStyle={{ gap: SPACING.cardGap }}>
      <MileageResultCard
        fuel={fuel}
        kmPerUnit={kmPerUnit}
        paisePerKm={paisePerKm}
        detail={{
          label: isCityPriceUsed ? `${FUEL_LABELS[fuel]} in ${cityPrice.cityName}` : 'Your price',
          value: unitPricePaise === null ? null : `${formatPaise(unitPricePaise)} / ${unit.symbol}`,
        }}
      />
      {modeControl}
      <TileGrid>
        <ControlledTextField
          control={control}
          name="distance"
          label="Distance"
          suffix="km"
          {...NUMBER_INPUT_PROPS}
        />
        <ControlledTextField
          control={control}
          name="quantity"
          label={unit.label}
          suffix={unit.symbol}
          {...NUMBER_INPUT_PROPS}
        />
      </TileGrid>
      <FuelSelector fuels={FILL_FUELS} value={fuel} onChange={selectFuel} />
      <ControlledTextField
        control={control}
        name="price"
        label="Price (optional)"
        prefix="₹"
        suffix={`per ${unit.symbol}`}
        placeholder={cityPrice?.rupees.toFixed(2)}
        {...NUMBER_INPUT_PROPS}
      />
      <MileageTip fuel={fuel} />
    </ScreenScrollView>
  );
}
