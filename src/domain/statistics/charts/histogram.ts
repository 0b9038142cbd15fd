import type { CleanedElement } from '../../readings/cleaning';
import type { SpecOf } from '../chartSpec';
import { populationOf } from '../population';
import { rangeOf } from '../range';
import { type ElementSummary, summaryOf } from '../summary';
import type { Counted } from './chartRows';

export interface Bin {
  from: number;
  to: number;
  count: number;
  /** How many of `count` are substitutes. */
  substitutes: number;
}

export interface Histogram extends Counted {
  /** None if a log axis can show no value. */
  bins: Bin[];
  summary: ElementSummary;
}

type Params = SpecOf<'histogram'>['params'];

// A value on an edge belongs to the bin above it, whichever way its division was rounded.
const EDGE_NOISE = 1e-9;

function tally(values: Float64Array, start: number, width: number, params: Params): Uint32Array {
  const { bins, isLog } = params;
  const { log } = Math;
  const counts = new Uint32Array(bins);
  for (let index = 0, n = values.length; index < n; index++) {
    const value = values[index]!;
    if (isLog && value <= 0) continue;
    const bin = (((isLog ? log(value) : value) - start) / width + EDGE_NOISE) | 0;
    counts[bin < bins ? bin : bins - 1]!++;
  }
  return counts;
}

/** Bins are of equal width, on the axis that shows them, from the least value to the greatest. */
export function histogram(
  readings: CleanedElement,
  rows: ArrayLike<number>,
  params: Params,
): Histogram {
  const population = populationOf(readings, rows);
  const summary = summaryOf(readings.element, population);
  const counted = { n: summary.n, leftOut: { missing: population.missing }, summary };
  const [least, greatest] = rangeOf(population.values, params.isLog);
  if (Number.isNaN(least)) return { ...counted, bins: [] };

  const [low, high] = least < greatest ? [least, greatest] : [least * 0.9, least * 1.1 || 1];
  const start = params.isLog ? Math.log(low) : low;
  const width = ((params.isLog ? Math.log(high) : high) - start) / params.bins;
  function edge(index: number): number {
    if (index === 0 || index === params.bins) return index === 0 ? low : high;
    return params.isLog ? Math.exp(start + index * width) : start + index * width;
  }
  const substitutes = tally(population.substitutes, start, width, params);
  const bins = Array.from(tally(population.values, start, width, params), (count, index) => ({
    from: edge(index),
    to: edge(index + 1),
    count,
    substitutes: substitutes[index]!,
  }));
  return { ...counted, bins };
}
