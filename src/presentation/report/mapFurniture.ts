import { type Grid, gridLabel, type GridLine } from '@/domain/geo/gridLines';
import { roundStepBelow } from '@/domain/geo/gridSpacing';
import type { MarkupPart } from '@/domain/markup';
import { type Canvas, label, path, px, rectangle, segment, textWidth } from '../charts/kit/canvas';
import type { MapSheet } from './mapSheet';

const INSET = 14;
const LONGEST_SCALE_BAR = 140;

/** The grid's lines in their frame, labelled where they meet its foot and its left side. */
export function gridDrawing(canvas: Canvas, sheet: MapSheet, grid: Grid): MarkupPart {
  const { palette, wording, width } = canvas;
  const { left, right, top, bottom } = sheet;
  const decimalMark = wording.formats.plain(0.5).charAt(1);
  const colour = palette.muted;

  function labelOf(line: GridLine): MarkupPart {
    const text = gridLabel(grid, line, decimalMark);
    const [x, y] = [sheet.x(line.path[0]!.lon), sheet.y(line.path[0]!.lat)];
    if (line.axis === 'y') {
      const place = { x: left - 6, y, colour, room: left - 6 };
      return x < left + 1 && y > top + 4 && label(text, { ...place, anchor: 'end' });
    }
    const fits = y > bottom - 1 && x + textWidth(text) / 2 < width;
    return fits && label(text, { x, y: bottom + 12, anchor: 'middle', colour });
  }

  const outlines = grid.lines.flatMap((line) =>
    line.path.map(
      ({ lat, lon }, index) => `${index === 0 ? 'M' : 'L'}${px(sheet.x(lon))} ${px(sheet.y(lat))}`,
    ),
  );
  return [
    path(outlines.join(''), { stroke: palette.outline, strokeWidth: 0.4 }),
    path(rectangle(left, top, right, bottom), { stroke: palette.ink }),
    grid.lines.map(labelOf),
  ];
}

export function scaleBar({ palette, wording }: Canvas, sheet: MapSheet): MarkupPart {
  const { t, formats } = wording;
  const metres = roundStepBelow(LONGEST_SCALE_BAR * sheet.metresPerPixel);
  const text =
    metres < 1000
      ? t('map.metres', { length: formats.number(metres) })
      : t('map.kilometres', { length: formats.number(metres / 1000) });
  const [start, y] = [sheet.left + INSET, sheet.bottom - INSET];
  const end = start + metres / sheet.metresPerPixel;
  const ticks = [start, end].map((x) => segment(x, y - 4, x, y + 4)).join('');
  return [
    path(segment(start, y, end, y) + ticks, { stroke: palette.ink, strokeWidth: 1.5 }),
    label(text, { x: end + 6, y, colour: palette.ink }),
  ];
}

export function northArrow({ palette, wording }: Canvas, { right, top }: MapSheet): MarkupPart {
  const [x, y] = [right - INSET - 4, top + INSET];
  return [
    label(wording.t('map.northLetter'), { x, y, anchor: 'middle', colour: palette.ink }),
    path(`M${px(x)} ${y + 8}l6 20l-6 -5l-6 5z`, { fill: palette.ink }),
  ];
}
