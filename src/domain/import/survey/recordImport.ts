import type { ColumnMap } from '../columns/columnMap';
import { columnsOf } from '../columns/readingColumns';
import type { ImportRecord } from '../importRecord';
import type { DelimitedTable } from '../table/delimitedTable';
import type { CombinedElement } from './combineColumns';
import { type SampleRows, textsAt } from './readRows';

const MOST_DISTINCT = 20;

export const joinInstrumentCells = (cells: readonly (string | undefined)[]): string =>
  cells.filter(Boolean).join(' / ');

function distinctValues(rows: SampleRows, columns: readonly number[]): string[] {
  const lists = columns.map((column) => textsAt(rows, column));
  const distinct = new Set<string>();
  for (let row = 0; row < rows.tableRows.length && distinct.size < MOST_DISTINCT; row++) {
    let isRepeat = row > 0;
    for (let at = 0; isRepeat && at < lists.length; at++) {
      isRepeat = lists[at]![row] === lists[at]![row - 1];
    }
    if (!isRepeat) distinct.add(joinInstrumentCells(lists.map((cells) => cells[row])));
  }
  return [...distinct].filter(Boolean);
}

export function recordImport(
  { separator, headers, sections, rows: places }: DelimitedTable,
  { instrument }: ColumnMap,
  rows: SampleRows,
  elements: readonly CombinedElement[],
): ImportRecord {
  const unreadable: ImportRecord['unreadable'] = {};
  const readingColumns: Record<string, number[][]> = {};
  for (const { readings, sources } of elements) {
    readingColumns[readings.element] = sources.map(({ columns }) => columnsOf(columns));
    const count = sources.reduce((sum, source) => sum + source.unreadable.count, 0);
    const examples = [...new Set(sources.flatMap((source) => source.unreadable.examples))];
    if (count > 0) unreadable[readings.element] = { count, examples };
  }
  return {
    setAside: rows.setAside,
    unreadable,
    instruments: {
      model: distinctValues(rows, instrument.model),
      serialNumber: distinctValues(rows, instrument.serialNumber),
      method: distinctValues(rows, instrument.method),
      readingTimes: distinctValues(rows, instrument.readingTimes),
    },
    source: {
      separator,
      headers,
      sections,
      rows: {
        starts: rows.tableRows.map((row) => places.starts[row]!),
        lengths: rows.tableRows.map((row) => places.ends[row]! - places.starts[row]!),
        sections: rows.tableRows.map((row) => places.sections[row]!),
      },
      instrumentColumns: instrument,
      readingColumns,
    },
  };
}
