import type { CleanedElement } from '../readings/cleaning';
import { isNonDetect } from '../readings/flags';
import { percentile, rankOf } from './percentiles';

/** One element's cleaned values at some rows, in no set order. */
export interface Population {
  values: Float64Array;
  /** Those of `values` that stand in for a non-detect. */
  substitutes: Float64Array;
  /** Rows with no cleaned value: missing, or a non-detect with no LOD. */
  missing: number;
}

export function populationOf(readings: CleanedElement, rows: ArrayLike<number>): Population {
  const { cleaned, flags } = readings;
  const total = rows.length;
  const values = new Float64Array(total);
  const substitutes = new Float64Array(total);
  let n = 0;
  let substituted = 0;
  for (let index = 0; index < total; index++) {
    const row = rows[index]!;
    const value = cleaned[row]!;
    if (!(value < Infinity)) continue;
    values[n++] = value;
    if (isNonDetect(flags[row]!)) substitutes[substituted++] = value;
  }
  return {
    values: values.subarray(0, n),
    substitutes: substitutes.subarray(0, substituted),
    missing: total - n,
  };
}

/** Among equal values the substitutes rank first, since what they stand for is lower. */
function isSubstituteAt({ values, substitutes }: Population, rank: number): boolean {
  const value = values[rank]!;
  let equal = 0;
  for (let index = 0, n = substitutes.length; index < n; index++) {
    if (substitutes[index] === value) equal++;
  }
  if (equal === 0) return false;
  let lower = 0;
  for (let index = 0; index < rank; index++) if (values[index]! < value) lower++;
  return rank < lower + equal;
}

export interface RankedValue {
  value: number;
  /** It is a substitute, or lies between two. */
  isOnSubstitute: boolean;
}

/** The population's values must be sorted for p. */
export function rankedValue(population: Population, p: number): RankedValue {
  const rank = rankOf(population.values.length, p);
  return {
    value: percentile(population.values, p),
    isOnSubstitute:
      isSubstituteAt(population, Math.ceil(rank)) && isSubstituteAt(population, Math.floor(rank)),
  };
}
