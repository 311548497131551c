import type { Expense } from '@/domain/expense';
import { insertExpenses } from '@/services/database/expenseRepository';
import { saveVehicle } from '@/services/database/vehicleRepository';

import { buildVehicle } from './factories';
import type { TestApp } from './testApp';

export function seedGarage(
  app: TestApp,
  expenses: Expense[] = [],
  vehicles = [buildVehicle()],
): Promise<void> {
  return app.seed(async (database) => {
    for (const vehicle of vehicles) await saveVehicle(database, vehicle);
    await insertExpenses(database, expenses);
  });
}
