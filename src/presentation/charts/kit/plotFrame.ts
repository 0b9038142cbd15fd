import type { Markup, MarkupPart } from '@/domain/markup';
import { type Axis, type AxisSpec, layAxis } from './axis';
import { type Canvas, label, LINE_HEIGHT, path, segment, svgDocument, textWidth } from './canvas';
import { type LegendEntry, legendBelow } from './legend';

/** A framed area on which values can be placed. The edges are in pixels. */
export interface Plot extends Canvas {
  x: Axis;
  y: Axis;
  left: number;
  right: number;
  top: number;
  bottom: number;
}

export interface PlotSpec {
  x: AxisSpec;
  y: AxisSpec;
  /** Of the framed area. `square` suits a 1:1 plot. */
  height?: number | 'square';
  legend?: LegendEntry[];
}

const GAP = 8;
const TALLEST = 260;
const TALLEST_SQUARE = 380;

const widest = ({ ticks }: Axis): number =>
  Math.max(0, ...ticks.map(({ text }) => textWidth(text)));

function heightFor({ width }: Canvas, { height }: PlotSpec): number {
  if (height === 'square') return Math.min(TALLEST_SQUARE, width * 0.8);
  return height ?? Math.min(TALLEST, width * 0.7);
}

function layPlot(canvas: Canvas, spec: PlotSpec, height = heightFor(canvas, spec)): Plot {
  const { width, wording } = canvas;
  const top = spec.y.title ? LINE_HEIGHT + 12 : GAP;
  const layX = (left: number, right: number): Axis =>
    layAxis(spec.x, [left, right], (text) => textWidth(text) + GAP, wording.formats);
  const y = layAxis(spec.y, [top + height, top], () => LINE_HEIGHT, wording.formats);
  // The first and last labels along the foot overhang the frame by half their width.
  const overhang = Math.max(GAP, widest(layX(0, width * 0.8)) / 2);
  const margin = Math.max(widest(y) + GAP, overhang);
  const room = Math.max(1, width - margin - overhang);
  if (spec.height === 'square' && room < height) return layPlot(canvas, spec, room);
  const across = spec.height === 'square' ? height : room;
  const left = margin + (room - across) / 2;
  const right = left + across;
  return { ...canvas, x: layX(left, right), y, left, right, top, bottom: top + height };
}

function grid({ x, y, left, right, top, bottom, palette }: Plot): MarkupPart {
  const lines = [
    ...x.ticks.map(({ value }) => segment(x.place(value), top, x.place(value), bottom)),
    ...y.ticks.map(({ value }) => segment(left, y.place(value), right, y.place(value))),
  ];
  const edges = segment(left, top, left, bottom) + segment(left, bottom, right, bottom);
  return [
    path(lines.join(''), { stroke: palette.divider }),
    path(edges, { stroke: palette.outline }),
  ];
}

function tickLabels({ x, y, left, bottom, width, palette }: Plot): MarkupPart {
  const colour = palette.muted;
  return [
    x.ticks.map(({ value, text }) => {
      const half = textWidth(text) / 2;
      const middle = Math.min(width - half, Math.max(half, x.place(value)));
      return label(text, { x: middle, y: bottom + 14, anchor: 'middle', colour });
    }),
    y.ticks.map(({ value, text }) =>
      label(text, { x: left - GAP, y: y.place(value), anchor: 'end', colour }),
    ),
  ];
}

/** Both are set level: the upright axis is named above its labels. */
function titles(plot: Plot, spec: PlotSpec): MarkupPart {
  const { left, right, bottom, width, palette } = plot;
  const start = Math.max(0, left - GAP - widest(plot.y));
  const middle = (left + right) / 2;
  const colour = palette.ink;
  const room = 2 * Math.min(middle, width - middle);
  return [
    spec.y.title && label(spec.y.title, { x: start, y: 9, colour, room: width - start }),
    label(spec.x.title, { x: middle, y: bottom + 34, anchor: 'middle', colour, room }),
  ];
}

/** A whole chart: axes, grid, titles and legend around whatever `draw` puts on the plot. */
export function plotFrame(
  canvas: Canvas,
  spec: PlotSpec,
  draw: (plot: Plot) => MarkupPart,
): Markup {
  const plot = layPlot(canvas, spec);
  const legend = legendBelow(canvas, plot.bottom + 46, spec.legend ?? []);
  return svgDocument(canvas, legend.bottom, [
    grid(plot),
    draw(plot),
    tickLabels(plot),
    titles(plot, spec),
    legend.drawing,
  ]);
}
