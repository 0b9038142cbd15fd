import { sampleLabel, type Samples } from '../../datasets/samples';
import { groundSteps } from '../../geo/distance';
import type { CleanedElement } from '../../readings/cleaning';
import { median } from '../percentiles';
import { type ChartPoints, type Counted, type UsableRows, usableRows, valuesAt } from './chartRows';

/** The way through the survey samples, in analysis order. */
export interface Route {
  axis: 'distance' | 'order';
  rows: number[];
  /** By row: metres from the start, or the sample's order. */
  along: Float64Array;
  /** A line is broken between two points that lie further apart than this. */
  longestStep: number;
  unlocated: number;
}

/** Values along a route. */
export interface Profile extends Counted, Pick<Route, 'axis' | 'longestStep'> {
  points: ChartPoints;
  /** The highest of the points that have no substitute. */
  peak: { value: number; sample: string } | null;
}

const JUMP_IN_SPACINGS = 5;

/** By ground distance where the samples lie in two places or more, and otherwise by order. */
export function routeThrough({ positions, ids }: Samples, rows: number[]): Route {
  const { lat } = positions;
  const located = rows.filter((row) => lat[row]! <= 90);
  const steps = groundSteps(positions, located);
  // Repeat shots at one station are not the survey's spacing.
  const moves = steps.filter((step) => step > 0);
  const along = new Float64Array(ids.length);
  if (moves.length === 0) {
    for (let row = 0; row < along.length; row++) along[row] = row + 1;
    return { axis: 'order', rows, along, longestStep: Infinity, unlocated: 0 };
  }
  for (let index = 0, n = steps.length; index < n; index++) {
    along[located[index + 1]!] = along[located[index]!]! + steps[index]!;
  }
  const longestStep = JUMP_IN_SPACINGS * median(moves);
  const unlocated = rows.length - located.length;
  return { axis: 'distance', rows: located, along, longestStep, unlocated };
}

function peakOf(samples: Samples, usable: UsableRows, y: Float64Array): Profile['peak'] {
  const { rows, hasSubstitute } = usable;
  let peak = -1;
  for (let index = 0, n = y.length; index < n; index++) {
    if (!hasSubstitute[index] && (peak < 0 || y[index]! > y[peak]!)) peak = index;
  }
  return peak < 0 ? null : { value: y[peak]!, sample: sampleLabel(samples, rows[peak]!) };
}

function profileOf(samples: Samples, route: Route, usable: UsableRows, y: Float64Array): Profile {
  const { rows, hasSubstitute, leftOut } = usable;
  return {
    n: rows.length,
    leftOut: { ...leftOut, unlocated: route.unlocated },
    axis: route.axis,
    longestStep: route.longestStep,
    points: { x: valuesAt(route.along, rows), y, hasSubstitute },
    peak: peakOf(samples, usable, y),
  };
}

export function traverse(readings: CleanedElement, samples: Samples, route: Route): Profile {
  const usable = usableRows([readings], route.rows);
  return profileOf(samples, route, usable, valuesAt(readings.cleaned, usable.rows));
}

/** Ratio = numerator / denominator, both cleaned and in ppm. */
export function ratioProfile(
  numerator: CleanedElement,
  denominator: CleanedElement,
  samples: Samples,
  route: Route,
): Profile {
  const usable = usableRows([numerator, denominator], route.rows, {
    reason: 'zeroDenominator',
    holdsAt: (row) => denominator.cleaned[row] === 0,
  });
  const ratios = valuesAt(numerator.cleaned, usable.rows);
  for (let index = 0, n = ratios.length; index < n; index++) {
    ratios[index]! /= denominator.cleaned[usable.rows[index]!]!;
  }
  return profileOf(samples, route, usable, ratios);
}
