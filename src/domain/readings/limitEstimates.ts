import { median } from 'd3-array';
import type { ElementReadings } from './elementReadings';
import { Flag, isDetection, LodSource } from './flags';

const MEDIANS_ALLOWED = 10;

function detectionRange({ flags, values }: ElementReadings): { lowest: number; highest: number } {
  const { ok, overRange } = Flag;
  const count = flags.length;
  let lowest = Infinity;
  let highest = -Infinity;
  for (let row = 0; row < count; row++) {
    const flag = flags[row];
    if (flag !== ok && flag !== overRange) continue;
    const value = values[row]!;
    if (value < lowest) lowest = value;
    if (value > highest) highest = value;
  }
  return { lowest, highest };
}

/**
 * Reins in the limits of non-detects that came from error cells.
 *
 * A Vanta inflates the error beside a non-detect, so that estimate is at most the lowest detection,
 * and is dropped when there is none. Elsewhere a failed shot states huge limits, so each is at most
 * min(highest detection, 10 × the median of those limits).
 */
export function capLimits(readings: ElementReadings, nonDetectRows: readonly number[]): void {
  const { lods, lodSources } = readings;
  const hinted: number[] = [];
  const stated: number[] = [];
  const { estimatedFromErrorCell, errorCell, scaledError } = LodSource;
  for (const row of nonDetectRows) {
    const source = lodSources[row];
    if (source === estimatedFromErrorCell) hinted.push(row);
    else if (source === errorCell || source === scaledError) stated.push(row);
  }
  if (hinted.length + stated.length === 0) return;
  const { lowest, highest } = detectionRange(readings);

  for (const row of hinted) {
    if (lowest === Infinity) {
      lods[row] = NaN;
      lodSources[row] = LodSource.none;
    } else if (lods[row]! > lowest) {
      lods[row] = lowest;
    }
  }

  const typical = median(stated, (row) => lods[row])!;
  const cap = Math.min(highest > 0 ? highest : Infinity, MEDIANS_ALLOWED * typical);
  for (const row of stated) {
    if (lods[row]! <= cap) continue;
    lods[row] = cap;
    lodSources[row] =
      lodSources[row] === LodSource.errorCell
        ? LodSource.cappedErrorCell
        : LodSource.estimatedFromErrorCell;
  }
}

/** Detections with no LOD take the commonest x of the column's `<x` cells; of equals, the lowest. */
export function lendCommonestLimit(
  { flags, lods, lodSources }: ElementReadings,
  nonDetectRows: readonly number[],
): void {
  const counts = new Map<number, number>();
  for (const row of nonDetectRows) {
    const limit = lods[row]!;
    if (lodSources[row] === LodSource.lessThan) counts.set(limit, (counts.get(limit) ?? 0) + 1);
  }
  const [commonest] = [...counts].sort(([a, aCount], [b, bCount]) => bCount - aCount || a - b);
  if (!commonest) return;
  for (let row = 0; row < flags.length; row++) {
    if (lodSources[row] !== LodSource.none || !isDetection(flags[row]!)) continue;
    lods[row] = commonest[0];
    lodSources[row] = LodSource.commonestLessThan;
  }
}
