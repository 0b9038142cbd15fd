import { CellKind } from './cells';
import type { ElementReadings } from './elementReadings';
import { Flag, isDetection, LodSource } from './flags';
import { capLimits, lendCommonestLimit } from './limitEstimates';
import type { Measurements } from './measurements';

/** How the instrument behind a file writes what it could not detect. */
export interface FlaggingRules {
  /** Brings an error to 3σ. */
  errorFactor: number;
  zeroIsNotDetected: boolean;
  /** Whether the error beside a marked non-detect is its limit, or only a hint of it. */
  errorIsLimit: boolean;
  /** 1 for each row whose method prints every value, however small. */
  uncensoredRows: Uint8Array;
}

/** Equal within floating-point noise is not below: 3.9 ± 1.3 is a detection. */
const NOISE_MARGIN = 1 + 1e-9;

const FLAG_OF_WORD: Partial<Record<number, number>> = {
  [CellKind.moreThan]: Flag.overRange,
  [CellKind.lessThan]: Flag.belowLod,
  [CellKind.belowLod]: Flag.belowLod,
  [CellKind.notDetected]: Flag.nd,
};

/** Sets each cell's flag and LOD. The measurements' values and errors pass to the result. */
export function flagElement(
  element: string,
  { kinds, values, errors, limits, statedFlags }: Measurements,
  { errorFactor, zeroIsNotDetected, errorIsLimit, uncensoredRows }: FlaggingRules,
): ElementReadings {
  const count = kinds.length;
  // Most cells are detections well above their error, so that is what each starts as.
  const flags = new Uint8Array(count).fill(Flag.ok);
  const lods = new Float64Array(count);
  const lodSources = new Uint8Array(count).fill(LodSource.scaledError);
  const markedSource = errorIsLimit ? LodSource.errorCell : LodSource.estimatedFromErrorCell;
  // Looked up once: without a JIT, each look-up in the loop would cost as much as the test.
  const { number, lessThan } = CellKind;
  const { ok, belowLod, missing } = Flag;
  const { scaledError } = LodSource;
  const nonDetectRows: number[] = [];
  const isPlain = !limits && !statedFlags;
  let hasLessThan = false;

  for (let row = 0; row < count; row++) {
    const kind = kinds[row]!;
    const value = values[row]!;
    const error = errors[row]!;
    const scaled = error * errorFactor;
    if (isPlain && kind === number && value > scaled && value > error) {
      lods[row] = scaled;
      continue;
    }
    const limit = limits ? limits[row]! : NaN;

    let flag: number = ok;
    let isMarked = false;
    if (kind !== number) {
      flag = FLAG_OF_WORD[kind] ?? missing;
      isMarked = flag >= belowLod;
    } else if (value < 0) {
      flag = Flag.negative;
    } else if (value === 0 && zeroIsNotDetected) {
      flag = Flag.nd;
    } else {
      const least = value * NOISE_MARGIN;
      if (least < limit || least < error || (least < scaled && uncensoredRows[row]))
        flag = belowLod;
    }
    if (value === 0 && flag !== ok && !uncensoredRows[row]) isMarked = true;

    if (statedFlags && statedFlags[row]) {
      const stated = statedFlags[row]! - 1;
      if (!isDetection(stated) || kind === number) flag = stated;
      // Beside a stated non-detect, the number is someone's substitute and no measurement.
      if (!isDetection(flag)) values[row] = NaN;
    }

    let lod = NaN;
    let source = 0;
    if (limit > 0) {
      lod = limit;
      source = LodSource.lodColumn;
    } else if (kind === lessThan && value > 0) {
      lod = value;
      source = LodSource.lessThan;
    } else if (error > 0 && flag !== missing) {
      lod = isMarked ? error : scaled;
      source = isMarked ? markedSource : scaledError;
    }
    if (kind === lessThan) {
      values[row] = NaN;
      hasLessThan = true;
    }
    if (flag >= belowLod) nonDetectRows.push(row);
    flags[row] = flag;
    lods[row] = lod;
    lodSources[row] = source;
  }

  const readings = { element, flags, values, errors, lods, lodSources, errorFactor };
  capLimits(readings, nonDetectRows);
  if (hasLessThan) lendCommonestLimit(readings, nonDetectRows);
  return readings;
}
