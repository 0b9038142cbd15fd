import type { Markup } from '@/domain/markup';
import { type Tone, toneColour } from '../../theme/palette';
import { path, px } from './canvas';
import type { Plot } from './plotFrame';

/** An x and a y, in the axes' values. Each is held within its axis. */
export type Corner = readonly [number, number];

interface LineStyle {
  tone: Tone;
  dashed?: boolean;
}

function through(plot: Plot, corners: readonly Corner[]): string {
  return corners
    .map(([x, y]) => [plot.x.place(x), plot.y.place(y)] as const)
    .filter(([x, y]) => !Number.isNaN(x + y))
    .map(([x, y], index) => `${index === 0 ? 'M' : 'L'}${px(x)} ${px(y)}`)
    .join('');
}

/** A tinted polygon, such as an envelope. The grid shows through it. */
export function region(plot: Plot, corners: readonly Corner[], tone: Tone): Markup {
  const outline = through(plot, corners);
  return path(outline && `${outline}Z`, {
    fill: toneColour(plot.palette, tone),
    fillOpacity: 0.14,
  });
}

/** A tinted strip across the plot, between two values of y. */
export function band(plot: Plot, [low, high]: readonly [number, number], tone: Tone): Markup {
  const [start, end] = plot.x.domain;
  const corners: Corner[] = [
    [start, low],
    [end, low],
    [end, high],
    [start, high],
  ];
  return region(plot, corners, tone);
}

/** A line through a few corners. */
export const guideLine = (plot: Plot, corners: readonly Corner[], style: LineStyle): Markup =>
  path(through(plot, corners), {
    stroke: toneColour(plot.palette, style.tone),
    strokeWidth: 1.2,
    dashed: style.dashed,
  });

/** A line across the plot at one value of y. */
export const referenceLine = (plot: Plot, y: number, style: LineStyle): Markup =>
  guideLine(
    plot,
    plot.x.domain.map((x) => [x, y]),
    style,
  );
