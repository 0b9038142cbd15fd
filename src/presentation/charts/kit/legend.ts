import type { MarkupPart } from '@/domain/markup';
import { type Canvas, label, LINE_HEIGHT, textWidth } from './canvas';
import { type MarkerStyle, markersAt } from './markers';

export interface LegendEntry extends MarkerStyle {
  text: string;
}

const MARKER_ROOM = 16;
const BETWEEN_ENTRIES = 12;

/** Entries run across the canvas from `top`, and wrap. */
export function legendBelow(
  { width, palette }: Canvas,
  top: number,
  entries: LegendEntry[],
): { drawing: MarkupPart; bottom: number } {
  let [x, bottom] = [Infinity, top];
  const room = width - MARKER_ROOM;
  const drawing = entries.map((entry) => {
    const across = MARKER_ROOM + textWidth(entry.text);
    if (x + across > width) [x, bottom] = [0, bottom + LINE_HEIGHT + 2];
    const [start, y] = [x, bottom - LINE_HEIGHT / 2];
    x += across + BETWEEN_ENTRIES;
    return [
      markersAt(palette, { x: [start + 6], y: [y] }, entry),
      label(entry.text, { x: start + MARKER_ROOM, y, colour: palette.muted, room }),
    ];
  });
  return { drawing, bottom };
}
