import type { DisplayUnit } from '@/domain/readings/units';
import type { ChartData, Plotted, Shortage } from '@/domain/statistics/charts/chartData';
import { LEFT_OUT_REASONS, type LeftOut } from '@/domain/statistics/charts/chartRows';
import type { ChartKind, ChartSpec } from '@/domain/statistics/chartSpec';
import { keepLtr, translateKey, type Wording } from '../i18n/wording';
import { boxChart } from './boxChart';
import type { ChartBody, Telling } from './chartParts';
import { correlationChart } from './correlationChart';
import { histogramChart } from './histogramChart';
import { ratioChart, traverseChart } from './profileChart';
import { apexNames, ternaryChart } from './ternaryChart';

/** A drawing with its figures, or else the reason why there is too little data for one. */
export type PresentedChart = { title: string; notes: string[] } & (
  Pick<ChartBody, 'svg' | 'figures'> | { reason: string }
);

const BETWEEN_ELEMENTS: Partial<Record<ChartKind, string>> = {
  box: ', ',
  ternary: ' – ',
  ratio: '/',
};

export function chartTitle(spec: ChartSpec, wording: Wording): string {
  const names = spec.kind === 'ternary' ? apexNames(spec, wording) : spec.elements;

  const elements = keepLtr(names.join(BETWEEN_ELEMENTS[spec.kind] ?? '–'), wording);
  return wording.t(`charts.titles.${spec.kind}`, { elements });
}

function bodyOf(chart: Plotted, telling: Telling): ChartBody {
  switch (chart.kind) {
    case 'histogram':
      return histogramChart(chart, telling);
    case 'box':
      return boxChart(chart, telling);
    case 'traverse':
      return traverseChart(chart, telling);
    case 'correlation':
      return correlationChart(chart, telling);
    case 'ternary':
      return ternaryChart(chart, telling);
    case 'ratio':
      return ratioChart(chart, telling);
  }
}

const leftOutNotes = (leftOut: LeftOut, { t, formats }: Wording): string[] =>
  LEFT_OUT_REASONS.filter((reason) => leftOut[reason]).map((reason) =>
    t(`charts.leftOut.${reason}`, { total: formats.number(leftOut[reason]!) }),
  );

const explain = (shortage: Shortage, wording: Wording): { reason: string; notes: string[] } => ({
  reason: translateKey(wording, `charts.shortage.${shortage.reason}`, shortage),
  notes: 'leftOut' in shortage ? leftOutNotes(shortage.leftOut, wording) : [],
});

/** The one presentation of a chart, for the screen and the report. `svg` takes their canvas. */
export function presentChart(data: ChartData, unit: DisplayUnit, wording: Wording): PresentedChart {
  const { t, formats } = wording;
  const title = chartTitle(data.spec, wording);
  if ('shortage' in data) return { title, ...explain(data.shortage, wording) };

  const { svg, figures, notes, hidden } = bodyOf(data.plotted, { unit, wording });
  const leftOut = leftOutNotes(data.plotted.leftOut, wording);
  if (hidden && hidden.zeros === hidden.total) {
    return { title, reason: t('charts.shortage.onlyZeros'), notes: leftOut };
  }
  const zeros = hidden?.zeros
    ? [t('charts.notes.zeros', { total: formats.number(hidden.zeros) })]
    : [];
  const remarks = notes.filter((note) => note !== false);
  return { title, svg, figures, notes: [...leftOut, ...zeros, ...remarks] };
}
