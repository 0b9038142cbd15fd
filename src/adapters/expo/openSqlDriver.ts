import { openDatabaseAsync, type SQLiteDatabase, type SQLiteStatement } from 'expo-sqlite';
import type { SqlDriver, SqlValue } from '../sqlite/sqlConnection';

export const openSqlDriver = async (fileName: string, directory?: string): Promise<SqlDriver> =>
  sqlDriverOver(await openDatabaseAsync(fileName, {}, directory));

export function sqlDriverOver(database: SQLiteDatabase): SqlDriver {
  async function withStatement<Result>(
    sql: string,
    task: (statement: SQLiteStatement) => Promise<Result>,
  ): Promise<Result> {
    const statement = await database.prepareAsync(sql);
    try {
      return await task(statement);
    } finally {
      // Finalising a failed statement fails too, and expo-sqlite's own calls let that hide the cause.
      await statement.finalizeAsync().catch(() => undefined);
    }
  }

  return {
    runAsync: (sql, params) => withStatement(sql, (statement) => statement.executeAsync(params)),
    getAllAsync: <Row>(sql: string, params: SqlValue[]) =>
      withStatement(sql, async (statement) =>
        (await statement.executeAsync<Row>(params)).getAllAsync(),
      ),
    execAsync: (sql) => database.execAsync(sql),
    closeAsync: () => database.closeAsync(),
  };
}
