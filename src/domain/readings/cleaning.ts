import type { ElementReadings } from './elementReadings';
import { Flag, isDetection, isEstimate, isNonDetect, LodSource } from './flags';

export const LOD_RULES = ['half', 'lod', 'zero'] as const;
export type LodRule = (typeof LOD_RULES)[number];

const SHARE_OF_LOD: Record<LodRule, number> = { half: 0.5, lod: 1, zero: 0 };

/** Readings whose LODs take in the user's fallback, with the values that statistics use. */
export interface CleanedElement extends ElementReadings {
  /** A detection's value, a non-detect's substitute, or NaN. */
  cleaned: Float64Array;
}

export function cleanElement(
  readings: ElementReadings,
  rule: LodRule,
  fallbackLod: number | undefined,
): CleanedElement {
  const limited = fallbackLod === undefined ? readings : withFallbackLod(readings, fallbackLod);
  const { flags, values, lods } = limited;
  const share = SHARE_OF_LOD[rule];
  const cleaned = values.slice();
  const { ok } = Flag;
  for (let row = 0, count = flags.length; row < count; row++) {
    const flag = flags[row]!;
    if (flag === ok) continue;
    if (isNonDetect(flag)) cleaned[row] = lods[row]! * share;
    else if (!isDetection(flag)) cleaned[row] = NaN;
  }
  return { ...limited, cleaned };
}

/** A typed LOD gives way to one that the file states, and beats an estimate. */
function withFallbackLod(readings: ElementReadings, fallbackLod: number): ElementReadings {
  const lods = readings.lods.slice();
  const lodSources = readings.lodSources.slice();
  for (let row = 0; row < lods.length; row++) {
    const source = lodSources[row]!;
    if (source === LodSource.none || isEstimate(source)) {
      lods[row] = fallbackLod;
      lodSources[row] = LodSource.fallback;
    }
  }
  return { ...readings, lods, lodSources };
}
