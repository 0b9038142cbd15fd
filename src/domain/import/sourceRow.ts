import { isReading, readCell } from '../readings/cells';
import { groupingUnder } from '../readings/numberText';
import { INSTRUMENT_FIELDS, type SourceCell, type SourceMap, type SourceRow } from './importRecord';
import { joinInstrumentCells } from './survey/recordImport';
import { alignCells } from './table/delimitedTable';
import { splitRow } from './table/rowScanner';

/** Sorts the cells of a sample's row, whose text is given, by what they say. */
export function describeSourceRow(source: SourceMap, sample: number, text: string): SourceRow {
  const { headers, sections, rows, instrumentColumns, readingColumns } = source;
  const written = splitRow(text, source.separator).map((cell) => cell.trim());
  const cells = alignCells(written, sections[rows.sections[sample]!]!);
  const cellAt = (column: number): SourceCell => ({
    header: headers[column]!,
    text: cells[column] ?? '',
  });
  const holdsReading = ([value]: number[]): boolean =>
    isReading(readCell(cells[value!] ?? '', groupingUnder('.')).kind);

  const row: SourceRow = { instrument: {}, readingCells: {}, otherCells: [] };
  for (const field of INSTRUMENT_FIELDS) {
    const joined = joinInstrumentCells(instrumentColumns[field].map((column) => cells[column]));
    if (joined) row.instrument[field] = joined;
  }
  for (const [element, sources] of Object.entries(readingColumns)) {
    const filled = sources.filter(holdsReading);
    row.readingCells[element] = (filled.length > 0 ? filled : sources.slice(0, 1))
      .flat()
      .map(cellAt);
  }
  const shown = new Set(
    [Object.values(instrumentColumns), ...Object.values(readingColumns)].flat(2),
  );
  row.otherCells = [...headers.keys()]
    .filter((column) => cells[column] && !shown.has(column))
    .map(cellAt);
  return row;
}
