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

export function sqliteDatasets(sql: SqlConnection): DatasetRepository {
  async function readPart(datasetId: string, name: string): Promise<Uint8Array> {
    const chunks = await sql.all<{ bytes: Uint8Array }>(
      'SELECT bytes FROM dataset_parts WHERE dataset_id = ? AND name = ? ORDER BY start',
      datasetId,
      name,
    );
    if (chunks.length === 0) throw new Refusal('storage', 'gone');
    return joinBytes(chunks.map(({ bytes }) => bytes));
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
          // A NUL would end the text on its way to SQLite.
          const chunk = sourceText.slice(start, chunkEnd(sourceText, start));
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
      const chunks = await sql.all<{ start: number; bytes: Uint8Array }>(
        `SELECT start, bytes FROM dataset_parts
         WHERE dataset_id = ? AND name = ? AND start >= ? AND start <= ? ORDER BY start`,
        datasetId,
        SOURCE,
        start - CHUNK_CHARACTERS,
        end,
      );
      const first = chunks[0];
      if (!first) throw new Refusal('storage', 'gone');
      const text = chunks.map(({ bytes }) => utf8toStringLoose(bytes)).join('');
      return text.slice(start - first.start, end - first.start);
    },
  };
}
