export type SqlValue = string | number | null;

/** The part of an expo-sqlite connection that the app uses. */
export interface SqlConnection {
  execAsync(sql: string): Promise<void>;
  runAsync(sql: string, parameters: SqlValue[]): Promise<unknown>;
  getAllAsync(sql: string, parameters: SqlValue[]): Promise<unknown[]>;
  withTransactionAsync(task: () => Promise<void>): Promise<void>;
}

export interface SqlExecutor {
  query(sql: string, parameters?: SqlValue[]): Promise<unknown[]>;
  execute(sql: string, parameters?: SqlValue[]): Promise<void>;
  /** Runs several statements that take no parameters. */
  executeScript(sql: string): Promise<void>;
}

export interface Database extends SqlExecutor {
  /** `task` must use its `transaction` argument: a call on the database would wait for it forever. */
  runTransaction(task: (transaction: SqlExecutor) => Promise<void>): Promise<void>;
}

/**
 * Runs all access to `connection` in sequence. expo-sqlite adds any statement that overlaps a
 * transaction to that transaction, and commits part of two transactions that overlap.
 */
export function createDatabase(connection: SqlConnection): Database {
  const executor: SqlExecutor = {
    query: (sql, parameters = []) => connection.getAllAsync(sql, parameters),
    execute: async (sql, parameters = []) => {
      await connection.runAsync(sql, parameters);
    },
    executeScript: (sql) => connection.execAsync(sql),
  };

  let queue: Promise<unknown> = Promise.resolve();
  function enqueueTask<Result>(task: () => Promise<Result>): Promise<Result> {
    const result = queue.then(task);
    queue = result.catch(() => undefined);
    return result;
  }

  return {
    query: (sql, parameters) => enqueueTask(() => executor.query(sql, parameters)),
    execute: (sql, parameters) => enqueueTask(() => executor.execute(sql, parameters)),
    executeScript: (sql) => enqueueTask(() => executor.executeScript(sql)),
    runTransaction: (task) =>
      enqueueTask(() => connection.withTransactionAsync(() => task(executor))),
  };
}
