import Papa from 'papaparse';
import { FILE_LIMITS } from '@/config/limits';
import { Refusal } from '../../refusal';

export const SEPARATORS = ['\t', ';', ','] as const;
export type Separator = (typeof SEPARATORS)[number];

/** In characters: 250 for each column that a file may have. */
export const LONGEST_ROW = 250 * FILE_LIMITS.columns;

/** A quote that stays open for longer than this is a typing slip, not a note of many lines. */
const MOST_LINES_IN_A_CELL = 40;

export interface TextRow {
  text: string;
  /** Its offset in the file's text. */
  start: number;
  /** Counted from 1, as an editor shows it. */
  line: number;
}

export function refuseLongRow(line: number): never {
  throw new Refusal('import', 'longLine', {
    line,
    length: LONGEST_ROW,
    limit: FILE_LIMITS.columns,
  });
}

const paddedQuotes = (separator: Separator): RegExp =>
  new RegExp(`(^|${separator}) *("(?:[^"]|"")*") *(?=${separator}|$)`, 'g');
const PADDED_QUOTES = new Map(SEPARATORS.map((mark) => [mark, paddedQuotes(mark)]));

export function splitRow(row: string, separator: Separator): string[] {
  if (!row.includes('"')) return row.split(separator);
  const isPadded = row.includes(' "') || row.includes('" ');
  const tight = isPadded ? row.replace(PADDED_QUOTES.get(separator)!, '$1$2') : row;
  const { data, errors } = Papa.parse<string[]>(tight, { delimiter: separator, newline: '\n' });
  // A stray quote is part of its cell's text, and must not swallow the cells after it.
  return errors.length === 0 && data[0] ? data[0] : row.split(separator);
}

/** Whether a row's last quoted cell is still open, as when the cell holds a line break. */
function endsInsideQuotes(row: string, separator: Separator): boolean {
  for (let at = row.indexOf('"'); at !== -1; at = row.indexOf('"', at + 1)) {
    let before = at - 1;
    while (row[before] === ' ') before--;
    if (before >= 0 && row[before] !== separator) continue;
    at = row.indexOf('"', at + 1);
    while (at !== -1 && row[at + 1] === '"') at = row.indexOf('"', at + 2);
    if (at === -1) return true;
  }
  return false;
}

/** Gives a text's rows one by one, then null. Lines may end in LF, CR LF or CR, even mixed. */
export function rowScanner(text: string, separator: Separator): () => TextRow | null {
  const find = (character: string, from: number): number => {
    const at = text.indexOf(character, from);
    return at === -1 ? text.length : at;
  };
  const afterBreak = (end: number): number =>
    end + (text[end] === '\r' && text[end + 1] === '\n' ? 2 : 1);
  const closingQuote = new RegExp(`^(?:[^"]|"")*" *(?:${separator}|$)`);
  let start = 0;
  let line = 1;
  let feed = -1;
  let carriage = -1;
  let quote = -1;

  /** The end of a row whose quoted cell runs on past `end`, or `end` if the quote never closes. */
  function runOn(end: number): number {
    const following = text.slice(afterBreak(end), end + LONGEST_ROW);
    const lines = following.split(/(\r\n|\n|\r)/, 2 * MOST_LINES_IN_A_CELL);
    let reach = afterBreak(end);
    for (let index = 0; index < lines.length; index += 2) {
      const next = lines[index]!;
      reach += next.length;
      if (next.replaceAll('""', '').includes('"')) {
        if (!closingQuote.test(next)) return end;
        if (!endsInsideQuotes(text.slice(start, reach), separator)) {
          line += index / 2 + 1;
          return reach;
        }
      }
      reach += lines[index + 1]?.length ?? 0;
    }
    return end;
  }

  return () => {
    if (start >= text.length) return null;
    if (feed < start) feed = find('\n', start);
    if (carriage < start) carriage = find('\r', start);
    if (quote < start) quote = find('"', start);
    const end = feed < carriage ? feed : carriage;
    if (end - start > LONGEST_ROW) refuseLongRow(line);
    const row = { text: text.slice(start, end), start, line };
    if (quote < end && endsInsideQuotes(row.text, separator)) {
      row.text = text.slice(start, runOn(end));
    }
    start = afterBreak(start + row.text.length);
    line++;
    return row;
  };
}
