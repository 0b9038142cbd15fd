import { readCell } from '../../readings/cells';
import { type DecimalMark, type Grouping, groupingUnder } from '../../readings/numberText';
import type { Work } from '../../work';
import type { ColumnMap } from '../columns/columnMap';
import { splitUnit } from '../columns/elementHeaders';
import { columnsOf } from '../columns/readingColumns';
import type { Separator } from '../table/rowScanner';

type Proof = Record<DecimalMark, boolean>;

const ANY_GROUPING = groupingUnder('.');
const ROWS_PER_TURN = 20;

const soleMark = (proof: Proof): DecimalMark | undefined =>
  proof['.'] === proof[','] ? undefined : proof['.'] ? '.' : ',';

function groupingFrom(own: Proof, file: Proof, separator: Separator): Grouping {
  const mark = soleMark(own);
  if (mark) return groupingUnder(mark);
  if (!own['.'] && file[',']) {
    return { '.': undefined, ',': separator === ',' || file['.'] ? undefined : false };
  }
  // Semicolons come from the countries that write a thousand as 1.000, so there a point needs proof.
  return { '.': separator === ';' && !file['.'] ? undefined : false, ',': undefined };
}

/**
 * For each element, whether "1,234" and "1.234" have a decimal mark or a thousands mark. Its own
 * cells settle that first, then the file's other columns, and last the user's answer.
 */
export function* settleGroupings(
  rows: Iterable<readonly string[]>,
  { readings, coordinates }: ColumnMap,
  separator: Separator,
  answer: DecimalMark | undefined,
): Work<Grouping[]> {
  const columns = readings.map(columnsOf);
  const proofs = readings.map((): Proof => ({ '.': false, ',': false }));
  const axes = coordinates.pairs.flatMap(({ x, y }) => [x, y]);
  // Coordinates pasted from a GPS keep their points in any sheet, so only their commas are proof.
  let axesHaveCommas = false;
  let rowsRead = 0;
  for (const cells of rows) {
    if (++rowsRead % ROWS_PER_TURN === 0) yield 0;
    axesHaveCommas ||= axes.some((column) => readCell(cells[column]!, ANY_GROUPING).proves === ',');
    proofs.forEach((proof, index) => {
      for (const column of columns[index]!) {
        const cell = cells[column]!;
        const isNews = (!proof['.'] && cell.includes('.')) || (!proof[','] && cell.includes(','));
        const mark = isNews && readCell(splitUnit(cell)?.figure ?? cell, ANY_GROUPING).proves;
        if (mark) proof[mark] = true;
      }
    });
  }
  const file = {
    '.': proofs.some((own) => own['.']),
    ',': axesHaveCommas || proofs.some((own) => own[',']),
  };
  const answered = answer && groupingUnder(answer);
  return proofs.map((own) => {
    const grouping = groupingFrom(own, file, separator);
    // Where commas are decimal marks, a dot in a column with no proof of its own groups thousands.
    if (answered && !own['.'] && !own[',']) return answered;
    return { '.': grouping['.'] ?? answered?.['.'], ',': grouping[','] ?? answered?.[','] };
  });
}
