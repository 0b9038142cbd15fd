import { markup } from '@/domain/markup';
import { FONT_SIZE, textWidth } from '../charts/kit/canvas';
import type { Wording } from '../i18n/wording';
import type { Tone } from '../theme/palette';
import { type Block, isolated, lineCount, note } from './blocks';
import { BLOCK_GAP, CELL_PADDING, TABLE_FONT, TABLE_LINE, TEXT_WIDTH } from './pageStyle';

export interface Column<Item> {
  title: string;
  text: (item: Item) => string;
  /** Set flush right, so that digits line up. */
  isNumber?: boolean;
  tone?: (item: Item) => Tone | undefined;
}

const SIDE_PADDING = 2 * CELL_PADDING.across;
/** Keeps one cell from filling a page, whatever a file holds. */
const MOST_CHARACTERS = 600;

const shortened = (text: string): string =>
  text.length > MOST_CHARACTERS ? `${text.slice(0, MOST_CHARACTERS)}…` : text;

const widthFor = (texts: string[]): number =>
  (Math.max(...texts.map(textWidth)) * TABLE_FONT) / FONT_SIZE + SIDE_PADDING + 1;

/** Narrow columns get all that they want, wide ones share the rest, and any surplus is spread. */
function shareWidth(wanted: number[]): number[] {
  let left = TEXT_WIDTH;
  const widths = [...wanted];
  const narrowestFirst = wanted.map((_, index) => index).sort((a, b) => wanted[a]! - wanted[b]!);
  narrowestFirst.forEach((index, rank) => {
    widths[index] = Math.min(wanted[index]!, left / (wanted.length - rank));
    left -= widths[index];
  });
  return widths.map((width) => width + left / widths.length);
}

function rowHeight(texts: string[], widths: number[]): number {
  const lines = texts.map((text, index) =>
    lineCount(text, widths[index]! - SIDE_PADDING, TABLE_FONT),
  );
  return Math.max(...lines) * TABLE_LINE + 2 * CELL_PADDING.down + 1;
}

/** One block for each row. Columns without any title make a table without a header. */
export function table<Item>(items: readonly Item[], columns: readonly Column<Item>[]): Block[] {
  const titles = columns.map(({ title }) => title);
  const rows = items.map((item) => columns.map(({ text }) => shortened(text(item))));
  const widths = shareWidth(
    titles.map((title, index) =>
      widthFor([...title.split(' '), ...rows.map((row) => row[index]!)]),
    ),
  );
  const classes = columns.map(({ isNumber }) => (isNumber ? 'number' : ''));
  const hasHeader = titles.some(Boolean);
  const header = titles.map(
    (title, index) => markup`<th class="${classes[index]}">${isolated(title)}</th>`,
  );
  const tableHead = {
    html: markup`<colgroup>${widths.map((width) => markup`<col style="width: ${((100 * width) / TEXT_WIDTH).toFixed(2)}%">`)}</colgroup>${hasHeader && markup`<thead><tr>${header}</tr></thead>`}`,
    height: (hasHeader ? rowHeight(titles, widths) : 0) + BLOCK_GAP + 1,
  };
  return items.map((item, row) => {
    const cells = columns.map(
      ({ tone }, index) =>
        markup`<td class="${classes[index]} ${tone?.(item)}">${isolated(rows[row]![index]!)}</td>`,
    );
    return {
      html: markup`<tr>${cells}</tr>\n`,
      height: rowHeight(rows[row]!, widths),
      tableHead,
      // Neither the first row nor the last stands alone on a page.
      staysWithNext: row < items.length - 1 && (row === 0 || row === items.length - 2),
    };
  });
}

export const factTable = (facts: readonly (readonly [label: string, value: string])[]): Block[] =>
  table(facts, [
    { title: '', text: ([label]) => label },
    { title: '', text: ([, value]) => value },
  ]);

/** Says how much of a list was left out, if any was. */
export const leftOutNote = (shown: number, total: number, { t }: Wording): Block[] =>
  shown < total ? [note(t('report.shownOf', { shown, total }))] : [];

/** The first `most` rows, so that the report of a large survey stays short. */
export function boundedTable<Item>(
  items: readonly Item[],
  most: number,
  columns: readonly Column<Item>[],
  wording: Wording,
): Block[] {
  return [...table(items.slice(0, most), columns), ...leftOutNote(most, items.length, wording)];
}
