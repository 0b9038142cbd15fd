import { utf8toStringLoose } from '@exodus/bytes/utf8.js';
import type { Dataset } from '@/domain/datasets/dataset';
import { orGone } from '@/domain/refusal';
import type { DatasetParts, DatasetRepository } from '@/ports/repositories';
import {
  type Chunk,
  CHUNK_CHARACTERS,
  chunksOfBytes,
  chunksOfText,
  insertChunks,
  selectChunks,
} from './chunkTable';
import { jsonRecords, upsertInto } from './jsonTable';
import { PART_CODECS } from './partBytes';
import { decodeReadings, encodeReadings } from './readingsBytes';
import type { SqlConnection, SqlDriver } from './sqlConnection';

type PartName = keyof DatasetParts;

const PART_NAMES = Object.keys(PART_CODECS) as PartName[];
const SOURCE = 'source';
const readingsPart = (element: string): string => `readings/${element}`;

const chunksOfPart = <Name extends PartName>(
  name: Name,
  value: DatasetParts[Name],
): Iterable<Chunk> => chunksOfBytes(name, PART_CODECS[name].encode(value));

const upsert = (driver: SqlDriver, dataset: Dataset): Promise<unknown> =>
  driver.runAsync(upsertInto('datasets'), [dataset.id, dataset.projectId, JSON.stringify(dataset)]);

export function sqliteDatasets(sql: SqlConnection): DatasetRepository {
  return {
    ...jsonRecords<Dataset>(sql, 'datasets'),

    create: (dataset, contents, onProgress) =>
      sql.transaction(async (driver) => {
        const { readings, sourceText } = contents;
        let fraction = 0;
        // Each is encoded only when its turn comes, so no second copy of the dataset builds up.
        function* everyChunk(): Generator<Chunk> {
          for (const name of PART_NAMES) yield* chunksOfPart(name, contents[name]);
          for (const [index, column] of readings.entries()) {
            fraction = index / readings.length / 2;
            yield* chunksOfBytes(readingsPart(column.element), encodeReadings(column));
          }
          for (const chunk of chunksOfText(SOURCE, sourceText)) {
            fraction = (1 + chunk.start / sourceText.length) / 2;
            yield chunk;
          }
        }
        await upsert(driver, dataset);
        await insertChunks(driver, dataset.id, everyChunk(), () => onProgress?.(fraction));
      }),

    save: (dataset, parts = {}) =>
      sql.transaction(async (driver) => {
        await upsert(driver, dataset);
        for (const name of PART_NAMES) {
          const value = parts[name];
          if (value === undefined) continue;
          await driver.runAsync('DELETE FROM dataset_parts WHERE dataset_id = ? AND name = ?', [
            dataset.id,
            name,
          ]);
          await insertChunks(driver, dataset.id, chunksOfPart(name, value));
        }
      }),

    async part(datasetId, name) {
      const [stored] = await selectChunks(sql, datasetId, [name]);
      return PART_CODECS[name].decode(orGone(stored).bytes);
    },

    async readings(datasetId, elements) {
      const stored = await selectChunks(sql, datasetId, elements.map(readingsPart));
      return elements.map((element, index) => decodeReadings(element, orGone(stored[index]).bytes));
    },

    async sourceText(datasetId, start, end) {
      const [stored] = await selectChunks(
        sql,
        datasetId,
        [SOURCE],
        [start - CHUNK_CHARACTERS, end],
      );
      const held = orGone(stored);
      return utf8toStringLoose(held.bytes).slice(start - held.start, end - held.start);
    },
  };
}
