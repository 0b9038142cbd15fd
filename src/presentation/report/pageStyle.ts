import { A4_POINTS } from '@/domain/reports/paper';
import { type Markup, markup } from '@/domain/markup';
import { LIGHT_PALETTE } from '../theme/palette';

const PIXELS_PER_POINT = 96 / 72;
const SIDE_MARGIN = 56;

/** Every length of the report is in CSS pixels. */
export const PAGE_WIDTH = Math.floor(A4_POINTS.width * PIXELS_PER_POINT);
export const TEXT_WIDTH = PAGE_WIDTH - 2 * SIDE_MARGIN;
/** What is left of a page between the top margin and the footer. */
export const TEXT_HEIGHT = 990;
/** Around each page on a screen. */
export const PAGE_GAP = 16;

export const BODY_LINE = 18;
export const TABLE_LINE = 15;
export const TABLE_FONT = 11;
export const CELL_PADDING = { across: 6, down: 3 } as const;
export const BLOCK_GAP = 10;

const { ink, muted, divider, outline, raised, card, primary, tint } = LIGHT_PALETTE;

const TONES = (['primary', 'success', 'warning', 'danger'] as const).map(
  (tone) => markup`.${tone} { --tone: ${LIGHT_PALETTE[tone]}; --tint: ${tint[tone]}; }`,
);

// A page is a little shorter than its sheet, so that rounding never spills an empty one.
export const PAGE_STYLE: Markup = markup`
@page { size: A4; margin: 0; }
* { box-sizing: border-box; margin: 0; }
html { -webkit-text-size-adjust: none; -webkit-print-color-adjust: exact; print-color-adjust: exact; }
body { font: 12px/${BODY_LINE}px Helvetica, Roboto, Arial, sans-serif; color: ${ink}; overflow-wrap: anywhere; }
.page { position: relative; width: ${PAGE_WIDTH}px; min-height: 1112px; padding: 52px ${SIDE_MARGIN}px 64px; background: ${card}; }
.page + .page { break-before: page; }
footer { position: absolute; left: ${SIDE_MARGIN}px; right: ${SIDE_MARGIN}px; bottom: 30px; display: flex; gap: 24px; justify-content: space-between; padding-top: 4px; border-top: 1px solid ${divider}; color: ${muted}; font-size: 10px; white-space: nowrap; }
footer bdi { overflow: hidden; text-overflow: ellipsis; }
h1 { font-size: 24px; line-height: 30px; padding-bottom: 6px; }
h2 { font-size: 16px; line-height: 22px; padding: 14px 0 4px; margin-bottom: ${BLOCK_GAP}px; color: ${primary}; border-bottom: 1px solid ${primary}; }
h3 { font-size: 12px; padding: 4px 0; }
p, table, .row, .finding { margin-bottom: ${BLOCK_GAP}px; }
.note { color: ${muted}; }
.finding { padding: 8px 12px; border-inline-start: 4px solid var(--tone); background: var(--tint); }
.row { display: flex; justify-content: space-between; break-inside: avoid; }
.figure { flex: 1; padding: 8px; background: ${raised}; text-align: center; color: ${muted}; }
.figure + .figure { margin-inline-start: 8px; }
.figure b { display: block; font-size: 20px; line-height: 26px; color: ${ink}; }
svg { display: block; }
table { width: 100%; table-layout: fixed; border-collapse: collapse; font-size: ${TABLE_FONT}px; line-height: ${TABLE_LINE}px; font-variant-numeric: tabular-nums; }
tr { break-inside: avoid; }
th, td { padding: ${CELL_PADDING.down}px ${CELL_PADDING.across}px; text-align: start; vertical-align: top; border-bottom: 1px solid ${divider}; }
th { background: ${raised}; border-color: ${outline}; vertical-align: bottom; -webkit-hyphens: auto; hyphens: auto; }
td { color: var(--tone); background: var(--tint); }
.number { text-align: right; }
[dir=rtl] .mixed { direction: rtl; }
${TONES}
@media screen { body { background: ${outline}; } .page { margin: ${PAGE_GAP}px auto; } }`;
