function roundStepsAround(length: number): number[] {
  const exponent = Math.floor(Math.log10(length));
  return [0.5, 1, 2, 5, 10].map((digit) => Number(`${digit}e${exponent}`));
}

/** The least of 1, 2 or 5 × 10ⁿ that is no shorter than `length`: the spacing of a grid. */
export const roundStepAbove = (length: number): number =>
  roundStepsAround(length).find((step) => step >= length) ?? length;

/** The greatest of 1, 2 or 5 × 10ⁿ that is no longer than `length`: the length of a scale bar. */
export const roundStepBelow = (length: number): number =>
  roundStepsAround(length)
    .reverse()
    .find((step) => step <= length) ?? length;

/** Every multiple of `step` from `low` to `high`. */
export function multiplesBetween(low: number, high: number, step: number): number[] {
  const multiples: number[] = [];
  for (let index = Math.ceil(low / step); index * step <= high; index++) {
    multiples.push(index * step + 0);
  }
  return multiples;
}
