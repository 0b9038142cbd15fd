import type { Measurements } from '../../readings/measurements';
import type { Grouping } from '../../readings/numberText';
import type { Work } from '../../work';
import type { ColumnMap } from '../columns/columnMap';
import { positionColumns } from '../columns/coordinateColumns';
import { isAnalyser } from '../dialects';
import type { ImportChoices } from '../importChoices';
import { alignCells, type DelimitedTable, writtenCells } from '../table/delimitedTable';
import { type ColumnReader, type ColumnReading, columnReader, NEGATIVE } from './columnReader';
import { rowScreen, type SetAsideReason } from './rowScreening';
import { unitCellReader, withOwnUnits } from './unitCells';

const CELLS_PER_TURN = 10_000;
const UNCENSORED_SHARE = 0.01;

export interface SetAsideRow {
  line: number;
  reason: SetAsideReason;
  label: string;
}

/** A table's samples, with one entry per sample in every list. */
export interface SampleRows {
  tableRows: number[];
  /** The cells of each column that is read as text. */
  texts: Map<number, string[]>;
  /** From the row's unit cell, or 0 where there is none. */
  ppmPerUnit: Float64Array;
  /** 1 where the row's method prints every value, however small. */
  uncensoredRows: Uint8Array;
  columns: ColumnReading[];
  setAside: SetAsideRow[];
}

function textColumnsOf({ fields, coordinates, instrument, notes }: ColumnMap): number[] {
  const { sampleId, sampleType, readingNumber, crmName, duplicateOf } = fields;
  const columns = [
    ...[sampleId, sampleType, readingNumber, crmName, duplicateOf],
    ...positionColumns(coordinates),
    ...Object.values(instrument).flat(),
    ...notes,
  ];
  return [...new Set(columns)].filter((column) => column !== null);
}

function readCells(
  reads: readonly ColumnReader['read'][],
  cells: string[],
  sample: number,
): number {
  let tally = 0;
  for (let index = 0, count = reads.length; index < count; index++) {
    const read = reads[index]!;
    tally += read(cells, sample);
  }
  return tally;
}

const firstOf = (count: number, whole: Measurements): Measurements => ({
  kinds: whole.kinds.subarray(0, count),
  values: whole.values.subarray(0, count),
  errors: whole.errors.subarray(0, count),
  limits: whole.limits && whole.limits.subarray(0, count),
  statedFlags: whole.statedFlags && whole.statedFlags.subarray(0, count),
});

/** Reads the first `rowCount` rows, in file order and in the file's own units. */
export function* readRows(
  table: DelimitedTable,
  map: ColumnMap,
  groupings: readonly Grouping[],
  choices: ImportChoices,
  rowCount: number,
): Work<SampleRows> {
  const { fields, dialect } = map;
  const negativeIsLessThan = !isAnalyser(dialect) && Boolean(choices.negativeIsLessThan);
  const readers = map.readings.map((columns, index) =>
    columnReader(columns, groupings[index]!, rowCount, negativeIsLessThan),
  );
  const reads = readers.map(withOwnUnits);
  const textColumns = textColumnsOf(map);
  const texts = textColumns.map((): string[] => []);
  const screen = rowScreen(table, map);
  const readUnit = unitCellReader();
  const needsRowUnit = map.readings.some(
    ({ value }) => !value.unit && !choices.units?.[value.column],
  );
  const unitAt = needsRowUnit ? (fields.unit ?? -1) : -1;
  const needsValues = isAnalyser(dialect);
  const rowsPerTurn = Math.ceil(CELLS_PER_TURN / table.headers.length);

  const tableRows: number[] = [];
  const setAside: SetAsideRow[] = [];
  const ppmPerUnit = new Float64Array(rowCount);
  const methods = new Map<string, { readings: number; negatives: number }>();
  const rowMethods: { readings: number; negatives: number }[] = [];

  function readRow(row: number): void {
    const written = writtenCells(table, row);
    const cells = alignCells(written, table.sections[table.rows.sections[row]!]!);
    const sample = tableRows.length;
    const factor = unitAt < 0 ? 0 : readUnit(cells[unitAt]);
    let reason = screen(row, written, cells) ?? (factor >= 0 ? null : 'otherUnit');
    let tally = 0;
    if (!reason) {
      tally = readCells(reads, cells, sample);
      if (tally === 0 && needsValues) reason = 'noValues';
    }
    if (reason) {
      const labels = [fields.sampleId, fields.readingNumber, 0].map((at) =>
        cells[at ?? -1]?.trim(),
      );
      const label = labels.find(Boolean)?.slice(0, 60) ?? '';
      setAside.push({ line: table.rows.lines[row]!, reason, label });
      return;
    }

    tableRows.push(row);
    ppmPerUnit[sample] = factor;
    for (let index = 0, end = texts.length; index < end; index++) {
      const text = cells[textColumns[index]!];
      texts[index]![sample] = text ? text.trim() : '';
    }
    const name = cells[fields.method ?? -1]?.trim().toLowerCase() ?? '';
    let method = methods.get(name);
    if (!method) methods.set(name, (method = { readings: 0, negatives: 0 }));
    method.readings += tally % NEGATIVE;
    method.negatives += (tally / NEGATIVE) | 0;
    rowMethods.push(method);
  }

  for (let row = 0; row < rowCount; row++) {
    if (row % rowsPerTurn === 0) yield row / rowCount;
    readRow(row);
  }

  const count = tableRows.length;
  return {
    tableRows,
    texts: new Map(textColumns.map((column, index) => [column, texts[index]!])),
    ppmPerUnit: ppmPerUnit.subarray(0, count),
    uncensoredRows: new Uint8Array(
      rowMethods.map(({ readings, negatives }) => +(negatives > readings * UNCENSORED_SHARE)),
    ),
    columns: readers.map(({ result }) => ({
      ...result,
      measurements: firstOf(count, result.measurements),
    })),
    setAside,
  };
}

/** Turns the samples end for end, in place. */
export function* reverseSamples(rows: SampleRows): Work<void> {
  const lists = [rows.tableRows, rows.ppmPerUnit, rows.uncensoredRows, ...rows.texts.values()];
  for (const list of lists) list.reverse();
  for (const { measurements } of rows.columns) {
    yield 1;
    const { kinds, values, errors, limits, statedFlags } = measurements;
    for (const list of [kinds, values, errors, limits, statedFlags]) list?.reverse();
  }
}

/** A text column's cells, or blanks where the file has no such column. */
export const textsAt = ({ texts, tableRows }: SampleRows, column: number | null = null): string[] =>
  (column !== null && texts.get(column)) || new Array<string>(tableRows.length).fill('');
