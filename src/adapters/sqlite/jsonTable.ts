import type { RecordStore, ValueRepository } from '@/ports/repositories';
import type { SqlConnection } from './sqlConnection';

/** Tables of `id`, `owner_id` and a JSON `body`. */
export type JsonTableName =
  | 'projects'
  | 'datasets'
  | 'pins'
  | 'crms'
  | 'reports'
  | 'saved_charts'
  | 'report_drafts'
  | 'map_views'
  | 'settings';

// Not INSERT OR REPLACE, whose hidden delete would cascade to everything that the row owns.
export const upsertInto = (table: JsonTableName): string =>
  `INSERT INTO ${table} (id, owner_id, body) VALUES (?, ?, ?)
   ON CONFLICT (id) DO UPDATE SET body = excluded.body`;

async function bodies<Item>(
  sql: SqlConnection,
  table: JsonTableName,
  column: 'id' | 'owner_id',
  key: string | null,
): Promise<Item[]> {
  const rows = await sql.all<{ body: string }>(
    `SELECT body FROM ${table} WHERE ${column} IS ? ORDER BY rowid`,
    key,
  );
  return rows.map(({ body }) => JSON.parse(body) as Item);
}

export function jsonRecords<Item extends { id: string }>(
  sql: SqlConnection,
  table: JsonTableName,
  ownerOf: (item: Item) => string | null = () => null,
): RecordStore<Item> & { list(ownerId?: string): Promise<Item[]> } {
  return {
    list: (ownerId) => bodies(sql, table, 'owner_id', ownerId ?? null),
    get: async (id) => (await bodies<Item>(sql, table, 'id', id))[0] ?? null,
    save: (item) => sql.run(upsertInto(table), item.id, ownerOf(item), JSON.stringify(item)),
    delete: (id) => sql.run(`DELETE FROM ${table} WHERE id = ?`, id),
  };
}

/** The key doubles as the owner, so a dataset's values are deleted with it. */
export function jsonValues<Value>(
  sql: SqlConnection,
  table: JsonTableName,
): ValueRepository<Value> {
  return {
    get: async (key) => (await bodies<Value>(sql, table, 'id', key))[0] ?? null,
    save: (key, value) => sql.run(upsertInto(table), key, key, JSON.stringify(value)),
  };
}
