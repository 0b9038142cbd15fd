import { utf8fromStringLoose } from '@exodus/bytes/utf8.js';
import { blobColumn } from './blobColumn';
import { joinBytes } from './partBytes';
import type { SqlConnection, SqlDriver, SqlValue } from './sqlConnection';

// Both keep a row under 1 MB. A character takes up to three bytes.
const CHUNK_BYTES = 900_000;
export const CHUNK_CHARACTERS = 300_000;

const PAST_ANY_PART = 2 ** 31 - 1;

/** A piece of one of a dataset's parts. `start` counts bytes, or characters in a text. */
export interface Chunk {
  name: string;
  start: number;
  content: Uint8Array | string;
}

export function* chunksOfBytes(name: string, bytes: Uint8Array): Generator<Chunk> {
  for (let start = 0; start < bytes.length; start += CHUNK_BYTES) {
    const content = bytes.length > CHUNK_BYTES ? bytes.slice(start, start + CHUNK_BYTES) : bytes;
    yield { name, start, content };
  }
}

export function* chunksOfText(name: string, text: string): Generator<Chunk> {
  for (let start = 0, end; start < text.length; start = end) {
    end = Math.min(start + CHUNK_CHARACTERS, text.length);
    // Never between the halves of a surrogate pair.
    if (text.codePointAt(end - 1)! > 0xffff) end++;
    const piece = text.slice(start, end);
    // A NUL would end the text on its way to SQLite.
    yield { name, start, content: piece.includes('\0') ? utf8fromStringLoose(piece) : piece };
  }
}

/** Many chunks go in one statement, since each statement waits for a turn of the interface. */
export async function insertChunks(
  driver: SqlDriver,
  datasetId: string,
  chunks: Iterable<Chunk>,
  beforeInsert?: () => Promise<void> | undefined,
): Promise<void> {
  let rows: SqlValue[][] = [];
  let size = 0;
  async function insert(): Promise<void> {
    await beforeInsert?.();
    // The cast lets SQLite turn text into UTF-8, which is much quicker than doing it in JavaScript.
    const marks = rows.map(() => '(?, ?, ?, CAST(? AS BLOB))').join();
    await driver.runAsync(
      `INSERT INTO dataset_parts (dataset_id, name, start, bytes) VALUES ${marks}`,
      rows.flat(),
    );
    rows = [];
    size = 0;
  }
  for (const { name, start, content } of chunks) {
    rows.push([datasetId, name, start, content]);
    size += content.length;
    if (size >= CHUNK_BYTES) await insert();
  }
  if (rows.length > 0) await insert();
}

/** Starts a buffer of its own, so that typed arrays can be laid over it. */
function asOne(pieces: Uint8Array[]): Uint8Array {
  const { buffer, byteOffset, length } = pieces[0]!;
  return pieces.length === 1 && byteOffset === 0
    ? new Uint8Array(buffer, 0, length)
    : joinBytes(pieces);
}

export interface JoinedChunks {
  start: number;
  bytes: Uint8Array;
}

/** For each name, its chunks that start between two offsets, joined. Null if there are none. */
export async function selectChunks(
  sql: SqlConnection,
  datasetId: string,
  names: readonly string[],
  [from, to] = [0, PAST_ANY_PART],
): Promise<(JoinedChunks | null)[]> {
  const rows = await sql.all<{ name: string; start: number; blob: unknown }>(
    `SELECT name, start, ${blobColumn.select('bytes')} AS blob FROM dataset_parts
     WHERE dataset_id = ? AND name IN (${names.map(() => '?').join()}) AND start BETWEEN ? AND ?
     ORDER BY name, start`,
    datasetId,
    ...names,
    from,
    to,
  );
  return names.map((wanted) => {
    const own = rows.filter(({ name }) => name === wanted);
    return own[0]
      ? { start: own[0].start, bytes: asOne(own.map(({ blob }) => blobColumn.bytes(blob))) }
      : null;
  });
}
