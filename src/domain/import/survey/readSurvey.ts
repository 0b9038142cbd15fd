import type { SampleNames } from '../../datasets/samples';
import type { Crm } from '../../qc/crm';
import type { Recognition } from '../../qc/recognition';
import { Refusal } from '../../refusal';
import type { Work } from '../../work';
import { type ColumnMap, refuseUnlessReadable } from '../columns/columnMap';
import { readSampleId } from '../columns/idColumn';
import { isAnalyser } from '../dialects';
import type { ImportChoices, Question } from '../importChoices';
import type { ImportRecord } from '../importRecord';
import { isGarbled } from '../table/decoding';
import { cellsAt, type DelimitedTable } from '../table/delimitedTable';
import { isNewestFirst } from './analysisOrder';
import { settleUnits } from './columnUnits';
import { combineColumns, type CombinedElement } from './combineColumns';
import { settleGroupings } from './decimalMarks';
import { type FilePositions, readPositions } from './filePositions';
import { settleMethodUnits } from './methodUnits';
import { readRows, reverseSamples, type SampleRows, textsAt } from './readRows';
import { recordImport } from './recordImport';
import { recogniseTags } from './sampleTags';

/** A table as the app understands it, ready to be shown or saved. */
export interface FileSurvey extends Recognition {
  names: SampleNames;
  elements: CombinedElement[];
  placing: FilePositions;
  record: ImportRecord;
  errorFactor: number;
  isReversed: boolean;
  /** Whether the header, a value or a sample's text did not decode. */
  isGarbled: boolean;
  /** While any is open, the survey is not fit to be saved. */
  questions: Question[];
}

/** Gives a part of the work its share of the progress. */
function* within<Result>(from: number, to: number, work: Work<Result>): Work<Result> {
  for (;;) {
    const step = work.next();
    if (step.done) return step.value;
    yield from + (to - from) * step.value;
  }
}

function* everyRow(table: DelimitedTable): Generator<string[]> {
  for (let row = 0; row < table.rowCount; row++) yield cellsAt(table, row);
}

function decimalQuestion(table: DelimitedTable, rows: SampleRows): Question | null {
  const cell = rows.columns.find(({ ambiguous }) => ambiguous)?.ambiguous;
  if (!cell) return null;
  const line = table.rows.lines[rows.tableRows[cell.sample] ?? 0]!;
  return { kind: 'decimalMark', header: table.headers[cell.column]!, text: cell.text, line };
}

/** The sampled rows nearly always settle the decimal mark. Where they do not, every row is asked. */
function* readSettledRows(
  table: DelimitedTable,
  map: ColumnMap,
  choices: ImportChoices,
  rowCount: number,
): Work<SampleRows> {
  function* readBy(witnesses: Iterable<string[]>): Work<SampleRows> {
    const { separator } = table;
    const groupings = yield* settleGroupings(witnesses, map, separator, choices.decimalMark);
    return yield* readRows(table, map, groupings, choices, rowCount);
  }
  const rows = yield* readBy(map.sampled);
  const mayKnowMore = rowCount === table.rowCount && map.sampled.length < rowCount;
  return mayKnowMore && decimalQuestion(table, rows) ? yield* readBy(everyRow(table)) : rows;
}

function refuseWithoutSamples({ tableRows, setAside }: SampleRows, { dialect }: ColumnMap): void {
  const misaligned = setAside.filter(({ reason }) => reason === 'misaligned');
  // Where most rows of a plain table have slid, the few that fit may do so only by chance.
  const needed = isAnalyser(dialect) ? 1 : Math.max(1, misaligned.length);
  if (tableRows.length >= needed) return;
  if (misaligned[0]) throw new Refusal('import', 'misaligned', { line: misaligned[0].line });
  const foreign = setAside.find(({ reason }) => reason === 'otherUnit');
  throw new Refusal('import', foreign ? 'otherUnit' : 'noSamples', { line: foreign?.line ?? 0 });
}

/** Reads the whole table or, for a first look, only its first `rowCount` rows. */
export function* readSurvey(
  table: DelimitedTable,
  map: ColumnMap,
  choices: ImportChoices,
  library: readonly Crm[],
  rowCount = table.rowCount,
): Work<FileSurvey> {
  refuseUnlessReadable(table, map);
  const { dialect, fields, instrument } = map;
  const rows = yield* within(0, 0.75, readSettledRows(table, map, choices, rowCount));
  if (rowCount === table.rowCount) refuseWithoutSamples(rows, map);
  const decimals = decimalQuestion(table, rows);

  const cellsOf = (column?: number | null): string[] => textsAt(rows, column);
  const isReversed = isNewestFirst(
    cellsOf(fields.readingNumber),
    cellsOf(instrument.date[0]),
    cellsOf(instrument.time[0]),
  );
  if (isReversed) yield* within(0.75, 0.75, reverseSamples(rows));

  const methods = isAnalyser(dialect) && !dialect.unit ? cellsOf(fields.method) : [];
  const mixed = yield* within(0.75, 0.75, settleMethodUnits(rows, methods, choices));
  const { units, question } = yield* within(0.75, 0.75, settleUnits(rows, table, dialect, choices));
  const errorFactor = choices.errorFactor ?? dialect.errorFactor;
  const rules = {
    errorFactor,
    zeroIsNotDetected: isAnalyser(dialect),
    errorIsLimit: dialect.errorIsLimit,
    uncensoredRows: rows.uncensoredRows,
  };
  const elements = yield* within(0.75, 0.9, combineColumns(rows, units, rules));
  const placing = yield* within(
    0.9,
    0.95,
    readPositions(map.coordinates, cellsOf, choices.coordinateSystem, choices.gridSystem),
  );

  const names = {
    ids: cellsOf(fields.sampleId).map(readSampleId),
    readingNumbers: cellsOf(fields.readingNumber).map((cell) =>
      cell[0] === '#' ? cell.slice(1) : cell,
    ),
  };
  yield 0.95;
  const record = recordImport(table, map, rows, elements);
  const recognition = yield* within(
    0.96,
    0.96,
    recogniseTags(rows, names, map, table.headers, library),
  );
  yield 1;
  const unreadable = rows.columns.flatMap((column) => column.unreadable.examples);
  return {
    ...recognition,
    names,
    elements,
    placing,
    record,
    errorFactor,
    isReversed,
    isGarbled: [table.headers, unreadable, ...rows.texts.values()].some((cells) =>
      isGarbled(cells.join()),
    ),
    questions: [decimals, mixed ?? question].filter((open) => open !== null),
  };
}
