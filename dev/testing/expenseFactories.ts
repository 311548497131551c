import { type Expense, NO_FILL } from '@/domain/expense';

let expenseCount = 0;

/** A toll of the vehicle that `buildVehicle` returns, with a new id. */
export function buildExpense(overrides: Partial<Expense> = {}): Expense {
  expenseCount += 1;
  return {
    id: `expense-${expenseCount}`,
    vehicleId: 'daily-car',
    date: '2027-01-08',
    category: 'toll',
    amountPaise: 42_000,
    odometerKm: null,
    ...NO_FILL,
    note: null,
    challanId: null,
    createdAt: '2027-01-08T10:00:00.000Z',
    ...overrides,
  };
}

/** A full tank of 30 litres of petrol for ₹3,126. */
export function buildFuelExpense(overrides: Partial<Expense> = {}): Expense {
  return buildExpense({
    category: 'fuel',
    amountPaise: 312_600,
    quantity: 30,
    fuel: 'petrol',
    isFullTank: true,
    ...overrides,
  });
}
