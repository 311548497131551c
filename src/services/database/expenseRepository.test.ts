import { createExpenseArbitrary } from '@dev/testing/expenseArbitraries';
import { buildExpense, buildFuelExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import { openTestConnection, type TestConnection } from '@dev/testing/sqlConnection';
import fc from 'fast-check';

import type { ExpenseFilter } from '@/domain/expense';

import type { Database, SqlExecutor } from './database';
import {
  deleteExpense,
  findConflictingExpense,
  insertExpenses,
  listAllExpenses,
  listChallanIds,
  listExpensePage,
  listFuelPurchases,
  saveExpense,
} from './expenseRepository';
import { listCategoryTotals, listExpenseMonths } from './expenseTotalsRepository';
import { openUserDatabase } from './openUserDatabase';
import { deleteVehicle, listVehicles, saveVehicle } from './vehicleRepository';

const NO_FILTER: ExpenseFilter = { vehicleId: null, category: null, month: null };

let connection: TestConnection;
let database: Database;

async function openGarage() {
  connection = await openTestConnection();
  database = await openUserDatabase(connection);
  await saveVehicle(database, buildVehicle());
  await saveVehicle(database, buildVehicle({ id: 'scooter' }));
}

beforeEach(openGarage);

const getIds = (rows: { id: string }[]) => rows.map((row) => row.id);

describe('deleting a vehicle', () => {
  test('after a restart removes its three expenses and keeps the others', async () => {
    const otherExpense = buildExpense({ vehicleId: 'scooter' });
    await insertExpenses(database, [buildExpense(), buildExpense(), buildExpense(), otherExpense]);
    database = await openUserDatabase(await openTestConnection(connection.exportFile()));

    await deleteVehicle(database, 'daily-car');

    expect(await listAllExpenses(database)).toEqual([otherExpense]);
    expect(await listCategoryTotals(database, NO_FILTER)).toEqual([
      { category: 'toll', totalPaise: 42_000, expenseCount: 1 },
    ]);
  });

  test('works when it has no expenses', async () => {
    await deleteVehicle(database, 'daily-car');

    expect(getIds(await listVehicles(database))).toEqual(['scooter']);
  });
});

test('an expense of an unknown vehicle is rejected', async () => {
  await expect(saveExpense(database, buildExpense({ vehicleId: 'truck' }))).rejects.toThrow();
});

test('a second expense for one challan of a vehicle is rejected', async () => {
  await saveExpense(database, buildExpense({ challanId: 'c1' }));

  await expect(saveExpense(database, buildExpense({ challanId: 'c1' }))).rejects.toThrow();
  expect(await listChallanIds(database, 'daily-car')).toEqual(['c1']);
});

test('correcting a reading lowers the odometer in the Garage', async () => {
  const fill = buildFuelExpense({ odometerKm: 14_500 });
  await saveExpense(database, fill);

  await saveExpense(database, { ...fill, odometerKm: 1450 });

  expect((await listVehicles(database))[0]?.currentOdometerKm).toBe(1450);
});

describe('listExpensePage', () => {
  test.each<[Partial<ExpenseFilter>, string[]]>([
    [{}, ['april', 'last', 'scooter', 'first', 'february']],
    [{ month: '2026-03' }, ['last', 'scooter', 'first']],
    [{ month: '2026-03', vehicleId: 'daily-car' }, ['last', 'first']],
    [{ month: '2026-03', category: 'fuel' }, ['first']],
  ])('with the filter %j returns %j', async (filter, expectedIds) => {
    await insertExpenses(database, [
      buildFuelExpense({ id: 'first', date: '2026-03-01' }),
      buildExpense({ id: 'april', date: '2026-04-01' }),
      buildExpense({ id: 'february', date: '2026-02-28' }),
      buildExpense({ id: 'last', date: '2026-03-31' }),
      buildExpense({ id: 'scooter', date: '2026-03-15', vehicleId: 'scooter' }),
    ]);

    expect(getIds(await listExpensePage(database, { ...NO_FILTER, ...filter }, 0))).toEqual(
      expectedIds,
    );
  });

  test('returns each expense of one instant once across its pages', async () => {
    const expenses = Array.from({ length: 70 }, () => buildExpense());
    await insertExpenses(database, expenses);

    const pages = await Promise.all(
      [0, 1, 2].map((index) => listExpensePage(database, NO_FILTER, index)),
    );

    expect(pages.map((page) => page.length)).toEqual([30, 30, 10]);
    expect(getIds(pages.flat())).toEqual(getIds(expenses).reverse());
  });
});

test.each([
  ['2027-01-05', 1500, undefined],
  ['2027-01-05', 1000, undefined],
  ['2027-01-05', 999, 'earlier'],
  ['2027-01-05', 2001, 'later'],
  ['2027-01-09', 1999, 'later'],
  ['2027-01-09', 2001, undefined],
  ['2026-12-01', 500, undefined],
])('a reading on %s of %s km conflicts with: %s', async (date, odometerKm, expectedId) => {
  await insertExpenses(database, [
    buildExpense({ id: 'earlier', date: '2027-01-01', odometerKm: 1000 }),
    buildExpense({ id: 'later', date: '2027-01-09', odometerKm: 2000 }),
    buildExpense({ id: 'edited', date: '2027-01-02', odometerKm: 90_000 }),
    buildExpense({ vehicleId: 'scooter', date: '2026-01-01', odometerKm: 90_000 }),
  ]);
  const expense = buildExpense({ id: 'edited', date, odometerKm });

  expect((await findConflictingExpense(database, expense))?.id).toBe(expectedId);
});

test('correcting the first reading of a day does not conflict with that day’s second', async () => {
  const morningFill = buildFuelExpense({ odometerKm: 1000, createdAt: '2027-01-08T03:00:00.000Z' });
  const eveningFill = buildFuelExpense({ odometerKm: 1200, createdAt: '2027-01-08T13:00:00.000Z' });
  await insertExpenses(database, [morningFill, eveningFill]);

  expect(await findConflictingExpense(database, { ...morningFill, odometerKm: 1010 })).toBeNull();
});

test('the totals equal the sums of the expenses after any inserts, updates and deletes', async () => {
  const stepArbitrary = fc.record({
    id: fc.constantFrom('a', 'b', 'c', 'd', 'e'),
    category: fc.constantFrom('fuel', 'toll'),
    expense: fc.option(createExpenseArbitrary(['daily-car', 'scooter']), { freq: 4 }),
  });
  await fc.assert(
    fc.asyncProperty(fc.array(stepArbitrary, { minLength: 15 }), async (steps) => {
      await openGarage();
      for (const { expense, id, category } of steps) {
        if (expense) await saveExpense(database, { ...expense, id, category });
        else await deleteExpense(database, id);
      }

      expect(await database.query('SELECT * FROM expenseTotals ORDER BY 1, 2, 3')).toEqual(
        await database.query(`
          SELECT substr(date, 1, 7) AS month, vehicleId, category,
            SUM(amountPaise) AS totalPaise, COUNT(*) AS expenseCount
          FROM expenses GROUP BY 1, 2, 3 ORDER BY 1, 2, 3`),
      );
    }),
    { numRuns: 40 },
  );
});

describe('query plans', () => {
  async function explainQuery(runQuery: (executor: SqlExecutor) => Promise<unknown>) {
    const steps: string[] = [];
    await runQuery({
      ...database,
      query: async (sql, parameters) => {
        const rows = await database.query(`EXPLAIN QUERY PLAN ${sql}`, parameters);
        steps.push(...(rows as { detail: string }[]).map((row) => row.detail));
        return [];
      },
    });
    return steps;
  }

  test.each<[Partial<ExpenseFilter>, string]>([
    [{}, 'SCAN expenses USING INDEX expensesByDate'],
    [{ month: '2027-01' }, 'SEARCH expenses USING INDEX expensesByDate (date>? AND date<?)'],
    [{ vehicleId: 'a' }, 'SEARCH expenses USING INDEX expensesByVehicle (vehicleId=?)'],
    [{ category: 'toll' }, 'SEARCH expenses USING INDEX expensesByCategory (category=?)'],
    [
      { vehicleId: 'a', month: '2027-01' },
      'SEARCH expenses USING INDEX expensesByVehicle (vehicleId=? AND date>? AND date<?)',
    ],
    [
      { category: 'toll', month: '2027-01' },
      'SEARCH expenses USING INDEX expensesByCategory (category=? AND date>? AND date<?)',
    ],
    [
      { vehicleId: 'a', category: 'toll' },
      'SEARCH expenses USING INDEX expensesByVehicleCategory (vehicleId=? AND category=?)',
    ],
    [
      { vehicleId: 'a', category: 'toll', month: '2027-01' },
      'SEARCH expenses USING INDEX expensesByCategory (category=? AND date>? AND date<?)',
    ],
  ])('a page filtered by %j is read in index order, with no sort', async (filter, expectedStep) => {
    const steps = await explainQuery((executor) =>
      listExpensePage(executor, { ...NO_FILTER, ...filter }, 0),
    );

    expect(steps).toEqual([expectedStep]);
  });

  test('the totals of a month are a primary key search', async () => {
    const steps = await explainQuery((executor) =>
      listCategoryTotals(executor, { ...NO_FILTER, month: '2027-01' }),
    );

    expect(steps[0]).toBe('SEARCH expenseTotals USING PRIMARY KEY (month=?)');
  });

  test('the totals of all time and the list of months do not read the expenses', async () => {
    const steps = await explainQuery(async (executor) => {
      await listCategoryTotals(executor, NO_FILTER);
      await listExpenseMonths(executor, 'daily-car');
    });

    expect(steps.filter((step) => /^(SCAN|SEARCH)/.test(step))).toEqual([
      'SCAN expenseTotals',
      'SCAN expenseTotals',
    ]);
  });

  test('the fuel purchases of a vehicle are an index search', async () => {
    expect(await explainQuery((executor) => listFuelPurchases(executor, 'a'))).toEqual([
      'SEARCH expenses USING INDEX expensesByVehicleCategory (vehicleId=? AND category=?)',
    ]);
  });
});
