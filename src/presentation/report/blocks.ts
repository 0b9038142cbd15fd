import { type Markup, markup } from '@/domain/markup';
import { type Canvas, FONT_SIZE, textWidth } from '../charts/kit/canvas';
import type { Wording } from '../i18n/wording';
import { LIGHT_PALETTE, type Tone } from '../theme/palette';
import { BLOCK_GAP, BODY_LINE, TEXT_WIDTH } from './pageStyle';

/** Something that is never split between pages. Its height is a generous estimate. */
export interface Block {
  html: Markup;
  height: number;
  staysWithNext?: boolean;
  /** For a table's row: the columns and header, which are written again on each page. */
  tableHead?: Block;
}

const FINDING_WIDTH = TEXT_WIDTH - 28;

/** How many lines a text takes when it is wrapped at its spaces. */
export function lineCount(text: string, width: number, fontSize = FONT_SIZE): number {
  const room = (width * FONT_SIZE) / fontSize;
  let [lines, used] = [1, 0];
  for (const word of text.split(/(?=[^\S\u00a0])/)) {
    const across = textWidth(word);
    if (used > 0 && used + across > room) [lines, used] = [lines + 1, 0];
    for (used += across; used > room; used -= room) lines++;
  }
  return lines;
}

const RIGHT_TO_LEFT_LETTER = /[\u0590-\u08ff]/;

/** Values and IDs keep their own direction. A sentence that opens with one keeps the page's. */
export const isolated = (text: string): Markup =>
  RIGHT_TO_LEFT_LETTER.test(text)
    ? markup`<bdi class="mixed">${text}</bdi>`
    : markup`<bdi>${text}</bdi>`;

const textHeight = (text: string, width = TEXT_WIDTH): number => lineCount(text, width) * BODY_LINE;

export const title = (text: string): Block => ({
  html: markup`<h1>${isolated(text)}</h1>`,
  height: lineCount(text, TEXT_WIDTH, 24) * 30 + 6,
});

export const heading = (text: string): Block => ({
  html: markup`<h2>${text}</h2>`,
  height: lineCount(text, TEXT_WIDTH, 16) * 22 + 19 + BLOCK_GAP,
  staysWithNext: true,
});

export const subheading = (text: string): Block => ({
  html: markup`<h3>${text}</h3>`,
  height: textHeight(text) + 8,
  staysWithNext: true,
});

export const note = (text: string): Block => ({
  html: markup`<p class="note">${text}</p>`,
  height: textHeight(text) + BLOCK_GAP,
});

/** A note that leads into a table or a chart. */
export const lead = (text: string): Block => ({ ...note(text), staysWithNext: true });

/** Names in a row, each in its own writing direction. */
export const byLine = (names: readonly string[]): Block => ({
  html: markup`<p class="note">${names.map((name, index) => markup`${index > 0 && ' · '}${isolated(name)}`)}</p>`,
  height: textHeight(names.join(' · ')) + BLOCK_GAP,
});

/** A conclusion in a tinted box. */
export const finding = (tone: Tone, conclusion: string, detail: string): Block => ({
  html: markup`<p class="finding ${tone}"><b>${conclusion}</b><br>${detail}</p>`,
  height:
    textHeight(conclusion, FINDING_WIDTH) + textHeight(detail, FINDING_WIDTH) + 16 + BLOCK_GAP,
});

/** Large figures side by side, each above its label. */
export function figures(entries: readonly (readonly [label: string, figure: string])[]): Block {
  const width = TEXT_WIDTH / entries.length - 24;
  const cards = entries.map(
    ([label, figure]) => markup`<div class="figure"><b>${figure}</b>${label}</div>`,
  );
  const labelHeight = Math.max(...entries.map(([label]) => textHeight(label, width)));
  return { html: markup`<div class="row">${cards}</div>`, height: labelHeight + 42 + BLOCK_GAP };
}

export interface Drawing {
  caption: string;
  svg: Markup;
}

export const paperCanvas = (wording: Wording, width = TEXT_WIDTH): Canvas => ({
  width,
  palette: LIGHT_PALETTE,
  wording,
});

export const HALF_WIDTH = Math.floor((TEXT_WIDTH - 24) / 2);

/** One drawing across the page, or two of `HALF_WIDTH`. */
export function drawingRow(drawings: readonly Drawing[]): Block {
  const laid = drawings.map(({ caption, svg }) => {
    const [, width, height] = /width="([\d.]+)" height="(\d+)"/.exec(svg.text)!.map(Number);
    return {
      html: markup`<figure style="width: ${width}px"><h3>${isolated(caption)}</h3><div dir="ltr" role="img" aria-label="${caption}">${svg}</div></figure>`,
      height: height! + textHeight(caption, width) + 8 + BLOCK_GAP,
    };
  });
  return {
    html: markup`<div class="row">${laid.map(({ html }) => html)}</div>`,
    height: Math.max(...laid.map(({ height }) => height)),
  };
}

export function drawingPairs(drawings: readonly Drawing[]): Block[] {
  return drawings.flatMap((_, index) =>
    index % 2 === 0 ? [drawingRow(drawings.slice(index, index + 2))] : [],
  );
}

/** Keeps blocks on one page. */
export const together = (blocks: readonly Block[]): Block[] =>
  blocks.map((block, index) => ({ ...block, staysWithNext: index < blocks.length - 1 }));
