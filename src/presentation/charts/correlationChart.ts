import type { Plotted } from '@/domain/statistics/charts/chartData';
import type { ChartPoints } from '@/domain/statistics/charts/chartRows';
import { rangeOf } from '@/domain/statistics/range';
import { keepLtr } from '../i18n/wording';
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
import { toPixels } from './kit/markers';
import { plotFrame, type PlotSpec } from './kit/plotFrame';

function pointsWithZero({ x, y }: ChartPoints): number {
  let zeros = 0;
  for (let index = 0, n = x.length; index < n; index++) {
    if (x[index] === 0 || y[index] === 0) zeros++;
  }
  return zeros;
}

export function correlationChart(
  { elements, params: { isLog }, points, n, r, rho }: Plotted<'correlation'>,
  { unit, wording }: Telling,
): ChartBody {
  const { t, formats } = wording;
  const axis = (element: string, values: Float64Array): AxisSpec =>
    concentrationAxis(withUnit(element, unit), rangeOf(values, isLog), isLog, unit);
  const frame: PlotSpec = {
    x: axis(elements[0]!, points.x),
    y: axis(elements[1]!, points.y),
    legend: substituteLegend(points.hasSubstitute.includes(1) && 'someSubstitute', wording),
  };
  return {
    svg: (canvas) =>
      plotFrame(canvas, frame, (plot) =>
        sampleMarkers(plot.palette, toPixels(plot, points), points.hasSubstitute),
      ),
    figures: [
      { label: t('charts.figures.r'), value: keepLtr(formats.fixed(r, 2), wording) },
      { label: t('charts.figures.rho'), value: keepLtr(formats.fixed(rho, 2), wording) },
      countFigure(n, wording),
    ],
    notes: [
      r === null ? t('charts.notes.noVariance') : isLog && t('charts.notes.notLogs'),
      thinningNote(n, wording),
    ],
    hidden: isLog ? { zeros: pointsWithZero(points), total: n } : undefined,
  };
}
