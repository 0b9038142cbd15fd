import { fromHex } from '@exodus/bytes/hex.js';
import type { BlobColumn } from './blobColumn';

/**
 * In the browser expo-sqlite hands over a blob as a view of SQLite's own memory. The next row
 * overwrites it, and all of that memory is copied out of the worker with it. Text has neither fault.
 */
export const blobColumn: BlobColumn = {
  select: (column) => `hex(${column})`,
  bytes: (selected) => fromHex(selected as string),
};
