import type { MarkupPart } from '@/domain/markup';
import type { Box } from '@/domain/statistics/charts/boxPlot';
import type { Plotted } from '@/domain/statistics/charts/chartData';
import { rangeOf } from '@/domain/statistics/range';
import type { Figure } from '../components/FigureCards';
import { UNIT_SYMBOLS } from '../i18n/formats';
import { substituteMark } from '../screens/Stats/statisticsWording';
import {
  type ChartBody,
  concentrationAxis,
  DETECTION,
  SUBSTITUTE,
  substituteLegend,
  substitutesNote,
  type Telling,
  withUnit,
} from './chartParts';
import { path, rectangle, segment } from './kit/canvas';
import { markers } from './kit/markers';
import { type Plot, plotFrame, type PlotSpec } from './kit/plotFrame';

const ROW_HEIGHT = 30;
const LEAST_HEIGHT = 90;
const HALF_BOX = 9;

/** The first element is at the top. */
const levelOf = (index: number): number => -index;

function drawBox(plot: Plot, box: Box, level: number): MarkupPart {
  if (Number.isNaN(box.range[0])) return null;
  const { palette } = plot;
  const y = plot.y.place(level);
  // A log axis has no 0, so a part that reaches it runs to the axis's end.
  const x = (value: number): number => plot.x.place(Math.max(value, plot.x.domain[0]));
  const upright = (value: number, half: number): string =>
    segment(x(value), y - half, x(value), y + half);
  const [low, high] = box.whiskers;
  const whiskers = [segment(x(low), y, x(box.q1), y), segment(x(box.q3), y, x(high), y)];
  const caps = box.whiskers.filter((end) => end >= plot.x.domain[0]).map((end) => upright(end, 5));
  const dots = (values: number[]) => ({ x: values, y: values.map(() => level) });
  return [
    path([...whiskers, ...caps].join(''), { stroke: palette.primary, strokeWidth: 1.2 }),
    path(rectangle(x(box.q1), y - HALF_BOX, x(box.q3), y + HALF_BOX), {
      fill: palette.tint.primary,
      stroke: palette.primary,
      strokeWidth: 1.2,
    }),
    path(upright(box.median.value, HALF_BOX), { stroke: palette.ink, strokeWidth: 2 }),
    markers(plot, dots(box.outliers.detections), { ...DETECTION, radius: 2 }),
    markers(plot, dots(box.outliers.substitutes), { ...SUBSTITUTE, radius: 2 }),
  ];
}

function medianFigure({ element, median, n }: Box, { unit, wording }: Telling): Figure {
  const { t, formats } = wording;
  const count = `${t('stats.columns.n')} = ${formats.number(n)}`;
  const mark = substituteMark(median.isOnSubstitute, wording);
  return {
    label: withUnit(t('charts.figures.medianOf', { element }), unit),
    value: formats.concentration(median.value, unit),
    note: mark ? `${mark} · ${count}` : count,
  };
}

export function boxChart({ boxes, params }: Plotted<'box'>, telling: Telling): ChartBody {
  const { unit, wording } = telling;
  const { t } = wording;
  const title = t('charts.axes.concentration', { unit: UNIT_SYMBOLS[unit] });
  const range = rangeOf(boxes.flatMap((box) => box.range));
  const hasHollow = boxes.some(({ outliers }) => outliers.substitutes.length > 0);
  const frame: PlotSpec = {
    x: concentrationAxis(title, range, params.isLog, unit),
    y: {
      title: '',
      range: [levelOf(boxes.length - 0.5), levelOf(-0.5)],
      ticks: boxes.map(({ element }, index) => ({ value: levelOf(index), text: element })),
    },
    height: Math.max(LEAST_HEIGHT, boxes.length * ROW_HEIGHT),
    legend: substituteLegend(hasHollow && 'substitute', wording),
  };
  const sum = (count: 'n' | 'zeros'): number => boxes.reduce((all, box) => all + box[count], 0);
  return {
    svg: (canvas) =>
      plotFrame(canvas, frame, (plot) =>
        boxes.map((box, index) => drawBox(plot, box, levelOf(index))),
      ),
    figures: boxes.map((box) => medianFigure(box, telling)),
    notes: [substitutesNote(boxes, wording), t('charts.notes.whiskers')],
    hidden: params.isLog ? { zeros: sum('zeros'), total: sum('n') } : undefined,
  };
}
