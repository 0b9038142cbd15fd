import type { Markup } from '@/domain/markup';
import { type Palette, type Tone, toneColour } from '../../theme/palette';
import type { Axis } from './axis';
import { path, px } from './canvas';
import type { Plot } from './plotFrame';
import { type Points, thinMarkers } from './thinning';

// Each is drawn from its centre.
const SHAPES = {
  circle: (r: number) => `m${-r} 0a${r} ${r} 0 1 0 ${2 * r} 0a${r} ${r} 0 1 0 ${-2 * r} 0z`,
  square: (r: number) => `m${-r} ${-r}h${2 * r}v${2 * r}h${-2 * r}z`,
  triangle: (r: number) => `m0 ${-r - 1}l${r + 1} ${2 * r + 1}h${-2 * r - 2}z`,
  diamond: (r: number) => `m0 ${-r - 1}l${r + 1} ${r + 1}l${-r - 1} ${r + 1}l${-r - 1} ${-r - 1}z`,
  cross: (r: number) => `m${-r} ${-r}l${2 * r} ${2 * r}m0 ${-2 * r}l${-2 * r} ${2 * r}`,
};

export interface MarkerStyle {
  tone: Tone;
  shape?: keyof typeof SHAPES;
  hollow?: boolean;
  radius?: number;
}

/** Any number of points, given in pixels, as one path. */
export function markersAt(palette: Palette, pixels: Points, style: MarkerStyle): Markup {
  const { tone, shape = 'circle', hollow = false, radius = 3.5 } = style;
  const colour = toneColour(palette, tone);
  const symbol = SHAPES[shape](radius);
  const outline = thinMarkers(pixels)
    .map((index) => `M${px(pixels.x[index]!)} ${px(pixels.y[index]!)}${symbol}`)
    .join('');
  if (shape === 'cross') return path(outline, { stroke: colour, strokeWidth: 2 });
  return hollow
    ? path(outline, { stroke: colour, strokeWidth: 1.2 })
    : path(outline, { fill: colour });
}

function placeAll({ place }: Axis, values: ArrayLike<number>): Float64Array {
  const pixels = new Float64Array(values.length);
  for (let index = 0, n = values.length; index < n; index++) {
    pixels[index] = place(values[index]!);
  }
  return pixels;
}

export const toPixels = (plot: Plot, values: Points): Points => ({
  x: placeAll(plot.x, values.x),
  y: placeAll(plot.y, values.y),
});

/** Any number of points, given in the axes' values, as one path. */
export const markers = (plot: Plot, values: Points, style: MarkerStyle): Markup =>
  markersAt(plot.palette, toPixels(plot, values), style);
