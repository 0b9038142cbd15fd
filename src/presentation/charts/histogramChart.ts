import type { MarkupPart } from '@/domain/markup';
import type { Plotted } from '@/domain/statistics/charts/chartData';
import type { Bin } from '@/domain/statistics/charts/histogram';
import { statisticsCell } from '../screens/Stats/statisticsWording';
import { toneColour } from '../theme/palette';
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
import { path, rectangle } from './kit/canvas';
import { type Plot, plotFrame, type PlotSpec } from './kit/plotFrame';

const FIGURES = ['n', 'median', 'p95'] as const;

// So that one anomalous sample still shows beside a bin of thousands.
const LEAST_BAR = 2;

/** Detections stand on the hollow bar of their bin's substitutes. */
function bars({ x, y, bottom, palette }: Plot, bins: Bin[]): MarkupPart {
  let [filled, hollow] = ['', ''];
  for (const { from, to, count, substitutes } of bins) {
    const inset = Math.min(0.5, (x.place(to) - x.place(from)) / 4);
    const [left, right] = [x.place(from) + inset, x.place(to) - inset];
    const step = substitutes > 0 ? Math.min(y.place(substitutes), bottom - LEAST_BAR) : bottom;
    if (substitutes > 0) hollow += rectangle(left, bottom, right, step);
    if (count > substitutes) {
      filled += rectangle(left, step, right, Math.min(y.place(count), step - LEAST_BAR));
    }
  }
  return [
    path(filled, { fill: toneColour(palette, DETECTION.tone) }),
    path(hollow, { stroke: toneColour(palette, SUBSTITUTE.tone), strokeWidth: 1.2 }),
  ];
}

export function histogramChart(chart: Plotted<'histogram'>, { unit, wording }: Telling): ChartBody {
  const { bins, summary, params, n } = chart;
  const { t } = wording;
  const range = [bins[0]?.from ?? NaN, bins.at(-1)?.to ?? NaN] as const;
  const tallest = Math.max(...bins.map(({ count }) => count));
  const hasSubstitutes = bins.some(({ substitutes }) => substitutes > 0);
  const frame: PlotSpec = {
    x: concentrationAxis(withUnit(summary.element, unit), range, params.isLog, unit),
    y: { title: t('charts.axes.samples'), range: [0, tallest], wholeNumbers: true },
    legend: substituteLegend(hasSubstitutes && 'substitute', wording).map((entry) => ({
      ...entry,
      shape: 'square',
    })),
  };
  return {
    svg: (canvas) => plotFrame(canvas, frame, (plot) => bars(plot, bins)),
    figures: FIGURES.map((column) => {
      const name = t(`stats.columns.${column}`);
      const label = column === 'n' ? name : withUnit(name, unit);
      return { label, ...statisticsCell(summary, column, unit, wording) };
    }),
    notes: [substitutesNote([summary], wording)],
    hidden: { zeros: bins.reduce((rest, { count }) => rest - count, n), total: n },
  };
}
