import * as z from 'zod/v3';

import { amountField, distanceField, quantityField } from './expenseFields';
import { FILL_FUELS, type FillFuel, removeFuelUnit } from './refuelling';

export type MileageFormValues = {
  fuel: FillFuel;
  distance: string;
  quantity: string;
  price: string;
};

export const mileageFormSchema = z
  .custom<MileageFormValues>()
  .transform((values) => ({ ...values, quantity: removeFuelUnit(values.quantity, values.fuel) }))
  .pipe(
    z.object({
      fuel: z.enum(FILL_FUELS),
      distance: distanceField,
      quantity: quantityField,
      price: amountField,
    }),
  );

export type TypedMileage = {
  kmPerUnit: number | null;
  paisePerKm: number | null;
  unitPricePaise: number | null;
};

/**
 * A figure is null while a field that it needs is empty or invalid. `defaultPricePaise` stands in
 * for an empty price, but not for an invalid one.
 */
export function calculateTypedMileage(
  values: MileageFormValues,
  defaultPricePaise: number | null,
): TypedMileage {
  const distanceKm = distanceField.safeParse(values.distance).data;
  const quantity = quantityField.safeParse(removeFuelUnit(values.quantity, values.fuel)).data;
  const price = amountField.safeParse(values.price);
  const unitPricePaise = price.success ? (price.data ?? defaultPricePaise) : null;
  const kmPerUnit = distanceKm && quantity ? distanceKm / quantity : null;
  const paisePerKm = kmPerUnit && unitPricePaise ? unitPricePaise / kmPerUnit : null;
  return { kmPerUnit, paisePerKm, unitPricePaise };
}
