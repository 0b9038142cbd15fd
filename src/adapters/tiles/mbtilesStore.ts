import { Refusal } from '@/domain/refusal';
import { createTaskQueue } from '@/domain/taskQueue';
import { canShrinkTo, describeImagery, type ImageryContents } from '@/domain/tiles/imagery';
import { imageUri, mosaicUri } from '@/domain/tiles/tileImage';
import type { PickedFile } from '@/ports/files';
import type { ImageryStore, TileAddress } from '@/ports/tiles';
import type { SqlDriver } from '../sqlite/sqlConnection';
import { addMissingIndexes } from './mbtilesIndex';
import { checkIntact, readSummary, readTile, readTilesWithin } from './mbtilesQueries';
import { isDamaged, isNotDatabase } from './sqliteFaults';

/** Where a platform keeps the files. */
export interface ImageryFolder {
  take(id: string, picked: PickedFile): Promise<void>;
  /** Rejects if the file is absent. */
  open(id: string): Promise<SqlDriver>;
  /** Does nothing if the file is absent. */
  delete(id: string): Promise<void>;
}

function explain(error: unknown): unknown {
  if (isNotDatabase(error) || /no such (table|column)/i.test(String(error))) {
    return new Refusal('tiles', 'notMbtiles');
  }
  // In the browser expo-sqlite gives no cause for a failed read, but from memory there is only one.
  const isFailedRead = /finalizing statement/.test(String(error));
  return isDamaged(error) || isFailedRead ? new Refusal('tiles', 'damaged') : error;
}

async function picture(
  driver: SqlDriver,
  address: TileAddress,
  contents: ImageryContents,
): Promise<string | null> {
  const { minZoom } = contents;
  if (address.z >= minZoom) {
    const bytes = await readTile(driver, address);
    return bytes && imageUri(bytes);
  }
  if (!canShrinkTo(address.z, contents)) return null;
  return mosaicUri(await readTilesWithin(driver, address, minZoom), 2 ** (minZoom - address.z));
}

export function mbtilesStore(folder: ImageryFolder): ImageryStore {
  const drivers = new Map<string, SqlDriver>();
  // In turn, so that no file is closed under a read and tiles scrolled away are never read.
  const inTurn = createTaskQueue();

  async function open(id: string): Promise<SqlDriver> {
    const driver = await folder.open(id);
    try {
      await addMissingIndexes(driver);
      await driver.execAsync('PRAGMA query_only = ON');
    } catch (error) {
      await driver.closeAsync();
      throw error;
    }
    drivers.set(id, driver);
    return driver;
  }

  return {
    async add(id, picked) {
      await folder.take(id, picked);
      try {
        const driver = await open(id);
        const contents = describeImagery(await readSummary(driver));
        await checkIntact(driver);
        return contents;
      } catch (error) {
        throw explain(error);
      }
    },

    source: (id, contents) => ({
      async tile(address, signal) {
        // A file that cannot be read has no tile to give, and that is no fault of the network.
        const dataUri = await inTurn(async () =>
          signal.aborted ? null : picture(drivers.get(id) ?? (await open(id)), address, contents),
        ).catch(() => null);
        return dataUri ? { status: 'ok', dataUri, from: 'file' } : { status: 'missing' };
      },
    }),

    remove: (id) =>
      inTurn(async () => {
        const driver = drivers.get(id);
        drivers.delete(id);
        await driver?.closeAsync();
        await folder.delete(id);
      }),
  };
}
