import type { CleanedElement } from '../readings/cleaning';
import { sortedFor } from './percentiles';
import { type Population, populationOf, rankedValue } from './population';

const PERCENTILES = { min: 0, median: 50, p90: 90, p95: 95, max: 100 } as const;
export type RankedStatistic = keyof typeof PERCENTILES;
export type Statistic = RankedStatistic | 'mean' | 'sd';

/** In ppm. A statistic that needs more values than there are is null. */
export interface ElementSummary extends Record<Statistic, number | null> {
  element: string;
  n: number;
  /** How many of the n stand in for a non-detect. */
  substitutes: number;
  /** The statistics that fall on a substitute. */
  onSubstitute: RankedStatistic[];
}

/**
 * SD = √(Σ(v − mean)² / (n − 1)). The sums are taken about a value near the mean, which keeps
 * their precision, and gives exactly 0 when all values are equal.
 */
function meanAndSd(values: Float64Array, about: number): Pick<ElementSummary, 'mean' | 'sd'> {
  const n = values.length;
  let sum = 0;
  let squares = 0;
  for (let index = 0; index < n; index++) {
    const offset = values[index]! - about;
    sum += offset;
    squares += offset * offset;
  }
  return {
    mean: n > 0 ? about + sum / n : null,
    sd: n > 1 ? Math.sqrt((squares - (sum * sum) / n) / (n - 1)) : null,
  };
}

export function summaryOf(element: string, population: Population): ElementSummary {
  const values = sortedFor(population.values, Object.values(PERCENTILES));
  const onSubstitute: RankedStatistic[] = [];
  function ranked(statistic: RankedStatistic): number | null {
    if (values.length === 0) return null;
    const { value, isOnSubstitute } = rankedValue(population, PERCENTILES[statistic]);
    if (isOnSubstitute) onSubstitute.push(statistic);
    return value;
  }
  const [min, median] = [ranked('min'), ranked('median')];
  return {
    element,
    n: values.length,
    substitutes: population.substitutes.length,
    min,
    median,
    p90: ranked('p90'),
    p95: ranked('p95'),
    max: ranked('max'),
    ...meanAndSd(values, median ?? 0),
    onSubstitute,
  };
}

export const summariseElement = (
  readings: CleanedElement,
  rows: ArrayLike<number>,
): ElementSummary => summaryOf(readings.element, populationOf(readings, rows));
