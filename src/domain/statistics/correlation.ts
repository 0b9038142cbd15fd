import type { Work } from '../work';

export const FEWEST_PAIRS = 3;

/** Taken about the first value, so that equal values give exactly that value. */
function mean(values: Float64Array): number {
  const first = values[0]!;
  let sum = 0;
  for (let index = 0, n = values.length; index < n; index++) sum += values[index]! - first;
  return first + sum / values.length;
}

/** r = Σ dx dy / √(Σ dx² Σ dy²). Null with too few pairs, or if either side does not vary. */
export function pearson(xs: Float64Array, ys: Float64Array): number | null {
  if (xs.length < FEWEST_PAIRS) return null;
  const [meanX, meanY] = [mean(xs), mean(ys)];
  let [xx, yy, xy] = [0, 0, 0];
  for (let index = 0, n = xs.length; index < n; index++) {
    const dx = xs[index]! - meanX;
    const dy = ys[index]! - meanY;
    xx += dx * dx;
    yy += dy * dy;
    xy += dx * dy;
  }
  return xx > 0 && yy > 0 ? Math.max(-1, Math.min(1, xy / Math.sqrt(xx) / Math.sqrt(yy))) : null;
}

/** Counted from 1, with ties averaged. Only distinct values are sorted: readings repeat a lot. */
export function ranks(values: Float64Array): Float64Array {
  const counts = new Map<number, number>();
  for (let index = 0, n = values.length; index < n; index++) {
    counts.set(values[index]!, (counts.get(values[index]!) ?? 0) + 1);
  }
  const rankByValue = new Map<number, number>();
  let below = 0;
  for (const value of Float64Array.from([...counts.keys()]).sort()) {
    const ties = counts.get(value)!;
    rankByValue.set(value, below + (ties + 1) / 2);
    below += ties;
  }
  return values.map((value) => rankByValue.get(value)!);
}

/** ρ is Pearson's r of the ranks. */
export function* spearman(xs: Float64Array, ys: Float64Array): Work<number | null> {
  const xRanks = ranks(xs);
  yield 0.5;
  return pearson(xRanks, ranks(ys));
}
