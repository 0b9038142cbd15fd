import { FILE_LIMITS } from '@/config/limits';
import { Refusal } from '../../refusal';
import { distinctNames, elementCount, headerScore, isUnitRow } from './headerRows';
import { rowScanner, type Separator, SEPARATORS, splitRow, type TextRow } from './rowScanner';

const ROWS_SEARCHED = 100;
const OPENING_CHARACTERS = 1_000_000;
const ENOUGH_DATA_ROWS = 12;
const SEPARATOR_LINE = /^\W*sep\s*=/i;
// eslint-disable-next-line no-control-regex -- Some exports end in NULs or an end-of-file mark.
const BLANK_ROW = /^[\s,;"\0\x1a]*$/;

export const isBlankRow = (row: string): boolean => BLANK_ROW.test(row);

export function trimmedCells(row: string, separator: Separator): string[] {
  const cells = splitRow(row, separator);
  if (cells.length > FILE_LIMITS.columns && cells.slice(FILE_LIMITS.columns).some(Boolean)) {
    throw new Refusal('import', 'tooManyColumns', {
      figure: cells.length,
      limit: FILE_LIMITS.columns,
    });
  }
  return cells.slice(0, FILE_LIMITS.columns).map((cell) => cell.trim());
}

/** Whether two rows name the same things, as a header and its repeat do. */
export function sharesNames(
  cells: readonly string[],
  header: readonly string[],
  least = 2,
): boolean {
  const names = distinctNames(header);
  const shared = [...distinctNames(cells)].filter((name) => names.has(name));
  return shared.length >= Math.min(least, names.size) && headerScore(shared) >= 1;
}

export interface HeaderPlace {
  separator: Separator;
  /** The row of names. */
  header: TextRow;
  /** The rows above it that are not blank, nearest last. */
  preamble: TextRow[];
}

function bestHeader(
  opening: string,
  separator: Separator,
): (HeaderPlace & { rank: number }) | null {
  const nextRow = rowScanner(opening, separator);
  const rows: (TextRow & { cells: string[]; score: number })[] = [];
  let best: (typeof rows)[number] | undefined;
  for (let row = nextRow(); row && rows.length < ROWS_SEARCHED; row = nextRow()) {
    if (isBlankRow(row.text) || SEPARATOR_LINE.test(row.text)) continue;
    const cells = splitRow(row.text, separator)
      .slice(0, FILE_LIMITS.columns)
      .map((cell) => cell.trim());
    // Where no name is known, the widest row of words is the best guess.
    const words = cells.filter((cell) => /^\D/.test(cell)).length;
    const isUnsplit = cells.length === 1 && SEPARATORS.some((mark) => row.text.includes(mark));
    const score = (isUnsplit ? 0 : headerScore(cells)) + words / (4 * FILE_LIMITS.columns);
    const scored = { ...row, cells, score };
    rows.push(scored);
    if (!best || scored.score > best.score) best = scored;
    if (best.score >= 5 && rows.length - rows.indexOf(best) > ENOUGH_DATA_ROWS) break;
  }
  if (!best) return null;
  const rank = best.score;
  if (elementCount(best.cells) === 0 && rank >= 1) {
    // In a header of several rows, the elements' row is the one that the others are folded into.
    const at = rows.indexOf(best);
    const near = rows.slice(Math.max(0, at - 1), at + 3);
    const namesElements = ({ cells }: { cells: string[] }, index: number): boolean =>
      (cells.length > 2 && elementCount(cells) > 1) ||
      isUnitRow(near[index + 1]?.cells ?? [], cells);
    best = near.find(namesElements) ?? best;
  }
  // A Bruker's first header may name fewer columns than a later one.
  const names = best.cells;
  const first = rows.find(({ cells }) => sharesNames(cells, names, cells[0] === names[0] ? 2 : 4));
  const header = first ?? best;
  return { separator, header, preamble: rows.slice(0, rows.indexOf(header)), rank };
}

/**
 * The separator is the one under which a row reads best as a header. Counting separators would
 * take the decimal commas of a semicolon file for them.
 */
export function findHeader(text: string): HeaderPlace {
  const opening = text.slice(0, OPENING_CHARACTERS);
  const places = SEPARATORS.map((separator) => bestHeader(opening, separator));
  const [best] = places.filter((place) => place !== null).sort((a, b) => b.rank - a.rank);
  if (!best) throw new Refusal('import', 'empty');
  return best;
}
