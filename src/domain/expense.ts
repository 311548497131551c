import * as z from 'zod/v3';

import type { Challan } from './challans';
import { FILL_FUELS, MAX_QUANTITY } from './refuelling';

export const EXPENSE_CATEGORIES = [
  'fuel',
  'service',
  'repair',
  'insurance',
  'fine',
  'parking',
  'toll',
  'accessory',
  'other',
] as const;
export type ExpenseCategory = (typeof EXPENSE_CATEGORIES)[number];

export const CATEGORY_LABELS: Record<ExpenseCategory, string> = {
  fuel: 'Fuel',
  service: 'Service',
  repair: 'Repair',
  insurance: 'Insurance',
  fine: 'Fine',
  parking: 'Parking',
  toll: 'Toll',
  accessory: 'Accessory',
  other: 'Other',
};

export const MAINTENANCE_CATEGORIES: readonly ExpenseCategory[] = ['service', 'repair'];

export const MAX_AMOUNT_PAISE = 1_000_000_000;
export const MAX_READING_KM = 9_999_999;
export const MAX_NOTE_LENGTH = 200;

export const expenseSchema = z.object({
  id: z.string().min(1),
  vehicleId: z.string().min(1),
  date: z.string().date(),
  category: z.enum(EXPENSE_CATEGORIES),
  amountPaise: z.number().int().positive().max(MAX_AMOUNT_PAISE),
  odometerKm: z.number().nonnegative().max(MAX_READING_KM).nullable(),
  /** In the unit of `fuel`. This and the next three fields are set in the fuel category only. */
  quantity: z.number().positive().max(MAX_QUANTITY).nullable(),
  fuel: z.enum(FILL_FUELS).nullable(),
  isFullTank: z.boolean(),
  hasMissedPreviousFill: z.boolean(),
  note: z.string().max(MAX_NOTE_LENGTH).nullable(),
  /** The challan that this expense was made from. Unique within a vehicle. */
  challanId: z.string().nullable(),
  createdAt: z.string().datetime(),
});
export type Expense = z.infer<typeof expenseSchema>;

export const NO_FILL = {
  quantity: null,
  fuel: null,
  isFullTank: false,
  hasMissedPreviousFill: false,
} as const satisfies Partial<Expense>;

/** A null field matches every expense. */
export type ExpenseFilter = {
  vehicleId: string | null;
  category: ExpenseCategory | null;
  month: string | null;
};

export type FineDetails = Omit<Expense, 'id' | 'vehicleId' | 'createdAt'>;

/** Returns null unless `challan` is paid and its amount is a valid expense amount. */
export function toFineDetails(challan: Challan, currentDate: string): FineDetails | null {
  const amountPaise = Math.round((challan.amount ?? 0) * 100);
  const isAmountValid = expenseSchema.shape.amountPaise.safeParse(amountPaise).success;
  if (challan.status !== 'paid' || !isAmountValid) return null;
  return {
    ...NO_FILL,
    date: challan.date ?? currentDate,
    category: 'fine',
    amountPaise,
    odometerKm: null,
    note: challan.offence.slice(0, MAX_NOTE_LENGTH) || null,
    challanId: challan.id,
  };
}
