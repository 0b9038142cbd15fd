import { createTaskQueue } from '@/domain/taskQueue';

export type SqlValue = string | number | null | Uint8Array;

/** The part of expo-sqlite's async API that the app uses. */
export interface SqlDriver {
  execAsync(sql: string): Promise<void>;
  runAsync(sql: string, params: SqlValue[]): Promise<unknown>;
  getAllAsync<Row>(sql: string, params: SqlValue[]): Promise<Row[]>;
  closeAsync(): Promise<void>;
}

export interface SqlConnection {
  all<Row>(sql: string, ...params: SqlValue[]): Promise<Row[]>;
  run(sql: string, ...params: SqlValue[]): Promise<void>;
  transaction(task: (driver: SqlDriver) => Promise<void>): Promise<void>;
}

/** Queues every statement, so that none strays into another's transaction or sees it half done. */
export function queuedConnection(driver: SqlDriver): SqlConnection {
  const inTurn = createTaskQueue();
  return {
    all: (sql, ...params) => inTurn(() => driver.getAllAsync(sql, params)),
    run: (sql, ...params) => inTurn(async () => void (await driver.runAsync(sql, params))),
    transaction: (task) =>
      inTurn(async () => {
        await driver.execAsync('BEGIN IMMEDIATE');
        try {
          await task(driver);
          await driver.execAsync('COMMIT');
        } catch (error) {
          // On a full disk SQLite has rolled back already, and its complaint would hide the cause.
          await driver.execAsync('ROLLBACK').catch(() => undefined);
          throw error;
        }
      }),
  };
}
