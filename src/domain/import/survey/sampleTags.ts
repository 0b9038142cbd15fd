import type { SampleNames } from '../../datasets/samples';
import type { Crm } from '../../qc/crm';
import { finderByName } from '../../qc/crmNames';
import { type Recognition, recogniseQcSamples } from '../../qc/recognition';
import { makePairs, type Pair } from '../../qc/tagging';
import type { ColumnMap } from '../columns/columnMap';
import { readSampleId } from '../columns/idColumn';
import { type SampleRows, textsAt } from './readRows';

/** The pairs that a "Duplicate of" column states, as the app's own export has it. */
function statedPairs(ids: readonly string[], originals: readonly string[]): Pair[] {
  const lastRows = new Map<string, number>();
  return ids.flatMap((id, row) => {
    const name = readSampleId(originals[row]!);
    const original = name ? (lastRows.get(name) ?? ids.indexOf(name, row + 1)) : -1;
    if (!name) lastRows.set(id, row);
    return original < 0 ? [] : [{ row, originalRow: original }];
  });
}

export function recogniseTags(
  rows: SampleRows,
  { ids }: SampleNames,
  { fields, notes }: ColumnMap,
  headers: readonly string[],
  library: readonly Crm[],
): Recognition {
  const recognition = recogniseQcSamples(
    {
      ids,
      typeCells: fields.sampleType === null ? null : textsAt(rows, fields.sampleType),
      textColumns: notes.map((column) => ({
        header: headers[column]!,
        cells: textsAt(rows, column),
      })),
    },
    library.map(({ name }) => name),
  );
  let { tags } = recognition;
  if (fields.duplicateOf !== null) {
    tags = makePairs(tags, statedPairs(ids, textsAt(rows, fields.duplicateOf)));
  }
  if (fields.crmName !== null) {
    const crmNamed = finderByName(library);
    const crmIds = textsAt(rows, fields.crmName).map((name, row) =>
      name && tags.types[row] === 'crm' ? (crmNamed(readSampleId(name))?.id ?? null) : null,
    );
    tags = { ...tags, crmIds };
  }
  return { ...recognition, tags };
}
