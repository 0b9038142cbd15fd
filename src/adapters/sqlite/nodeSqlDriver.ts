import BetterSqlite from 'better-sqlite3';
import type { SqlDriver, SqlValue } from './sqlConnection';

/** Real SQLite under Node, for tests and benchmarks. */
export function nodeSqlDriver(path = ':memory:'): SqlDriver {
  const sqlite = new BetterSqlite(path);
  // As in expo-sqlite, so that tests notice if the app forgets to turn them on.
  sqlite.pragma('foreign_keys = OFF');
  return {
    execAsync: async (sql) => void sqlite.exec(sql),
    runAsync: async (sql, params) => sqlite.prepare(sql).run(...params),
    getAllAsync: async <Row>(sql: string, params: SqlValue[]) =>
      sqlite.prepare<SqlValue[], Row>(sql).all(...params),
    closeAsync: async () => void sqlite.close(),
  };
}
