import type { Expense } from '@/domain/expense';
import { hasNewReading, isBelowVehicleReading } from '@/domain/expenseForm';
import { formatDistance } from '@/domain/refuelling';
import type { Vehicle } from '@/domain/vehicle';
import { useServices } from '@/hooks/useServices';
import { findConflictingExpense } from '@/services/database/expenseRepository';
import { formatDate } from '@/utils/dates';

/** Returns a function that describes how an expense's reading runs backwards, or resolves to null. */
export function useOdometerCheck(
  vehicle: Vehicle,
  savedExpense: Expense | null,
): (expense: Expense) => Promise<string | null> {
  const { database } = useServices();
  return async (expense) => {
    if (expense.odometerKm === null || !hasNewReading(expense, savedExpense)) return null;
    const entry = `You entered ${formatDistance(expense.odometerKm)} for ${formatDate(expense.date)}`;

    const other = await findConflictingExpense(database, expense);
    if (other && other.odometerKm !== null) {
      return `${entry}, but it read ${formatDistance(other.odometerKm)} on ${formatDate(other.date)}.`;
    }
    return isBelowVehicleReading(expense, vehicle)
      ? `${entry}, but your Garage already has ${formatDistance(vehicle.odometerKm)}.`
      : null;
  };
}
