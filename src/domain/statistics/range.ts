/** The least and greatest finite values, or with `isLog` positive ones. NaN twice if none. */
export function rangeOf(values: ArrayLike<number>, isLog = false): [number, number] {
  const floor = isLog ? 0 : -Infinity;
  let least = Infinity;
  let greatest = -Infinity;
  for (let index = 0, n = values.length; index < n; index++) {
    const value = values[index]!;
    if (value < least && value > floor) least = value;
    if (value > greatest && value < Infinity) greatest = value;
  }
  return least <= greatest ? [least, greatest] : [NaN, NaN];
}

export function countZeros(values: ArrayLike<number>): number {
  let zeros = 0;
  for (let index = 0, n = values.length; index < n; index++) if (values[index] === 0) zeros++;
  return zeros;
}
