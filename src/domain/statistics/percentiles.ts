/** The numbers at the given rows, lowest first, leaving out NaN. */
export function sortedValues(values: Float64Array, rows: ArrayLike<number>): Float64Array {
  const present = new Float64Array(rows.length);
  let count = 0;
  for (let index = 0; index < rows.length; index++) {
    const value = values[rows[index]!]!;
    if (!Number.isNaN(value)) present[count++] = value;
  }
  return present.subarray(0, count).sort();
}

/** Where percentile p lies among n sorted values, counting from 0. */
export const rankOf = (n: number, p: number): number => ((n - 1) * p) / 100;

/** Linear interpolation at rank (n − 1) × p / 100, as in Excel's PERCENTILE.INC. NaN if empty. */
export function percentile(sorted: ArrayLike<number>, p: number): number {
  if (sorted.length === 0) return NaN;
  const rank = rankOf(sorted.length, p);
  const below = sorted[Math.floor(rank)]!;
  return below + (sorted[Math.ceil(rank)]! - below) * (rank - Math.floor(rank));
}

const GOLDEN_RATIO = (1 + Math.sqrt(5)) / 2;

/** Hoare's selection: puts one rank in its place among the values from `start` on. */
function selectRank(values: Float64Array, rank: number, start: number): void {
  let left = start;
  let right = values.length - 1;
  for (let round = 1; left < right; round++) {
    // Scattered pivots, since surveys come sorted, in sawteeth and in every other awkward order.
    // Random ones would change the order that is left, and so the last digit of a sum over it.
    const share = (round * GOLDEN_RATIO) % 1;
    const pivot = values[left + Math.floor(share * (right - left + 1))]!;
    let low = left;
    let high = right;
    while (low <= high) {
      while (values[low]! < pivot) low++;
      while (values[high]! > pivot) high--;
      if (low > high) break;
      const held = values[low]!;
      values[low++] = values[high]!;
      values[high--] = held;
    }
    if (high < rank) left = low;
    if (rank < low) right = high;
  }
}

/**
 * Reorders values just enough for `percentile` to be right at each p, given lowest first.
 * It is quicker than sorting them.
 */
export function sortedFor(values: Float64Array, ps: readonly number[]): Float64Array {
  let start = 0;
  for (const p of ps) {
    const exact = rankOf(values.length, p);
    for (const rank of [Math.floor(exact), Math.ceil(exact)]) {
      if (rank < start) continue;
      selectRank(values, rank, start);
      start = rank + 1;
    }
  }
  return values;
}

/** NaN if there are none. */
export const median = (values: Float64Array): number =>
  percentile(sortedFor(values.slice(), [50]), 50);
