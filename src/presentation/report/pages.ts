import { type Markup, markup, type MarkupPart } from '@/domain/markup';
import type { Wording } from '../i18n/wording';
import { type Block, isolated } from './blocks';
import { PAGE_STYLE, TEXT_HEIGHT } from './pageStyle';

const opensTable = (block: Block, before: Block | undefined): boolean =>
  block.tableHead !== undefined && block.tableHead !== before?.tableHead;

const heightOf = (blocks: readonly Block[]): number =>
  blocks.reduce(
    (sum, block, index) =>
      sum + block.height + (opensTable(block, blocks[index - 1]) ? block.tableHead!.height : 0),
    0,
  );

/**
 * Pages are broken here rather than by the print engine, because the one in iOS neither repeats a
 * table's header nor numbers pages.
 */
export function paginate(blocks: readonly Block[]): Block[][] {
  const pages: Block[][] = [];
  let together: Block[] = [];
  blocks.forEach((block, index) => {
    together.push(block);
    if (block.staysWithNext && index < blocks.length - 1) return;
    const page = pages.at(-1);
    if (page && heightOf([...page, ...together]) <= TEXT_HEIGHT) page.push(...together);
    else pages.push(together);
    together = [];
  });
  return pages;
}

const pageBody = (blocks: readonly Block[]): MarkupPart =>
  blocks.map((block, index) => [
    opensTable(block, blocks[index - 1]) && markup`<table>${block.tableHead!.html}<tbody>`,
    block.html,
    opensTable(block, blocks[index + 1]) && markup`</tbody></table>`,
  ]);

/** A whole document that loads nothing and runs nothing. */
export function pagedDocument(title: string, blocks: readonly Block[], wording: Wording): Markup {
  const { t, language, direction } = wording;
  const pages = paginate(blocks).map((page, index, { length }) => {
    const number = t('report.page', { page: index + 1, pages: length });
    const footer = markup`<footer>${isolated(title)}<span>${number}</span></footer>`;
    return markup`<section class="page">${pageBody(page)}${footer}</section>\n`;
  });
  return markup`<!DOCTYPE html>
<html lang="${language}" dir="${direction}"><head><meta charset="utf-8">
<meta http-equiv="Content-Security-Policy" content="default-src 'none'; style-src 'unsafe-inline'">
<title>${title}</title><style>${PAGE_STYLE}</style></head>
<body>${pages}</body></html>`;
}
