import type { CleanedElement } from '../readings/cleaning';
import { Flag, FLAG_NAMES, type FlagName, isEstimate, isNonDetect } from '../readings/flags';

export interface FlagCounts extends Record<FlagName, number> {
  element: string;
  /** Non-detects with no LOD, which are left out of every statistic. */
  withoutLod: number;
  /** Non-detects whose substitute rests on an estimated LOD. */
  withEstimatedLod: number;
}

export function countFlags({ element, flags, lods, lodSources }: CleanedElement): FlagCounts {
  const tally = new Uint32Array(FLAG_NAMES.length);
  let withoutLod = 0;
  let withEstimatedLod = 0;
  for (let row = 0; row < flags.length; row++) {
    const flag = flags[row]!;
    tally[flag]!++;
    if (!isNonDetect(flag)) continue;
    if (Number.isNaN(lods[row])) withoutLod++;
    else if (isEstimate(lodSources[row]!)) withEstimatedLod++;
  }
  const byName = Object.fromEntries(FLAG_NAMES.map((name) => [name, tally[Flag[name]]]));
  return { ...(byName as Record<FlagName, number>), element, withoutLod, withEstimatedLod };
}

export const nonDetectCount = ({ belowLod, nd, negative }: FlagCounts): number =>
  belowLod + nd + negative;
