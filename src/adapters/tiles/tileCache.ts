import { TILE_LIMITS } from '@/config/tileLimits';
import { createTaskQueue } from '@/domain/taskQueue';
import { blobColumn } from '../sqlite/blobColumn';
import type { SqlDriver } from '../sqlite/sqlConnection';
import { isDamaged, isNotDatabase } from './sqliteFaults';
import type { HeldTile } from './tileDownloader';

export interface CachedTile extends HeldTile {
  expiresAt: number;
}

export interface TileCache {
  get(key: string): Promise<CachedTile | null>;
  put(key: string, tile: CachedTile): Promise<void>;
  storedBytes(): Promise<number>;
  clear(): Promise<void>;
}

export interface DatabaseFile {
  open(): Promise<SqlDriver>;
  delete(): Promise<void>;
}

// Writes do not wait for the disk: the worst that a power cut can do is cost the cache.
const SET_UP = `
  PRAGMA synchronous = OFF;
  CREATE TABLE IF NOT EXISTS tiles (
    key TEXT PRIMARY KEY NOT NULL,
    used_at INTEGER NOT NULL,
    expires_at INTEGER NOT NULL,
    etag TEXT,
    size INTEGER NOT NULL,
    bytes BLOB NOT NULL
  );
  CREATE INDEX IF NOT EXISTS tiles_by_use ON tiles (used_at, size);`;

const DROP_LEAST_USED = `
  DELETE FROM tiles WHERE rowid IN (
    SELECT id FROM (
      SELECT rowid AS id, sum(size) OVER (ORDER BY used_at DESC, rowid DESC) AS kept FROM tiles
    ) WHERE kept > ?
  )`;

/** A full cache is trimmed to this share, so that it is not trimmed again for every tile. */
const TRIMMED_SHARE = 0.9;
/** Panning back and forth over the same tiles writes nothing. */
const USE_PRECISION_MS = 60_000;

async function storedBytes(driver: SqlDriver): Promise<number> {
  const [row] = await driver.getAllAsync<{ total: number | null }>(
    'SELECT sum(size) AS total FROM tiles',
    [],
  );
  return row?.total ?? 0;
}

async function read(driver: SqlDriver, key: string): Promise<CachedTile | null> {
  const [row] = await driver.getAllAsync<
    Omit<CachedTile, 'bytes'> & { blob: unknown; usedAt: number }
  >(
    `SELECT ${blobColumn.select('bytes')} AS blob, etag, expires_at AS expiresAt, used_at AS usedAt
     FROM tiles WHERE key = ?`,
    [key],
  );
  if (!row) return null;
  const { blob, etag, expiresAt, usedAt } = row;
  if (Date.now() - usedAt > USE_PRECISION_MS) {
    // A full disk must not hide a tile that is there.
    await driver
      .runAsync('UPDATE tiles SET used_at = ? WHERE key = ?', [Date.now(), key])
      .catch(() => undefined);
  }
  return { bytes: blobColumn.bytes(blob), etag, expiresAt };
}

/** The file is opened when it is first needed. A damaged one is thrown away and started again. */
export function sqliteTileCache(
  file: DatabaseFile,
  mostBytes: number = TILE_LIMITS.cacheBytes,
): TileCache {
  const inTurn = createTaskQueue();
  let driver: SqlDriver | null = null;

  async function connect(): Promise<SqlDriver> {
    if (driver) return driver;
    const opened = await file.open();
    try {
      await opened.execAsync(SET_UP);
    } catch (error) {
      await opened.closeAsync();
      throw error;
    }
    return (driver = opened);
  }

  async function discard(): Promise<void> {
    // expo-sqlite will not delete a file that is open, or one that was never made.
    const closing = driver ?? (await file.open());
    driver = null;
    await closing.closeAsync();
    await file.delete();
  }

  const withDatabase = <Result>(task: (driver: SqlDriver) => Promise<Result>): Promise<Result> =>
    inTurn(async () => {
      try {
        return await task(await connect());
      } catch (error) {
        if (!isDamaged(error) && !isNotDatabase(error)) throw error;
        await discard();
        return task(await connect());
      }
    });

  return {
    get: (key) => withDatabase((database) => read(database, key)),
    put: (key, { bytes, etag, expiresAt }) =>
      withDatabase(async (database) => {
        await database.runAsync(
          `INSERT OR REPLACE INTO tiles (key, used_at, expires_at, etag, size, bytes)
           VALUES (?, ?, ?, ?, ?, ?)`,
          [key, Date.now(), expiresAt, etag, bytes.length, bytes],
        );
        if ((await storedBytes(database)) > mostBytes) {
          await database.runAsync(DROP_LEAST_USED, [mostBytes * TRIMMED_SHARE]);
        }
      }),
    storedBytes: () => withDatabase(storedBytes),
    clear: () => inTurn(discard),
  };
}
