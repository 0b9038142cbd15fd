import { Refusal } from '@/domain/refusal';
import type { ImageryLevel, MbtilesSummary } from '@/domain/tiles/imagery';
import { flipRow } from '@/domain/tiles/tileGrid';
import type { MosaicPiece } from '@/domain/tiles/tileImage';
import type { TileAddress } from '@/ports/tiles';
import { blobColumn } from '../sqlite/blobColumn';
import type { SqlDriver } from '../sqlite/sqlConnection';

const TILE_BYTES = `${blobColumn.select('tile_data')} AS blob`;

/** Reads every page, a few at a time, so that damage shows now rather than in the field. */
export async function checkIntact(driver: SqlDriver): Promise<void> {
  const [row] = await driver.getAllAsync<{ quick_check: string }>('PRAGMA quick_check(1)', []);
  if (row?.quick_check !== 'ok') throw new Refusal('tiles', 'damaged');
}

async function readLevels(driver: SqlDriver): Promise<ImageryLevel[]> {
  const levels = await driver.getAllAsync<ImageryLevel>(
    `SELECT zoom_level AS z, count(*) AS tileCount,
            min(tile_column) AS minX, max(tile_column) AS maxX,
            max(tile_row) AS minY, min(tile_row) AS maxY
     FROM tiles GROUP BY zoom_level ORDER BY z`,
    [],
  );
  return levels.map((level) => ({
    ...level,
    minY: flipRow(level.z, level.minY),
    maxY: flipRow(level.z, level.maxY),
  }));
}

export async function readSummary(driver: SqlDriver): Promise<MbtilesSummary> {
  const metadata = await driver.getAllAsync<{ name: string; value: string }>(
    `SELECT name, CAST(value AS TEXT) AS value FROM metadata
     WHERE name IN ('format', 'bounds', 'attribution') AND value IS NOT NULL`,
    [],
  );
  const [first] = await driver.getAllAsync<{ blob: unknown }>(
    `SELECT ${TILE_BYTES} FROM tiles WHERE length(tile_data) > 0 LIMIT 1`,
    [],
  );
  const [size] = await driver.getAllAsync<{ bytes: number }>(
    'SELECT page_count * 1.0 * page_size AS bytes FROM pragma_page_count, pragma_page_size',
    [],
  );
  return {
    bytes: size?.bytes ?? 0,
    metadata: new Map(metadata.map(({ name, value }) => [name, value])),
    levels: await readLevels(driver),
    firstTile: first ? blobColumn.bytes(first.blob) : null,
  };
}

export async function readTile(
  driver: SqlDriver,
  { z, x, y }: TileAddress,
): Promise<Uint8Array | null> {
  const [tile] = await driver.getAllAsync<{ blob: unknown }>(
    `SELECT ${TILE_BYTES} FROM tiles
     WHERE zoom_level = ? AND tile_column = ? AND tile_row = ? LIMIT 1`,
    [z, x, flipRow(z, y)],
  );
  return tile ? blobColumn.bytes(tile.blob) : null;
}

/** The tiles of a deeper level that lie within one tile, counted from its north-west corner. */
export async function readTilesWithin(
  driver: SqlDriver,
  { z, x, y }: TileAddress,
  deeperZoom: number,
): Promise<MosaicPiece[]> {
  const across = 2 ** (deeperZoom - z);
  const [west, north] = [x * across, flipRow(deeperZoom, y * across)];
  const pieces = await driver.getAllAsync<{ column: number; row: number; blob: unknown }>(
    `SELECT tile_column - ? AS "column", ? - tile_row AS "row", ${TILE_BYTES} FROM tiles
     WHERE zoom_level = ? AND tile_column BETWEEN ? AND ? AND tile_row BETWEEN ? AND ?`,
    [west, north, deeperZoom, west, west + across - 1, north - across + 1, north],
  );
  return pieces.map(({ column, row, blob }) => ({ column, row, bytes: blobColumn.bytes(blob) }));
}
