import { utf8fromStringLoose, utf8toStringLoose } from '@exodus/bytes/utf8.js';
import type { Dataset } from '@/domain/datasets/dataset';
import { Refusal } from '@/domain/refusal';
import type { DatasetParts, DatasetRepository } from '@/ports/repositories';
import { jsonRecords, upsertInto } from './jsonTable';
import { joinBytes, PART_CODECS } from './partBytes';
import { decodeReadings, encodeReadings } from './readingsBytes';
import type { SqlConnection, SqlDriver } from './sqlConnection';

// Both keep a row under 1 MB. A character takes up to three bytes.
const CHUNK_BYTES = 900_000;
const CHUNK_CHARACTERS = 300_000;

const SOURCE = 'source';
const readingsPart = (element: string): string => `readings/${element}`;
// The cast lets SQLite turn text into UTF-8, which is much quicker than doing it in JavaScript.
const INSERT_CHUNK =
  'INSERT INTO dataset_parts (dataset_id, name, start, bytes) VALUES (?, ?, ?, CAST(? AS BLOB))';

async function writePart(
  driver: SqlDriver,
  datasetId: string,
  name: string,
  bytes: Uint8Array,
): Promise<void> {
  await driver.runAsync('DELETE FROM dataset_parts WHERE dataset_id = ? AND name = ?', [
    datasetId,
    name,
  ]);
  for (let start = 0; start < bytes.length; start += CHUNK_BYTES) {
    await driver.runAsync(INSERT_CHUNK, [
      datasetId,
      name,
      start,
      bytes.slice(start, start + CHUNK_BYTES),
    ]);
  }
}

const encodePart = <Name extends keyof DatasetParts>(
  name: Name,
  value: DatasetParts[Name],
): Uint8Array => PART_CODECS[name].encode(value);

async function writeDataset(
  driver: SqlDriver,
  dataset: Dataset,
  parts: Partial<DatasetParts>,
): Promise<void> {
  await driver.runAsync(upsertInto('datasets'), [
    dataset.id,
    dataset.projectId,
    JSON.stringify(dataset),
  ]);
  for (const name of Object.keys(PART_CODECS) as (keyof DatasetParts)[]) {
    const value = parts[name];
    if (value !== undefined) await writePart(driver, dataset.id, name, encodePart(name, value));
  }
}

/** Where a chunk of text ends: never between the halves of a surrogate pair. */
function chunkEnd(text: string, start: number): number {
  const end = Math.min(start + CHUNK_CHARACTERS, text.length);
  return text.codePointAt(end - 1)! > 0xffff ? end + 1 : end;
}

interface Chunk {
  start: number;
  bytes: Uint8Array;
  /** Where the part's last chunk starts. */
  lastStart: number;
}

// One row at a time: in a browser, expo-sqlite lets each blob of a result overwrite the one before.
const SELECT_CHUNK = `
  SELECT start, bytes,
    (SELECT max(start) FROM dataset_parts WHERE dataset_id = ? AND name = ?) AS lastStart
  FROM dataset_parts WHERE dataset_id = ? AND name = ? AND start <= ? ORDER BY start DESC LIMIT 1`;

export function sqliteDatasets(sql: SqlConnection): DatasetRepository {
  /** The chunk that holds an offset. Without `driver`, it is read outside any transaction. */
  async function chunkAt(
    datasetId: string,
    name: string,
    offset: number,
    driver?: SqlDriver,
  ): Promise<Chunk> {
    const params = [datasetId, name, datasetId, name, offset];
    const [chunk] = await (driver
      ? driver.getAllAsync<Chunk>(SELECT_CHUNK, params)
      : sql.all<Chunk>(SELECT_CHUNK, ...params));
    if (!chunk) throw new Refusal('storage', 'gone');
    return chunk;
  }

  async function readPart(datasetId: string, name: string): Promise<Uint8Array> {
    const first = await chunkAt(datasetId, name, 0);
    if (first.lastStart === 0) return joinBytes([first.bytes]);
    // In one transaction, so that no write falls between two chunks.
    const pieces: Uint8Array[] = [];
    await sql.transaction(async (driver) => {
      for (let offset = 0, last = 0; offset <= last; offset += CHUNK_BYTES) {
        const chunk = await chunkAt(datasetId, name, offset, driver);
        pieces.push(chunk.bytes.slice());
        last = chunk.lastStart;
      }
    });
    return joinBytes(pieces);
  }

  return {
    ...jsonRecords<Dataset>(sql, 'datasets'),

    create: (dataset, contents, onProgress) =>
      sql.transaction(async (driver) => {
        const { readings, sourceText } = contents;
        await writeDataset(driver, dataset, contents);
        for (const [index, column] of readings.entries()) {
          await onProgress?.(index / readings.length / 2);
          await writePart(driver, dataset.id, readingsPart(column.element), encodeReadings(column));
        }
        for (let start = 0; start < sourceText.length; start = chunkEnd(sourceText, start)) {
          await onProgress?.((1 + start / sourceText.length) / 2);
          const chunk = sourceText.slice(start, chunkEnd(sourceText, start));
          // A NUL would end the text on its way to SQLite.
          const bound = chunk.includes('\0') ? utf8fromStringLoose(chunk) : chunk;
          await driver.runAsync(INSERT_CHUNK, [dataset.id, SOURCE, start, bound]);
        }
      }),

    save: (dataset, parts = {}) =>
      sql.transaction((driver) => writeDataset(driver, dataset, parts)),

    part: async (datasetId, name) => PART_CODECS[name].decode(await readPart(datasetId, name)),

    readings: async (datasetId, element) =>
      decodeReadings(element, await readPart(datasetId, readingsPart(element))),

    async sourceText(datasetId, start, end) {
      let text = '';
      for (let isLast = false; !isLast && start + text.length < end;) {
        const offset = start + text.length;
        const chunk = await chunkAt(datasetId, SOURCE, offset);
        text += utf8toStringLoose(chunk.bytes).slice(offset - chunk.start, end - chunk.start);
        isLast = chunk.start === chunk.lastStart;
      }
      return text;
    },
  };
}
