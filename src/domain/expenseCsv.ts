import { unparse } from 'papaparse';

import { CATEGORY_LABELS, type Expense } from './expense';
import { FUEL_UNITS } from './refuelling';
import { FUEL_LABELS, type Vehicle } from './vehicle';

/** Without it, Excel reads UTF-8 as the system's legacy code page. */
const BYTE_ORDER_MARK = '\uFEFF';
/** Papa Parse's own pattern misses a formula that has a line break or leading spaces. */
const FORMULA_START = /^(\s*[=+\-@]|[\t\r])/;

const COLUMNS = [
  'Date',
  'Vehicle',
  'Registration number',
  'Category',
  'Amount (INR)',
  'Odometer (km)',
  'Fuel',
  'Quantity',
  'Unit',
  'Full tank',
  'Missed previous fill',
  'Note',
];

export function formatExpensesCsv(expenses: Expense[], vehicles: Vehicle[]): string {
  const vehiclesById = new Map(vehicles.map((vehicle) => [vehicle.id, vehicle]));
  const rows = expenses.map((expense) => {
    const vehicle = vehiclesById.get(expense.vehicleId);
    const { fuel } = expense;
    return [
      expense.date,
      vehicle?.nickname,
      vehicle?.regNo,
      CATEGORY_LABELS[expense.category],
      expense.amountPaise / 100,
      expense.odometerKm,
      fuel && FUEL_LABELS[fuel],
      expense.quantity,
      fuel && FUEL_UNITS[fuel].symbol,
      fuel && formatBoolean(expense.isFullTank),
      fuel && formatBoolean(expense.hasMissedPreviousFill),
      expense.note,
    ];
  });
  const csv = unparse([COLUMNS, ...rows], {
    escapeFormulae: FORMULA_START,
    // A spreadsheet may also split an unquoted cell at these.
    quotes: (value: unknown) => typeof value === 'string' && /[;\t]/.test(value),
  });
  return `${BYTE_ORDER_MARK}${csv}\r\n`;
}

function formatBoolean(value: boolean): string {
  return value ? 'Yes' : 'No';
}
