import { range } from 'd3-array';
import type { Markup, MarkupPart } from '@/domain/markup';
import { type CrmCheck, upperBound } from '@/domain/qc/check';
import type { RecoverySeries } from '@/domain/qc/recovery';
import type { QcThresholds } from '@/domain/settings/settings';
import { type AxisSpec, rangeOf } from './kit/axis';
import type { Canvas } from './kit/canvas';
import { band, type Corner, referenceLine } from './kit/guides';
import { type Plot, plotFrame } from './kit/plotFrame';
import { verdictMarkers } from './verdictMarkers';

/** Room above and below the outermost line or point, in points of recovery. */
const MARGIN = 3;
const WIDEST_IN_TENS = 100;

const pointOf = ({ row, figure, reading, certified }: CrmCheck): Corner => [
  row + 1,
  figure ?? (upperBound(reading) / certified!) * 100,
];

/** Marked in tens where they fit, so that the usual limits each have a label. */
function recoveryAxis(low: number, high: number, { wording }: Canvas): AxisSpec {
  const title = wording.t('qc.recovery');
  const [first, last] = [Math.floor(low / 10) * 10, Math.ceil(high / 10) * 10];
  if (last - first > WIDEST_IN_TENS) return { title, range: [low, high] };
  const ticks = range(first, last + 1, 10).map((value) => ({
    value,
    text: wording.formats.number(value),
  }));
  return { title, range: [first, last], ticks };
}

function limits(plot: Plot, { crmTolerancePct: warn, crmFailPct: fail }: QcThresholds): MarkupPart {
  return [
    band(plot, [100 - warn, 100 + warn], 'success'),
    [-1, 1].map((side) => [
      band(plot, [100 + side * warn, 100 + side * fail], 'warning'),
      referenceLine(plot, 100 + side * warn, { tone: 'warning', dashed: true }),
      referenceLine(plot, 100 + side * fail, { tone: 'danger', dashed: true }),
    ]),
    referenceLine(plot, 100, { tone: 'success' }),
  ];
}

/** Recovery against analysis order. A failing non-detect stands at its LOD. */
export function recoveryChart(
  { checks }: RecoverySeries,
  thresholds: QcThresholds,
  canvas: Canvas,
): Markup {
  const { t } = canvas.wording;
  const points = checks.map(pointOf);
  const [first, last] = rangeOf(points.map(([order]) => order));
  const [low, high] = rangeOf([
    100 - thresholds.crmFailPct,
    100 + thresholds.crmFailPct,
    ...points.map(([, recovery]) => recovery),
  ]);
  const { legend, draw } = verdictMarkers(checks, pointOf, canvas.wording);
  return plotFrame(
    canvas,
    {
      x: { title: t('qc.analysisOrder'), range: [first - 1, last + 1], wholeNumbers: true },
      y: recoveryAxis(Math.max(0, low - MARGIN), high + MARGIN, canvas),
      legend,
    },
    (plot) => [limits(plot, thresholds), draw(plot)],
  );
}
