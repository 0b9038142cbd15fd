import {
  SAMPLE_TYPES,
  sampleLabel,
  type SampleNames,
  type SampleType,
} from '../../datasets/samples';
import type { Crm } from '../../qc/crm';
import { finderByName } from '../../qc/crmNames';
import { ROWS_PER_TURN } from '../../qc/duplicatePairs';
import { type Recognition, recogniseQcSamples, statedTags } from '../../qc/recognition';
import type { Work } from '../../work';
import type { ColumnMap } from '../columns/columnMap';
import { readSampleId } from '../columns/idColumn';
import { type SampleRows, textsAt } from './readRows';

const isSampleType = (cell: string): cell is SampleType =>
  SAMPLE_TYPES.includes(cell as SampleType);

function* readTags(
  rows: SampleRows,
  names: SampleNames,
  { fields, notes }: ColumnMap,
  headers: readonly string[],
  library: readonly Crm[],
): Work<Recognition> {
  const typeCells = fields.sampleType === null ? null : textsAt(rows, fields.sampleType);
  const originalCells =
    fields.duplicateOf === null ? null : textsAt(rows, fields.duplicateOf).map(readSampleId);
  // Only the app's own export has these three columns, and a type in its own words in every row.
  if (originalCells && fields.crmName !== null && typeCells?.every(isSampleType)) {
    const labels = names.ids.map((_, row) => sampleLabel(names, row));
    return { tags: yield* statedTags(labels, typeCells, originalCells), offers: [] };
  }
  const textColumns = notes.map((column) => ({
    header: headers[column]!,
    cells: textsAt(rows, column),
  }));
  return yield* recogniseQcSamples(
    { ids: names.ids, typeCells, originalCells, textColumns },
    library.map(({ name }) => name),
  );
}

/** A CRM whose type cell or "CRM name" cell names its material needs no such ID. */
export function* recogniseTags(
  rows: SampleRows,
  names: SampleNames,
  map: ColumnMap,
  headers: readonly string[],
  library: readonly Crm[],
): Work<Recognition> {
  const { tags, offers } = yield* readTags(rows, names, map, headers, library);
  const crmNamed = finderByName(library);
  const nameCells = textsAt(rows, map.fields.crmName);
  const typeCells = textsAt(rows, map.fields.sampleType);
  for (let row = 0; row < nameCells.length; row++) {
    if (row % ROWS_PER_TURN === 0) yield 1;
    const name = tags.types[row] === 'crm' && (nameCells[row] || typeCells[row]);
    if (name) tags.crmIds[row] = crmNamed(readSampleId(name))?.id ?? null;
  }
  return { tags, offers };
}
