import { fieldNamed, headerKey } from './fieldHeaders';
import { parseElementHeader } from './elementHeaders';

const LOOSE_NAME =
  /(^| )(id|sample|site|station|point|waypoint|wpt|ident|label|code|location|hole|nome|nombre|nom)( ?(id|no|name|number))?$/;
const NOT_AN_ID = /^(test label|project|operator|user|inspector)/;
const UNNAMED = /^(unnamed \d+)?$/;

/** Takes off what keeps a spreadsheet from changing an ID, as in `'=A1` and `="007"`. */
export function readSampleId(cell: string): string {
  if (cell[0] === '=') return /^="([^"]*)"$/.exec(cell)?.[1] ?? cell;
  return cell[0] === "'" && /^'+[=+\-@\t\r]/.test(cell) ? cell.slice(1) : cell;
}

/**
 * The column of sample IDs: of the likeliest headers, the one with the most distinct values.
 * `sampled` is some of the table's rows, as `sampledCells` gives them.
 */
export function findIdColumn(
  headers: readonly string[],
  sampled: readonly string[][],
): number | null {
  const columns = headers.map((header, column) => ({
    column,
    key: headerKey(header),
    field: fieldNamed(header),
    distinct: new Set(sampled.map((cells) => cells[column]!).filter(Boolean)),
  }));
  type Column = (typeof columns)[number];
  const holdsWords = ({ distinct }: Column): boolean =>
    [...distinct].some((cell) => /[^\d\s.,<>+-]/.test(cell));
  const isFree = ({ column, field, key }: Column): boolean =>
    !field && !NOT_AN_ID.test(key) && !parseElementHeader(headers[column]!);

  const likeliestFirst: ((column: Column) => boolean)[] = [
    // An unnamed column of bare numbers is a row counter, and gives way to a named one.
    (column) => column.field === 'sampleId' || (UNNAMED.test(column.key) && holdsWords(column)),
    (column) => isFree(column) && LOOSE_NAME.test(column.key),
    (column) =>
      isFree(column) &&
      (column.column === 0 || holdsWords(column)) &&
      column.distinct.size > sampled.length / 2 &&
      !/compound|check|alloy|match|collimation|flags|sequence|index/.test(column.key),
  ];
  // A database's row counter differs in every row, where the IDs of QC samples repeat.
  const variety = (column: Column): number =>
    column.key === 'id' && Number([...column.distinct][0]) <= 1 && !holdsWords(column)
      ? column.distinct.size / 2
      : column.distinct.size;
  const isNamedSample = ({ key }: Column): number => Number(/^sample(?! depth)/.test(key));
  for (const isCandidate of likeliestFirst) {
    const [best] = columns
      .filter((column) => column.distinct.size > 0 && isCandidate(column))
      .sort((a, b) => variety(b) - variety(a) || isNamedSample(b) - isNamedSample(a));
    if (best) return best.column;
  }
  return null;
}
