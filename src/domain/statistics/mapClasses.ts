import { isDetection, isNonDetect } from '../readings/flags';
import { percentile, sortedValues } from './percentiles';

/** In drawing order, so that anomalies lie on top. */
export const MAP_CLASS_NAMES = [
  'missing',
  'nonDetect',
  'belowP50',
  'toP90',
  'toP95',
  'aboveP95',
] as const;
export type MapClassName = (typeof MAP_CLASS_NAMES)[number];

export const MapClass = {
  missing: 0,
  nonDetect: 1,
  belowP50: 2,
  toP90: 3,
  toP95: 4,
  aboveP95: 5,
} as const;

export interface ClassBreaks {
  p50: number;
  p90: number;
  p95: number;
}

/** The percentiles of the cleaned values at the given rows, as the Stats tab gives them. */
export function classBreaks(cleaned: Float64Array, rows: ArrayLike<number>): ClassBreaks {
  const sorted = sortedValues(cleaned, rows);
  return { p50: percentile(sorted, 50), p90: percentile(sorted, 90), p95: percentile(sorted, 95) };
}

/** v < P50, P50 ≤ v ≤ P90, P90 < v ≤ P95, v > P95. Only a detection is ever in one of these. */
export function mapClassOf(flag: number, value: number, breaks: ClassBreaks): number {
  if (!isDetection(flag)) return isNonDetect(flag) ? MapClass.nonDetect : MapClass.missing;
  if (value < breaks.p50) return MapClass.belowP50;
  if (value > breaks.p95) return MapClass.aboveP95;
  return value > breaks.p90 ? MapClass.toP95 : MapClass.toP90;
}

/** What the map draws. A QC sample is outside the classes, and has a symbol of its own. */
export const MAP_SYMBOL_NAMES = [...MAP_CLASS_NAMES, 'qc'] as const;
export type MapSymbolName = (typeof MAP_SYMBOL_NAMES)[number];

export const QC_SYMBOL = MAP_CLASS_NAMES.length;
