import * as z from 'zod';

import { amountField, distanceField, quantityField } from './expenseFields';
import { FILL_FUELS } from './refuelling';

export const mileageFormSchema = z.object({
  fuel: z.enum(FILL_FUELS),
  distance: distanceField,
  quantity: quantityField,
  price: amountField,
});
export type MileageFormValues = z.input<typeof mileageFormSchema>;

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
  const quantity = quantityField.safeParse(values.quantity).data;
  const price = amountField.safeParse(values.price);
  const unitPricePaise = price.success ? (price.data ?? defaultPricePaise) : null;
  const kmPerUnit = distanceKm && quantity ? distanceKm / quantity : null;
  const paisePerKm = kmPerUnit && unitPricePaise ? unitPricePaise / kmPerUnit : null;
  return { kmPerUnit, paisePerKm, unitPricePaise };
}
