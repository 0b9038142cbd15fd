import { CellKind, isReading } from './cells';

/** A column's cells down all the samples, before flags and LODs. NaN stands for no number. */
export interface Measurements {
  kinds: Uint8Array;
  /** The number, or the x of `<x` and `>x`. */
  values: Float64Array;
  errors: Float64Array;
  /** From an LOD column. */
  limits: Float64Array | null;
  /** From a flag column: the flag plus one, or 0 where it states none. */
  statedFlags: Uint8Array | null;
}

export const PLACEHOLDER_ERROR = 300_000;

/** Takes off the binary noise of a product, so that 0.0142 % is 142 ppm exactly. */
export const withoutNoise = (ppm: number): number =>
  ppm > 0.001 || ppm < -0.001 ? Math.round(ppm * 1e9) / 1e9 : ppm;

/** Multiplies in place, by one factor or by one for each row. */
export function scale(numbers: Float64Array, factors: number | Float64Array): void {
  if (factors === 1) return;
  const isShared = typeof factors === 'number';
  for (let row = 0, count = numbers.length; row < count; row++) {
    const factor = isShared ? factors : factors[row]!;
    if (factor !== 1) numbers[row] = withoutNoise(numbers[row]! * factor);
  }
}

/** An error or a limit is usable when it is above 0 and not Niton's placeholder. */
export const usableError = (error: number): number =>
  error > 0 && error !== PLACEHOLDER_ERROR ? error : NaN;

function copyRow(from: Measurements, to: Measurements, row: number): void {
  to.kinds[row] = from.kinds[row]!;
  to.values[row] = from.values[row]!;
  to.errors[row] = from.errors[row]!;
  if (from.limits) to.limits ??= new Float64Array(to.kinds.length).fill(NaN);
  if (to.limits) to.limits[row] = from.limits?.[row] ?? NaN;
  if (from.statedFlags) to.statedFlags ??= new Uint8Array(to.kinds.length);
  if (to.statedFlags) to.statedFlags[row] = from.statedFlags?.[row] ?? 0;
}

/** Gives `preferred` the other's reading in each row where it has none. */
export function fillGaps(preferred: Measurements, other: Measurements): Measurements {
  for (let row = 0; row < preferred.kinds.length; row++) {
    const isGap = !isReading(preferred.kinds[row]!) && !preferred.statedFlags?.[row];
    if (isGap && isReading(other.kinds[row]!)) copyRow(other, preferred, row);
  }
  return preferred;
}

const isAmount = ({ kinds, values }: Measurements, row: number): boolean =>
  (kinds[row] === CellKind.number || kinds[row] === CellKind.moreThan) && values[row]! > 0;

/** Adds two parts of one element, as FeO and Fe2O3 are. Errors add as √(a² + b²). */
export function addUp(sum: Measurements, part: Measurements): Measurements {
  for (let row = 0; row < sum.kinds.length; row++) {
    if (isAmount(sum, row) && isAmount(part, row)) {
      sum.kinds[row] = Math.max(sum.kinds[row]!, part.kinds[row]!);
      sum.values[row]! += part.values[row]!;
      sum.errors[row] = usableError(Math.hypot(sum.errors[row]! || 0, part.errors[row]! || 0));
    } else if (isAmount(part, row)) {
      copyRow(part, sum, row);
    } else if (sum.kinds[row] === CellKind.lessThan && part.kinds[row] === CellKind.lessThan) {
      sum.values[row]! += part.values[row]!;
    }
  }
  return fillGaps(sum, part);
}
