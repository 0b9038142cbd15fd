import { qcVocabulary } from '../../qc/qcWords';
import { Refusal } from '../../refusal';
import type { Work } from '../../work';
import { type Dialect, findDialect, isAnalyser } from '../dialects';
import type { ImportChoices } from '../importChoices';
import type { InstrumentField } from '../importRecord';
import { type DelimitedTable, sampledCells } from '../table/delimitedTable';
import { axisColumns, type CoordinateColumns, findCoordinateColumns } from './coordinateColumns';
import { parseElementHeader, parseUnit } from './elementHeaders';
import { columnsByField, type FieldName, fieldNamed } from './fieldHeaders';
import { findIdColumn } from './idColumn';
import { columnsOf, findReadingColumns, type ReadingColumns } from './readingColumns';

const SINGLE_FIELDS = [
  'readingNumber',
  'calibrationCheck',
  'averageOf',
  'crmName',
  'duplicateOf',
] as const;

/** What each column of a table holds. Null where the file has no such column. */
export interface ColumnMap {
  dialect: Dialect;
  fields: Record<
    (typeof SINGLE_FIELDS)[number] | 'sampleId' | 'sampleType' | 'unit' | 'method',
    number | null
  >;
  coordinates: CoordinateColumns;
  instrument: Record<InstrumentField, number[]>;
  readings: ReadingColumns[];
  /** Columns of free text, in which a QC word may stand. */
  notes: number[];
  /** Some of the table's rows. */
  sampled: string[][];
}

const NOTES_HEADER = /note|comment|remark|descr|obs|misc|qa|qc|check/i;
const MOST_NOTES_COLUMNS = 12;
const SPECTRUM_HEADER = /^(channel|chan|energy|kev|ev|counts?|cps|intensity)\b/i;

function chosenCoordinates(
  headers: readonly string[],
  sampled: readonly string[][],
  { fields = {}, uses = {} }: ImportChoices,
): CoordinateColumns {
  const found = findCoordinateColumns(headers, sampled);
  const pairs = found.pairs.filter(({ x, y }) => !uses[x] && !uses[y]);
  if (fields.x === undefined && fields.y === undefined) return { ...found, pairs };
  const { x = pairs[0]?.x ?? null, y = pairs[0]?.y ?? null } = fields;
  if (x === null || y === null) return { ...found, pairs: [] };
  return { ...found, pairs: [axisColumns([x, y], headers, sampled)] };
}

/** One that holds QC words comes first, then one whose header says more than "Type". */
function likeliestTypeColumn(
  columns: readonly number[],
  headers: readonly string[],
  sampled: readonly string[][],
): number | null {
  if (columns.length < 2) return columns[0] ?? null;
  const { typeOfWord } = qcVocabulary([]);
  return (
    columns.find((column) => sampled.some((cells) => typeOfWord(cells[column]!))) ??
    columns.find((column) => headers[column]!.length > 4) ??
    columns[0]!
  );
}

/** Says what a table with no element columns seems to be. */
function refuseWithoutElements(headers: readonly string[], sampled: readonly string[][]): never {
  if (isTransposed(headers, sampled)) throw new Refusal('import', 'transposed');
  const isSpectrum = [headers, ...sampled.slice(0, 1)].some((cells) =>
    cells.some((cell) => SPECTRUM_HEADER.test(cell)),
  );
  throw new Refusal('import', isSpectrum ? 'spectrum' : 'noElements');
}

function isTransposed(headers: readonly string[], sampled: readonly string[][]): boolean {
  return [0, 1].some((column) => {
    const cells = [headers, ...sampled].map((row) => row[column] ?? '');
    const named = cells.flatMap((cell) => parseElementHeader(cell)?.species ?? []);
    return new Set(named).size >= 2 && named.length >= cells.length / 3;
  });
}

export function refuseUnlessReadable(table: DelimitedTable, map: ColumnMap): void {
  const { readings, sampled } = map;
  if (readings.length === 0) refuseWithoutElements(table.headers, sampled);
  if (table.rowCount === 0) throw new Refusal('import', 'noRows');
  // In a transposed sheet, the first element's row can pass for the header.
  const hasNumberHeaders = table.headers.some((header) => /^<?[\d.,]+$/.test(header));
  if (hasNumberHeaders && isTransposed(table.headers, sampled)) {
    throw new Refusal('import', 'transposed');
  }
}

export function* mapColumns(table: DelimitedTable, choices: ImportChoices): Work<ColumnMap> {
  const { headers } = table;
  const sampled = sampledCells(table);
  yield 0;
  const dialect = findDialect(headers, choices.vendor);
  const named = columnsByField(headers);
  const first = (field: FieldName): number | null => named(field)[0] ?? null;
  const coordinates = chosenCoordinates(headers, sampled, choices);
  yield 0;

  // A Niton's "Type" is its method. In any other file it is a sample type.
  const nitonTypes = named('sampleType').filter(
    (column) => dialect.vendor === 'niton' && /^type$/i.test(headers[column]!),
  );
  const methods = [...named('method'), ...nitonTypes];
  const typeColumns = named('sampleType').filter((column) => !nitonTypes.includes(column));
  const {
    sampleId = findIdColumn(headers, sampled),
    sampleType = likeliestTypeColumn(typeColumns, headers, sampled),
  } = choices.fields ?? {};
  // In a generic file, "Unit" is as likely to be a rock unit.
  const holdsUnits = (column: number): boolean =>
    isAnalyser(dialect) || sampled.some((cells) => cells[column] && parseUnit(cells[column]));
  yield 0;

  const taken = new Set(coordinates.pairs.flatMap(({ x, y }) => [x, y]));
  for (const column of [sampleId, sampleType]) if (column !== null) taken.add(column);
  const readings = findReadingColumns(headers, sampled, taken, dialect, choices.uses);
  for (const column of readings.flatMap(columnsOf)) taken.add(column);
  yield 0;

  const isNotes = (column: number): boolean => {
    if (taken.has(column)) return false;
    const field = fieldNamed(headers[column]!);
    if (field && !['sampleId', 'sampleType', 'crmName'].includes(field)) return false;
    if (nitonTypes.includes(column)) return false;
    const hasWords = sampled.some((cells) => cells[column] && /^[^\d<-]/.test(cells[column]));
    return hasWords || NOTES_HEADER.test(headers[column]!);
  };

  return {
    dialect,
    fields: {
      ...(Object.fromEntries(SINGLE_FIELDS.map((field) => [field, first(field)])) as Record<
        (typeof SINGLE_FIELDS)[number],
        number | null
      >),
      sampleId,
      sampleType,
      unit: named('unit').find((column) => !taken.has(column) && holdsUnits(column)) ?? null,
      method: methods[0] ?? null,
    },
    coordinates,
    instrument: {
      model: named('model').slice(0, 1),
      serialNumber: named('serialNumber').slice(0, 1),
      method: [...named('application'), ...methods.slice(0, 1)],
      date: named('date').slice(0, 1),
      time: named('time').slice(0, 1),
      readingTimes: named('readingTimes'),
    },
    readings,
    notes: [...headers.keys()].filter(isNotes).slice(0, MOST_NOTES_COLUMNS),
    sampled,
  };
}
