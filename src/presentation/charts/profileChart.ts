import type { MarkupPart } from '@/domain/markup';
import type { Plotted } from '@/domain/statistics/charts/chartData';
import type { Profile } from '@/domain/statistics/charts/profile';
import { median } from '@/domain/statistics/percentiles';
import { countZeros, rangeOf } from '@/domain/statistics/range';
import type { Figure } from '../components/FigureCards';
import type { Wording } from '../i18n/wording';

import {
  type ChartBody,
  concentrationAxis,
  countFigure,
  sampleMarkers,
  substituteLegend,
  type Telling,
  thinningNote,
  withUnit,
} from './chartParts';
import type { AxisSpec } from './kit/axis';
import { path } from './kit/canvas';
import { toPixels } from './kit/markers';
import { type Plot, plotFrame, type PlotSpec } from './kit/plotFrame';
import { profileLine } from './kit/profileLine';

const KILOMETRES_FROM = 5000;

function alongAxis({ axis, points: { x } }: Profile, { t }: Wording): AxisSpec {
  const end = x[x.length - 1]!;
  if (axis === 'order') {
    return { title: t('charts.axes.order'), range: [x[0]!, end], wholeNumbers: true };
  }
  const [unit, perUnit] = end < KILOMETRES_FROM ? ['m', 1] : ['km', 1000];
  return { title: t('charts.axes.distance', { unit }), range: [0, end], perUnit };
}

function valueRange({ points, params }: Plotted<'traverse' | 'ratio'>): [number, number] {
  const [least, greatest] = rangeOf(points.y, params.isLog);
  return [params.isLog ? least : 0, greatest];
}

const isJumpBefore = ({ points: { x }, longestStep }: Profile, index: number): boolean =>
  x[index]! - x[index - 1]! > longestStep;

function hasJump(profile: Profile): boolean {
  for (let index = 1; index < profile.n; index++) if (isJumpBefore(profile, index)) return true;
  return false;
}

function lineAndMarkers(plot: Plot, profile: Profile): MarkupPart {
  const pixels = toPixels(plot, profile.points);
  const line = profileLine(pixels, (index) => isJumpBefore(profile, index));
  return [
    path(line, { stroke: plot.palette.outline }),
    sampleMarkers(plot.palette, pixels, profile.points.hasSubstitute),
  ];
}

function profileChart(
  chart: Plotted<'traverse' | 'ratio'>,
  y: AxisSpec,
  figures: Figure[],
  wording: Wording,
): ChartBody {
  const { t } = wording;
  const { points, n, kind, axis, params } = chart;
  const hollow = kind === 'ratio' ? 'someSubstitute' : 'substitute';
  const frame: PlotSpec = {
    x: alongAxis(chart, wording),
    y,
    legend: substituteLegend(points.hasSubstitute.includes(1) && hollow, wording),
  };
  return {
    svg: (canvas) => plotFrame(canvas, frame, (plot) => lineAndMarkers(plot, chart)),
    figures: [countFigure(n, wording), ...figures],
    notes: [
      axis === 'order' && t('charts.notes.noCoordinates'),
      hasJump(chart) && t('charts.notes.jumps'),
      thinningNote(n, wording),
    ],
    hidden: params.isLog ? { zeros: countZeros(points.y), total: n } : undefined,
  };
}

export function traverseChart(chart: Plotted<'traverse'>, { unit, wording }: Telling): ChartBody {
  const { elements, params, peak } = chart;
  const title = withUnit(elements[0]!, unit);
  const highest: Figure = {
    label: withUnit(wording.t('charts.figures.highest'), unit),
    value: wording.formats.concentration(peak?.value ?? null, unit),
    note: peak?.sample,
  };
  const y = concentrationAxis(title, valueRange(chart), params.isLog, unit);
  return profileChart(chart, y, [highest], wording);
}

export function ratioChart(chart: Plotted<'ratio'>, { wording }: Telling): ChartBody {
  const { t, formats } = wording;
  const { elements, params, peak, points } = chart;
  const figures: Figure[] = [
    { label: t('stats.columns.median'), value: formats.number(median(points.y)) },
    {
      label: t('charts.figures.highest'),
      value: formats.number(peak?.value ?? null),
      note: peak?.sample,
    },
  ];
  const y = { title: elements.join('/'), range: valueRange(chart), isLog: params.isLog };
  return profileChart(chart, y, figures, wording);
}
