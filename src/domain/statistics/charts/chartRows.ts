import type { CleanedElement } from '../../readings/cleaning';
import { isNonDetect } from '../../readings/flags';

export const LEFT_OUT_REASONS = [
  'unlocated',
  'missing',
  'substitutesOnly',
  'zeroDenominator',
  'allZero',
] as const;

/** How many survey samples a chart leaves out, each under the first reason that holds. */
export type LeftOut = Partial<Record<(typeof LEFT_OUT_REASONS)[number], number>>;

export interface Counted {
  /** The values or points that the chart is computed from. */
  n: number;
  leftOut: LeftOut;
}

/** One entry for each point. */
export interface ChartPoints {
  x: Float64Array;
  y: Float64Array;
  /** 1 where any of the point's values is a substitute. */
  hasSubstitute: Uint8Array;
}

export interface UsableRows {
  rows: Int32Array;
  hasSubstitute: Uint8Array;
  leftOut: LeftOut;
}

/**
 * The rows at which every element has a value. Where elements are compared, a row of substitutes
 * alone is left out: it would compare their LODs, not the rock.
 */
export function usableRows(
  elements: readonly CleanedElement[],
  candidates: ArrayLike<number>,
  exclusion?: { reason: keyof LeftOut; holdsAt: (row: number) => boolean },
): UsableRows {
  const total = candidates.length;
  const isMissing = new Uint8Array(total);
  const substitutes = new Uint8Array(total);
  for (const { cleaned, flags } of elements) {
    for (let index = 0; index < total; index++) {
      const row = candidates[index]!;
      if (!(cleaned[row]! < Infinity)) isMissing[index] = 1;
      else if (isNonDetect(flags[row]!)) substitutes[index]!++;
    }
  }

  const tooMany = Math.max(2, elements.length);
  const rows = new Int32Array(total);
  const hasSubstitute = new Uint8Array(total);
  let [n, missing, substitutesOnly, excluded] = [0, 0, 0, 0];
  for (let index = 0; index < total; index++) {
    if (isMissing[index]) missing++;
    else if (substitutes[index] === tooMany) substitutesOnly++;
    else if (exclusion?.holdsAt(candidates[index]!)) excluded++;
    else {
      rows[n] = candidates[index]!;
      hasSubstitute[n++] = substitutes[index] ? 1 : 0;
    }
  }
  return {
    rows: rows.subarray(0, n),
    hasSubstitute: hasSubstitute.subarray(0, n),
    leftOut: { missing, substitutesOnly, ...(exclusion && { [exclusion.reason]: excluded }) },
  };
}

export function valuesAt(values: Float64Array, rows: Int32Array): Float64Array {
  const taken = new Float64Array(rows.length);
  for (let index = 0, n = rows.length; index < n; index++) taken[index] = values[rows[index]!]!;
  return taken;
}
