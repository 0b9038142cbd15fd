import { type Markup, markup, type MarkupPart } from '@/domain/markup';
import type { Wording } from '../../i18n/wording';
import type { Palette } from '../../theme/palette';

/** All that a drawing depends on besides its data, on screen and in the report alike. */
export interface Canvas {
  width: number;
  palette: Palette;
  wording: Wording;
}

export const FONT_SIZE = 12;
export const LINE_HEIGHT = 18;

/** A tenth of a pixel is as fine as anyone sees, and keeps paths short. */
export const px = (position: number): number => Math.round(position * 10) / 10;

/** It names no font, and so takes that of the screen or page around it. */
export function svgDocument({ width }: Canvas, height: number, content: MarkupPart): Markup {
  const [across, down] = [px(width), Math.ceil(height)];
  return markup`<svg xmlns="http://www.w3.org/2000/svg" width="${across}" height="${down}" viewBox="0 0 ${across} ${down}" direction="ltr">${content}</svg>`;
}

const FIRST_WIDE_CHARACTER = '\u1100';

/** A generous estimate, since a pure function cannot measure a font. */
export function textWidth(text: string): number {
  let ems = 0;
  for (const character of text) {
    if (character >= FIRST_WIDE_CHARACTER || 'MWmw%'.includes(character)) ems += 1;
    else ems += " .,'()/il".includes(character) ? 0.36 : 0.66;
  }
  return ems * FONT_SIZE;
}

interface LabelPlace {
  x: number;
  /** The middle of the line. */
  y: number;
  anchor?: 'start' | 'middle' | 'end';
  colour: string;
  /** Text wider than this is set smaller. */
  room?: number;
}

export function label(text: string, place: LabelPlace): Markup {
  const { x, y, anchor = 'start', colour, room = Infinity } = place;
  const size = FONT_SIZE * Math.min(1, room / (textWidth(text) || 1));
  // Phones ignore dominant-baseline, so the baseline is placed here.
  return markup`<text x="${px(x)}" y="${px(y + size * 0.35)}" font-size="${px(size)}" text-anchor="${anchor}" fill="${colour}">${text}</text>`;
}

export interface PathStyle {
  fill?: string;
  fillOpacity?: number;
  stroke?: string;
  strokeWidth?: number;
  dashed?: boolean;
}

export function path(outline: string, style: PathStyle): Markup {
  if (!outline) return markup``;
  const { fill = 'none', fillOpacity = 1, stroke = 'none', strokeWidth = 1, dashed } = style;
  const dashes = dashed && markup` stroke-dasharray="5 4"`;
  return markup`<path d="${outline}" fill="${fill}" fill-opacity="${fillOpacity}" stroke="${stroke}" stroke-width="${strokeWidth}" stroke-linejoin="round"${dashes}/>`;
}

/** Outlines for `path`, in pixels. Several may be joined into one. */
export const segment = (x1: number, y1: number, x2: number, y2: number): string =>
  `M${px(x1)} ${px(y1)}L${px(x2)} ${px(y2)}`;

export const rectangle = (x1: number, y1: number, x2: number, y2: number): string =>
  `M${px(x1)} ${px(y1)}H${px(x2)}V${px(y2)}H${px(x1)}Z`;
