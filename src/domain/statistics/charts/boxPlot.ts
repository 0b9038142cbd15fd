import type { CleanedElement } from '../../readings/cleaning';
import { isNonDetect } from '../../readings/flags';
import { percentile, sortedFor } from '../percentiles';
import { populationOf, type RankedValue, rankedValue } from '../population';
import { countZeros, rangeOf } from '../range';
import type { Counted } from './chartRows';

/** An element with no values has NaN throughout. */
export interface Box {
  element: string;
  n: number;
  substitutes: number;
  zeros: number;
  /** Of the values that the chart's axis can show. */
  range: [number, number];
  q1: number;
  median: RankedValue;
  q3: number;
  whiskers: [number, number];
  outliers: { detections: number[]; substitutes: number[] };
}

export interface BoxPlot extends Counted {
  boxes: Box[];
}

const WHISKER_REACH = 1.5;

/** Tukey's box: whiskers end at the last values within 1.5 interquartile ranges of the box. */
export function boxOf(readings: CleanedElement, rows: ArrayLike<number>, isLog: boolean): Box {
  const population = populationOf(readings, rows);
  const values = sortedFor(population.values, [25, 50, 75]);
  const [q1, q3] = [percentile(values, 25), percentile(values, 75)];
  const [lowFence, highFence] = [q1 - WHISKER_REACH * (q3 - q1), q3 + WHISKER_REACH * (q3 - q1)];

  const outliers: Box['outliers'] = { detections: [], substitutes: [] };
  let [low, high] = [q1, q3];
  for (let index = 0, n = rows.length; index < n; index++) {
    const row = rows[index]!;
    const value = readings.cleaned[row]!;
    if (value < lowFence || value > highFence) {
      outliers[isNonDetect(readings.flags[row]!) ? 'substitutes' : 'detections'].push(value);
    } else if (value < low) low = value;
    else if (value > high) high = value;
  }
  return {
    element: readings.element,
    n: values.length,
    substitutes: population.substitutes.length,
    zeros: countZeros(values),
    range: rangeOf(values, isLog),
    q1,
    median: rankedValue(population, 50),
    q3,
    whiskers: [low, high],
    outliers,
  };
}
