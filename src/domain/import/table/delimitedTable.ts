import { FILE_LIMITS } from '@/config/limits';
import { Refusal } from '../../refusal';
import type { Work } from '../../work';
import { findHeader, isBlankRow, sharesNames, trimmedCells } from './findHeader';
import { nameKey, readHeading } from './headerRows';
import { rowScanner, type Separator, splitRow, type TextRow } from './rowScanner';

/** One header of a file. Most files have one; a Bruker's repeats, and its columns move. */
export interface Section {
  /** The cells in the header's row. */
  width: number;
  /** For each cell of a row, its column in the table. Null where the two are the same. */
  columns: number[] | null;
}

/** Delimited text with its rows found but not yet split. It knows nothing of elements' values. */
export interface DelimitedTable {
  text: string;
  separator: Separator;
  /** The lines above the header. */
  title: string;
  /** One per column, over all the sections. An unnamed column has ''. */
  headers: string[];
  sections: Section[];
  rowCount: number;
  /** Each has one entry per data row. */
  rows: { starts: number[]; ends: number[]; lines: number[]; sections: number[] };
}

/** Past this, counting on would only delay the refusal. */
const MOST_ROWS_COUNTED = 10 * FILE_LIMITS.rows;
const ROWS_PER_TURN = 2_000;
const SAMPLED_ROWS = 200;

function refuseNonText(text: string): void {
  const opening = text.slice(0, 2_000);
  // eslint-disable-next-line no-control-regex -- Control characters are what is looked for.
  const controls = opening.replace(/\0+$/, '').match(/[\0-\x08\x0e-\x19]/g)?.length ?? 0;
  if (controls > opening.length / 50) throw new Refusal('import', 'notText');
  if (/^\s*(<[?!a-z]|\{\s*["\\]|\[\s*\{)/i.test(opening)) throw new Refusal('import', 'markup');
}

/** Gives each name its column, adding to `headers` those not met before. */
function sectionMaker(headers: string[]): (names: string[]) => Section {
  const columnsByName = new Map<string, number[]>();
  return (names) => {
    const seen = new Map<string, number>();
    const columns = names.map((name) => {
      const key = nameKey(name);
      const repeat = seen.get(key) ?? 0;
      seen.set(key, repeat + 1);
      const known = columnsByName.get(key) ?? [];
      columnsByName.set(key, known);
      return (known[repeat] ??= headers.push(name) - 1);
    });
    if (headers.length > FILE_LIMITS.columns) {
      const details = { figure: headers.length, limit: FILE_LIMITS.columns };
      throw new Refusal('import', 'tooManyColumns', details);
    }
    const isInPlace = columns.every((column, at) => column === at);
    return { width: names.length, columns: isInPlace ? null : columns };
  };
}

/** Finds the separator, the header and the data rows, and refuses a file that is past a limit. */
export function* openTable(text: string): Work<DelimitedTable> {
  refuseNonText(text);
  const { separator, header, preamble } = findHeader(text);
  yield 0;
  const cellsOf = (row?: TextRow): string[] | undefined => row && trimmedCells(row.text, separator);
  const firstNames = cellsOf(header)!;
  const headers: string[] = [];
  const sections: Section[] = [];
  const makeSection = sectionMaker(headers);
  const headings = new Map<string, { section: number; rowsBelow: number }>();
  const rows: DelimitedTable['rows'] = { starts: [], ends: [], lines: [], sections: [] };
  const hasNumberCell = new RegExp(`(?:^|${separator})[ "#<-]*\\d`);

  const scan = rowScanner(text, separator);
  const ahead: TextRow[] = [];
  function peek(offset: number): TextRow | undefined {
    while (ahead.length < offset) {
      const row = scan();
      if (!row) break;
      if (!isBlankRow(row.text)) ahead.push(row);
    }
    return ahead[offset - 1];
  }

  /** Takes the rest of a header's rows from those ahead, and gives its section. */
  function enterSection(row: TextRow): number {
    const above = row.start === header.start ? preamble : [];
    const key = `${row.text}\n${hasNumberCell.test(peek(1)?.text ?? '') ? '' : peek(1)?.text}`;
    let heading = headings.get(key);
    if (!heading) {
      const { names, rowsBelow } = readHeading((offset) =>
        cellsOf(offset === 0 ? row : offset > 0 ? peek(offset) : above[above.length + offset]),
      );
      heading = { section: sections.push(makeSection(names)) - 1, rowsBelow };
      headings.set(key, heading);
    }
    peek(heading.rowsBelow);
    ahead.splice(0, heading.rowsBelow);
    return heading.section;
  }

  let section = 0;
  let rowCount = 0;
  let sinceTurn = 0;
  for (let row = scan(); row; row = ahead.length > 0 ? ahead.shift()! : scan()) {
    if (++sinceTurn >= ROWS_PER_TURN) {
      sinceTurn = 0;
      yield row.start / text.length;
    }
    if (row.start < header.start) continue;
    if (row.text === header.text || !hasNumberCell.test(row.text)) {
      if (isBlankRow(row.text)) continue;
      sinceTurn += 20;
      if (row.text === header.text || sharesNames(cellsOf(row)!, firstNames)) {
        section = enterSection(row);
        continue;
      }
    }
    if (++rowCount > MOST_ROWS_COUNTED) break;
    if (rowCount > FILE_LIMITS.rows) continue;
    rows.starts.push(row.start);
    rows.ends.push(row.start + row.text.length);
    rows.lines.push(row.line);
    rows.sections.push(section);
  }
  if (rowCount > FILE_LIMITS.rows) {
    throw new Refusal('import', rowCount > MOST_ROWS_COUNTED ? 'farTooManyRows' : 'tooManyRows', {
      figure: Math.min(rowCount, MOST_ROWS_COUNTED),
      limit: FILE_LIMITS.rows,
    });
  }
  const title = preamble.map((row) => row.text).join('\n');
  return { text, separator, title, headers, sections, rowCount, rows };
}

/** A row's cells in the file's own order, untrimmed. */
export const writtenCells = ({ text, rows, separator }: DelimitedTable, row: number): string[] =>
  splitRow(text.slice(rows.starts[row], rows.ends[row]), separator);

/** Puts a row's cells under the table's columns. A column that the row lacks is left undefined. */
export function alignCells(written: string[], { width, columns }: Section): string[] {
  if (!columns) return written.length > width ? written.slice(0, width) : written;
  const cells: string[] = [];
  for (let at = 0; at < width && at < written.length; at++) cells[columns[at]!] = written[at]!;
  return cells;
}

/** A row's trimmed cells, one for each of the table's headers. */
export function cellsAt(table: DelimitedTable, row: number): string[] {
  const cells = alignCells(writtenCells(table, row), table.sections[table.rows.sections[row]!]!);
  return table.headers.map((_, column) => cells[column]?.trim() ?? '');
}

/** Rows spread evenly through the table: enough to tell what each column holds. */
export function sampledRows({ rowCount }: DelimitedTable): number[] {
  const length = Math.min(rowCount, SAMPLED_ROWS);
  return Array.from({ length }, (_, index) => Math.floor((index * rowCount) / length));
}

export const sampledCells = (table: DelimitedTable): string[][] =>
  sampledRows(table).map((row) => cellsAt(table, row));
