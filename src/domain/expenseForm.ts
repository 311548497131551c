import * as z from 'zod/v3';

import { toCalendarDate } from '@/utils/dates';

import { type Expense, type ExpenseCategory, expenseSchema, MAX_NOTE_LENGTH } from './expense';
import { amountField, odometerField, quantityField } from './expenseFields';
import { requireNumber } from './numberField';
import { FILL_FUELS, type FillFuel, removeFuelUnit, selectFillFuel } from './refuelling';
import type { Vehicle } from './vehicle';

const EARLIEST_DATE = '1950-01-01';

export type ExpenseFormValues = {
  vehicleId: string;
  amount: string;
  category: ExpenseCategory;
  fuel: FillFuel;
  quantity: string;
  /** `quantity` follows the amount until the user edits it. */
  isQuantityEstimated: boolean;
  odometer: string;
  date: string;
  note: string;
  isFullTank: boolean;
  hasMissedPreviousFill: boolean;
};

export type ExpenseDetails = Omit<Expense, 'id' | 'challanId' | 'createdAt'>;

export function createExpenseFormSchema(
  latestDate: string,
): z.ZodType<ExpenseDetails, z.ZodTypeDef, ExpenseFormValues> {
  const fieldsSchema = z.object({
    ...expenseSchema.pick({ vehicleId: true, category: true }).shape,
    amount: requireNumber(amountField, 'Enter the amount'),
    fuel: z.enum(FILL_FUELS).nullable(),
    quantity: quantityField,
    odometer: odometerField,
    date: z
      .string()
      .date('Pick a date')
      .refine((date) => date <= latestDate, 'Pick today or an earlier date')
      .refine((date) => date >= EARLIEST_DATE, 'Pick a date from 1950 onwards'),
    note: z.string().trim().max(MAX_NOTE_LENGTH, `Use up to ${MAX_NOTE_LENGTH} characters`),
    isFullTank: z.boolean(),
    hasMissedPreviousFill: z.boolean(),
  });
  // The fuel fields are hidden in the other categories, so their text is neither checked nor saved.
  const prepareFuelFields = (values: ExpenseFormValues): z.input<typeof fieldsSchema> =>
    values.category === 'fuel'
      ? { ...values, quantity: removeFuelUnit(values.quantity, values.fuel) }
      : { ...values, fuel: null, quantity: '', isFullTank: false, hasMissedPreviousFill: false };

  return z
    .custom<ExpenseFormValues>()
    .transform(prepareFuelFields)
    .pipe(fieldsSchema)
    .transform(({ amount, odometer, note, ...details }) => ({
      ...details,
      amountPaise: amount,
      odometerKm: odometer,
      note: note || null,
    }));
}

export function getInitialFormValues(
  expense: Expense | null,
  vehicle: Vehicle,
  currentDate: string,
  preferredFuels: readonly (string | null | undefined)[] = [],
): ExpenseFormValues {
  const isFuelExpense = expense?.category === 'fuel';
  return {
    vehicleId: vehicle.id,
    amount: expense ? (expense.amountPaise / 100).toFixed(2).replace(/\.00$/, '') : '',
    category: expense?.category ?? 'fuel',
    fuel: expense?.fuel ?? selectFillFuel(vehicle, preferredFuels),
    quantity: String(expense?.quantity ?? ''),
    isQuantityEstimated: !isFuelExpense,
    odometer: String(expense?.odometerKm ?? ''),
    date: expense?.date ?? currentDate,
    note: expense?.note ?? '',
    isFullTank: isFuelExpense ? expense.isFullTank : true,
    hasMissedPreviousFill: expense?.hasMissedPreviousFill ?? false,
  };
}

/** A fine that moves to another vehicle no longer stands for its challan. */
export function applyExpenseDetails(expense: Expense, details: ExpenseDetails): Expense {
  const challanId = details.vehicleId === expense.vehicleId ? expense.challanId : null;
  return { ...expense, ...details, challanId };
}

/** A reading that was saved before, and has not changed or moved, is not questioned again. */
export function hasNewReading(expense: Expense, savedExpense: Expense | null): boolean {
  const fields = ['odometerKm', 'date', 'vehicleId'] as const;
  const isChanged = fields.some((field) => expense[field] !== savedExpense?.[field]);
  return expense.odometerKm !== null && isChanged;
}

/** The reading in the vehicle form has no date, so it binds from the day the vehicle was added. */
export function isBelowVehicleReading(expense: Expense, vehicle: Vehicle): boolean {
  return (
    expense.odometerKm !== null &&
    expense.odometerKm < vehicle.odometerKm &&
    expense.date >= toCalendarDate(vehicle.createdAt)
  );
}
