import type { CleanedElement } from '../readings/cleaning';
import { Flag, isDetection } from '../readings/flags';

export interface HighestReading {
  element: string;
  row: number;
  ppm: number;
  isOverRange: boolean;
}

/** The highest detection among the rows. A substitute is never one. */
export function highestReading(
  { element, flags, values }: CleanedElement,
  rows: readonly number[],
): HighestReading | null {
  let highest = -1;
  for (const row of rows) {
    if (isDetection(flags[row]!) && (highest < 0 || values[row]! > values[highest]!)) highest = row;
  }
  if (highest < 0) return null;
  const isOverRange = flags[highest] === Flag.overRange;
  return { element, row: highest, ppm: values[highest]!, isOverRange };
}
