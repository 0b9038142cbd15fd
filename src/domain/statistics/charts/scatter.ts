import type { CleanedElement } from '../../readings/cleaning';
import type { Work } from '../../work';
import { pearson, spearman } from '../correlation';
import { type ChartPoints, type Counted, usableRows, valuesAt } from './chartRows';

export interface Correlation extends Counted {
  points: ChartPoints;
  r: number | null;
  rho: number | null;
}

export function* correlation(
  across: CleanedElement,
  up: CleanedElement,
  candidates: ArrayLike<number>,
): Work<Correlation> {
  const { rows, hasSubstitute, leftOut } = usableRows([across, up], candidates);
  const [x, y] = [valuesAt(across.cleaned, rows), valuesAt(up.cleaned, rows)];
  const r = pearson(x, y);
  yield 0.1;
  const rho = yield* spearman(x, y);
  return { n: rows.length, leftOut, points: { x, y, hasSubstitute }, r, rho };
}

export interface Ternary extends Counted {
  /** y is the top apex's share and x the right one's. The left has 1 − x − y. */
  points: ChartPoints;
}

/** Each value is multiplied by its apex's factor, and the three are normalised to a sum of 1. */
export function ternary(
  apexes: readonly CleanedElement[],
  candidates: ArrayLike<number>,
  [topFactor = 1, leftFactor = 1, rightFactor = 1]: readonly number[],
): Ternary {
  const [top, left, right] = [apexes[0]!.cleaned, apexes[1]!.cleaned, apexes[2]!.cleaned];
  const sumAt = (row: number): number =>
    top[row]! * topFactor + left[row]! * leftFactor + right[row]! * rightFactor;
  const { rows, hasSubstitute, leftOut } = usableRows(apexes, candidates, {
    reason: 'allZero',
    holdsAt: (row) => sumAt(row) === 0,
  });
  const n = rows.length;
  const [x, y] = [new Float64Array(n), new Float64Array(n)];
  for (let index = 0; index < n; index++) {
    const row = rows[index]!;
    const sum = sumAt(row);
    x[index] = (right[row]! * rightFactor) / sum;
    y[index] = (top[row]! * topFactor) / sum;
  }
  return { n, leftOut, points: { x, y, hasSubstitute } };
}
