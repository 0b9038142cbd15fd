import type { SqlDriver } from '../sqlite/sqlConnection';

const ADDRESS = ['zoom_level', 'tile_column', 'tile_row'];

const quoted = (name: string): string => `"${name.replaceAll('"', '""')}"`;

async function names(driver: SqlDriver, query: string): Promise<string[]> {
  return (await driver.getAllAsync<{ name: string }>(query, [])).map(({ name }) => name);
}

/** The columns that a table is searched by. Behind a view, pictures are joined on an ID. */
function searchKey(columns: readonly string[]): readonly string[] {
  if (ADDRESS.every((column) => columns.includes(column))) return ADDRESS;
  if (!columns.includes('tile_data')) return [];
  return columns.filter((column) => /id$|hash$/.test(column)).slice(0, 1);
}

async function isIndexed(
  driver: SqlDriver,
  table: string,
  key: readonly string[],
): Promise<boolean> {
  const match = key.map((column) => `${quoted(column)} = 0`).join(' AND ');
  const [step] = await driver.getAllAsync<{ detail: string }>(
    `EXPLAIN QUERY PLAN SELECT 1 FROM ${quoted(table)} WHERE ${match}`,
    [],
  );
  return step?.detail.match(/=\?/g)?.length === key.length;
}

/** Without an index, every tile costs a read of the whole file. */
export async function addMissingIndexes(driver: SqlDriver): Promise<void> {
  const tables = await names(
    driver,
    "SELECT name FROM sqlite_master WHERE type = 'table' AND rootpage > 0",
  );
  for (const table of tables) {
    const columns = await names(driver, `PRAGMA table_info(${quoted(table)})`);
    const key = searchKey(columns.map((column) => column.toLowerCase()));
    if (key.length === 0 || (await isIndexed(driver, table, key))) continue;
    await driver.execAsync(
      `CREATE INDEX IF NOT EXISTS ${quoted(`${table}_by_search_key`)}
       ON ${quoted(table)} (${key.map(quoted).join(', ')})`,
    );
  }
}
