import type { DisplayUnit } from '@/domain/readings/units';
import {
  type ClassBreaks,
  MAP_CLASS_NAMES,
  MapClass,
  type MapClassName,
} from '@/domain/statistics/mapClasses';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { keepLtr, type Wording } from '../../i18n/wording';

export interface LegendEntry {
  mapClass: MapClassName;
  /** "P50–P90", or "Below LOD". */
  name: string;
  /** "12–45", in the unit of the legend's title. Null for non-detects and missing values. */
  range: string | null;
  count: number;
}

const PERCENTILE_NAMES = {
  belowP50: '<P50',
  toP90: 'P50–P90',
  toP95: 'P90–P95',
  aboveP95: '>P95',
} as const;

export function className(mapClass: MapClassName, wording: Wording): string {
  if (mapClass === 'missing') return wording.t('flag.missing');
  if (mapClass === 'nonDetect') return wording.t('map.nonDetect');
  return keepLtr(PERCENTILE_NAMES[mapClass], wording);
}

/** "Cu (ppm)". */
export const legendTitle = (element: string, unit: DisplayUnit, wording: Wording): string =>
  keepLtr(`${element} (${UNIT_SYMBOLS[unit]})`, wording);

/** Highest class first, leaving out the empty ones. `counts` is indexed by `MapClass`. */
export function legendEntries(
  breaks: ClassBreaks,
  counts: ArrayLike<number>,
  unit: DisplayUnit,
  wording: Wording,
): LegendEntry[] {
  const figure = (ppm: number): string => wording.formats.concentration(ppm, unit);
  const between = (low: number, high: number): string =>
    figure(low) === figure(high) ? figure(low) : `${figure(low)}–${figure(high)}`;
  const ranges: Partial<Record<MapClassName, string>> = {
    belowP50: `<${figure(breaks.p50)}`,
    toP90: between(breaks.p50, breaks.p90),
    toP95: between(breaks.p90, breaks.p95),
    aboveP95: `>${figure(breaks.p95)}`,
  };
  return MAP_CLASS_NAMES.map((mapClass) => {
    const range = ranges[mapClass];
    return {
      mapClass,
      name: className(mapClass, wording),
      range: range === undefined ? null : keepLtr(range, wording),
      count: counts[MapClass[mapClass]] ?? 0,
    };
  })
    .filter(({ count }) => count > 0)
    .reverse();
}
