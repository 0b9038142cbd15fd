import type { MarkupPart } from '@/domain/markup';
import type { Check } from '@/domain/qc/check';
import { VERDICT_TONES, verdictText } from '../i18n/qcText';
import type { Wording } from '../i18n/wording';
import type { Corner } from './kit/guides';
import type { LegendEntry } from './kit/legend';
import { markers } from './kit/markers';
import type { Plot } from './kit/plotFrame';

/** Failures are drawn last, and so on top. Each verdict has a shape as well as a colour. */
const SHAPES = [
  ['pass', 'circle'],
  ['warning', 'triangle'],
  ['fail', 'diamond'],
] as const;

export interface VerdictMarkers {
  legend: LegendEntry[];
  draw: (plot: Plot) => MarkupPart;
}

/** One group of points for each verdict that occurs. Those near the LOD are hollow. */
export function verdictMarkers<Kind extends Check>(
  checks: readonly Kind[],
  pointOf: (check: Kind) => Corner,
  wording: Wording,
): VerdictMarkers {
  const groups = SHAPES.flatMap(([verdict, shape]) =>
    [false, true].flatMap((hollow) => {
      const own = checks.filter((check) => check.verdict === verdict && check.nearLod === hollow);
      if (!own[0]) return [];
      const text = verdictText(own[0], wording);
      const entry: LegendEntry = { text, tone: VERDICT_TONES[verdict], shape, hollow, radius: 4 };
      return { entry, points: own.map(pointOf) };
    }),
  );
  return {
    legend: groups.map(({ entry }) => entry),
    draw: (plot) =>
      groups.map(({ entry, points }) =>
        markers(plot, { x: points.map(([x]) => x), y: points.map(([, y]) => y) }, entry),
      ),
  };
}
