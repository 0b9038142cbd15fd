import type { Markup, MarkupPart } from '@/domain/markup';
import type { Plotted } from '@/domain/statistics/charts/chartData';
import type { ChartPoints } from '@/domain/statistics/charts/chartRows';
import type { SpecOf } from '@/domain/statistics/chartSpec';
import type { Wording } from '../i18n/wording';
import {
  type ChartBody,
  countFigure,
  sampleMarkers,
  substituteLegend,
  type Telling,
  thinningNote,
} from './chartParts';
import { type Canvas, label, path, segment, svgDocument } from './kit/canvas';
import { legendBelow } from './kit/legend';
import type { Points } from './kit/thinning';

const LONGEST_SIDE = 360;
const MARGIN = 12;
const TOP = 26;
const GRID_SHARES = [0.2, 0.4, 0.6, 0.8];

interface Triangle {
  left: number;
  bottom: number;
  side: number;
  height: number;
}

/** The pixel of a composition, given the right and top apexes' shares. */
const pixelOf = (triangle: Triangle, right: number, top: number): [number, number] => [
  triangle.left + triangle.side * (right + top / 2),
  triangle.bottom - triangle.height * top,
];

function pixelsOf({ left, bottom, side, height }: Triangle, shares: ChartPoints): Points {
  const n = shares.x.length;
  const [x, y] = [new Float64Array(n), new Float64Array(n)];
  for (let index = 0; index < n; index++) {
    x[index] = left + side * (shares.x[index]! + shares.y[index]! / 2);
    y[index] = bottom - height * shares.y[index]!;
  }
  return { x, y };
}

/** The lines on which the top, left and right apexes each have the given share. */
const linesAt = (triangle: Triangle, share: number): string =>
  segment(...pixelOf(triangle, 0, share), ...pixelOf(triangle, 1 - share, share)) +
  segment(...pixelOf(triangle, 0, 1 - share), ...pixelOf(triangle, 1 - share, 0)) +
  segment(...pixelOf(triangle, share, 0), ...pixelOf(triangle, share, 1 - share));

/** Each side's scale rises towards an apex, anticlockwise. */
function scales(triangle: Triangle, { palette, wording }: Canvas): MarkupPart {
  const colour = palette.muted;
  return GRID_SHARES.map((share) => {
    const text = wording.formats.percent(share * 100, 0);
    const [rightX, rightY] = pixelOf(triangle, 1 - share, share);
    const [leftX, leftY] = pixelOf(triangle, 0, 1 - share);
    const [footX, footY] = pixelOf(triangle, share, 0);
    return [
      label(text, { x: rightX + 9, y: rightY - 2, colour }),
      label(text, { x: leftX - 9, y: leftY - 2, anchor: 'end', colour }),
      label(text, { x: footX, y: footY + 14, anchor: 'middle', colour }),
    ];
  });
}

export const factorText = (factor: number, { formats }: Wording): string =>
  `×${formats.number(factor)}`;

/** Top, left and right, each with its factor unless that is 1. */
export const apexNames = ({ elements, params }: SpecOf<'ternary'>, wording: Wording): string[] =>
  elements.map((element, index) => {
    const factor = params.factors[index]!;
    return factor === 1 ? element : `${element}\u00a0${factorText(factor, wording)}`;
  });

function drawTernary(chart: Plotted<'ternary'>, canvas: Canvas): Markup {
  const { width, palette, wording } = canvas;
  const side = Math.min(LONGEST_SIDE, width - 2 * MARGIN);
  const height = (side * Math.sqrt(3)) / 2;
  const triangle = { left: (width - side) / 2, bottom: TOP + height, side, height };
  const [top = '', left = '', right = ''] = apexNames(chart, wording);
  const foot = { y: triangle.bottom + 32, colour: palette.ink };
  const { hasSubstitute } = chart.points;
  const entries = substituteLegend(hasSubstitute.includes(1) && 'someSubstitute', wording);
  const legend = legendBelow(canvas, foot.y + 12, entries);
  return svgDocument(canvas, legend.bottom, [
    path(GRID_SHARES.map((share) => linesAt(triangle, share)).join(''), {
      stroke: palette.divider,
    }),
    path(linesAt(triangle, 0), { stroke: palette.outline }),
    scales(triangle, canvas),
    label(top, { x: width / 2, y: 10, anchor: 'middle', colour: palette.ink }),
    label(left, { ...foot, x: triangle.left - 6 }),
    label(right, { ...foot, x: triangle.left + side + 6, anchor: 'end' }),
    sampleMarkers(palette, pixelsOf(triangle, chart.points), hasSubstitute),
    legend.drawing,
  ]);
}

export const ternaryChart = (chart: Plotted<'ternary'>, { wording }: Telling): ChartBody => ({
  svg: (canvas) => drawTernary(chart, canvas),
  figures: [countFigure(chart.n, wording)],
  notes: [wording.t('charts.notes.shares'), thinningNote(chart.n, wording)],
});
