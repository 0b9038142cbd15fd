import { type Samples, surveyRows } from '../datasets/samples';
import { type Extent, extentOf } from '../geo/extent';
import type { CleanedElement } from '../readings/cleaning';
import {
  type ClassBreaks,
  classBreaks,
  MAP_CLASS_NAMES,
  mapClassOf,
} from '../statistics/mapClasses';

/** The located survey samples, in the map's classes for one element. */
export interface ClassedSamples {
  element: string;
  breaks: ClassBreaks;
  extent: Extent;
  /** Indexed by `MapClass`. */
  rowsByClass: number[][];
  unlocated: number;
}

/** Null when no survey sample has a position. */
export function classSamples(samples: Samples, readings: CleanedElement): ClassedSamples | null {
  const { element, flags, cleaned } = readings;
  const rows = surveyRows(samples);
  const extent = extentOf(samples.positions, rows);
  if (!extent) return null;
  const breaks = classBreaks(cleaned, rows);
  const rowsByClass = MAP_CLASS_NAMES.map((): number[] => []);
  let unlocated = 0;
  for (const row of rows) {
    if (Number.isNaN(samples.positions.lat[row])) unlocated++;
    else rowsByClass[mapClassOf(flags[row]!, cleaned[row]!, breaks)]!.push(row);
  }
  return { element, breaks, extent, rowsByClass, unlocated };
}
