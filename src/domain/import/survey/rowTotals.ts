import { median } from 'd3-array';
import { CellKind } from '../../readings/cells';
import type { ColumnReading } from './columnReader';

export const MATRIX_ELEMENTS = ['Fe', 'Si', 'Al'];
const LARGEST_TOTAL_IN_PCT = 200;
const MOST_ROWS_WEIGHED = 2_000;

/** Enough of the rows, evenly spread, to judge a unit by. */
export function weighed(rows: readonly number[]): number[] {
  const stride = Math.ceil(rows.length / MOST_ROWS_WEIGHED);
  return rows.filter((_, index) => index % stride === 0);
}

export function amountsIn({ measurements }: ColumnReading, rows: readonly number[]): number[] {
  const { kinds, values } = measurements;
  return rows.map((row) =>
    kinds[row] === CellKind.number && values[row]! > 0 ? values[row]! : NaN,
  );
}

export function totalsFitPct(columns: readonly ColumnReading[], rows: readonly number[]): boolean {
  const totals = rows.map(() => 0);
  for (const column of columns) {
    amountsIn(column, rows).forEach((amount, index) => (totals[index]! += amount || 0));
  }
  return (median(totals) ?? 0) <= LARGEST_TOTAL_IN_PCT;
}
