import type { Markup, MarkupPart } from '@/domain/markup';
import { type DuplicateCheck, type ElementChecks, isAssessed, upperBound } from '@/domain/qc/check';
import { ratioAtRpd } from '@/domain/qc/verdicts';
import { type DisplayUnit, PPM_PER_UNIT } from '@/domain/readings/units';
import { UNIT_SYMBOLS } from '../i18n/formats';
import { type AxisSpec, rangeOf } from './kit/axis';
import type { Canvas } from './kit/canvas';
import { type Corner, guideLine, region } from './kit/guides';
import { type Plot, plotFrame } from './kit/plotFrame';
import { verdictMarkers } from './verdictMarkers';

/** Past this spread, a linear plot would crowd the background pairs into one corner. */
const WIDEST_LINEAR_SPREAD = 10;

/** The 1:1 line, and around it the pairs whose RPD is within the limit. */
function envelope(plot: Plot, rpdLimitPct: number): MarkupPart {
  const ratio = ratioAtRpd(rpdLimitPct);
  const low = Math.max(plot.x.domain[0], plot.y.domain[0]);
  const high = Math.min(plot.x.domain[1], plot.y.domain[1]);
  const [start, end]: [Corner, Corner] = [
    [low, low],
    [high, high],
  ];
  const above: Corner[] = [
    [low, low * ratio],
    [high / ratio, high],
  ];
  const below = above.map(([x, y]): Corner => [y, x]).reverse();
  return [
    region(plot, [start, ...above, end, ...below], 'success'),
    [above, below].map((edge) => guideLine(plot, edge, { tone: 'danger', dashed: true })),
    guideLine(plot, [start, end], { tone: 'success' }),
  ];
}

/** Duplicate against original. The undetected half of a failing pair stands at its LOD. */
export function duplicateChart(
  { element, duplicate }: ElementChecks,
  { rpdLimitPct, unit }: { rpdLimitPct: number; unit: DisplayUnit },
  canvas: Canvas,
): Markup {
  const checks = duplicate.filter(isAssessed);
  const pointOf = ({ original, reading }: DuplicateCheck): Corner => [
    upperBound(original) / PPM_PER_UNIT[unit],
    upperBound(reading) / PPM_PER_UNIT[unit],
  ];
  const [low, high] = rangeOf(checks.flatMap(pointOf));
  const isLog = low > 0 && high > low * WIDEST_LINEAR_SPREAD;
  const axis = (half: 'original' | 'duplicate'): AxisSpec => ({
    title: canvas.wording.t(`qc.axis.${half}`, { element, unit: UNIT_SYMBOLS[unit] }),
    range: [isLog ? low : 0, high * 1.05],
    isLog,
  });
  const { legend, draw } = verdictMarkers(checks, pointOf, canvas.wording);
  return plotFrame(
    canvas,
    { x: axis('original'), y: axis('duplicate'), height: 'square', legend },
    (plot) => [envelope(plot, rpdLimitPct), draw(plot)],
  );
}
