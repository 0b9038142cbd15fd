import {
  queuedConnection,
  type SqlConnection,
  type SqlDriver,
} from '@/adapters/sqlite/sqlConnection';
import { sqliteRepositories } from '@/adapters/sqlite/sqliteRepositories';
import { Refusal } from '@/domain/refusal';
import type { Repositories } from '@/ports/repositories';
import { MIGRATIONS } from './migrations';

const DAMAGE = /not a database|malformed|corrupt/i;

async function migrate(sql: SqlConnection, migrations: readonly string[]): Promise<void> {
  const [row] = await sql.all<{ user_version: number }>('PRAGMA user_version');
  const version = row?.user_version ?? 0;
  if (version > migrations.length) throw new Refusal('storage', 'newer');
  for (let next = version; next < migrations.length; next++) {
    await sql.transaction((driver) =>
      driver.execAsync(`${migrations[next]}; PRAGMA user_version = ${next + 1}`),
    );
  }
}

/** A database that is damaged, or newer than the app, is closed again without a write. */
export async function openRepositories(
  driver: SqlDriver,
  migrations: readonly string[] = MIGRATIONS,
): Promise<Repositories> {
  const sql = queuedConnection(driver);
  try {
    await driver.execAsync('PRAGMA foreign_keys = ON');
    await migrate(sql, migrations);
    const repositories = sqliteRepositories(sql);
    await repositories.projects.list();
    return repositories;
  } catch (error) {
    await driver.closeAsync();
    throw DAMAGE.test(String(error)) ? new Refusal('storage', 'damaged') : error;
  }
}
