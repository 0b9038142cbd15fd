import type { ElementReadings } from '../readings/elementReadings';
import { isDetection, isNonDetect } from '../readings/flags';
import type { Work } from '../work';
import {
  isSurveyType,
  rowsOfTypes,
  SAMPLE_TYPES,
  sampleLabel,
  type Samples,
  type SampleType,
} from './samples';

const ROWS_PER_TURN = 4_000;

export interface RowListing {
  /** Part of a sample ID, in any letter case. */
  search: string;
  type: SampleType | null;
  /** Null keeps analysis order. */
  sort: { by: 'id' | ElementReadings; isDescending: boolean } | null;
}

/** The rows that a table shows, in its order. Rows with no reading come last either way. */
export function* listRows(samples: Samples, { search, type, sort }: RowListing): Work<number[]> {
  const rows = rowsOfTypes(samples, type ? [type] : SAMPLE_TYPES).filter(
    labelHolds(samples, search),
  );
  if (!sort) return rows;

  const { by, isDescending } = sort;
  const last = isDescending ? -Infinity : Infinity;
  const keys: (string | number)[] = [];
  for (let row = 0; row < samples.ids.length; row++) {
    keys.push(by === 'id' ? naturalKey(sampleLabel(samples, row)) : (readingKey(by, row) ?? last));
    if (row % ROWS_PER_TURN === 0) yield 0;
  }
  return yield* mergeSort(
    rows,
    isDescending ? (a, b) => keys[a]! > keys[b]! : (a, b) => keys[a]! < keys[b]!,
  );
}

/** The survey samples that match a search, from the one read nearest to `row` outwards. */
export function nearestSurveyRows(
  samples: Samples,
  row: number,
  search: string,
  most: number,
): number[] {
  const matches = labelHolds(samples, search);
  const found: number[] = [];
  for (let distance = 1; distance < samples.ids.length && found.length < most; distance++) {
    for (const other of [row - distance, row + distance]) {
      const type = samples.types[other];
      if (type && isSurveyType(type) && matches(other)) found.push(other);
    }
  }
  return found.slice(0, most);
}

function labelHolds(samples: Samples, search: string): (row: number) => boolean {
  const wanted = search.trim().toLowerCase();
  return (row) => !wanted || sampleLabel(samples, row).toLowerCase().includes(wanted);
}

/** Puts S2 before S10. */
const naturalKey = (label: string): string =>
  label.toLowerCase().replace(/\d+/g, (digits) => digits.padStart(12, '0'));

/** A non-detect ranks under every detection, however high its limit. */
function readingKey({ flags, values }: ElementReadings, row: number): number | null {
  if (isDetection(flags[row]!)) return values[row]!;
  return isNonDetect(flags[row]!) ? -1 : null;
}

type Precedes = (a: number, b: number) => boolean;

/** Stable, and unlike the built-in sort it can pause between passes. */
function* mergeSort(rows: number[], precedes: Precedes): Work<number[]> {
  let sorted = rows;
  for (let width = 1; width < rows.length; width *= 2) {
    sorted = mergeRuns(sorted, width, precedes);
    yield Math.log(width) / Math.log(rows.length);
  }
  return sorted;
}

function mergeRuns(rows: number[], width: number, precedes: Precedes): number[] {
  const merged: number[] = [];
  for (let start = 0; start < rows.length; start += width * 2) {
    const middle = Math.min(start + width, rows.length);
    const end = Math.min(middle + width, rows.length);
    for (let left = start, right = middle; left < middle || right < end;) {
      const takesRight = left === middle || (right < end && precedes(rows[right]!, rows[left]!));
      merged.push(rows[takesRight ? right++ : left++]!);
    }
  }
  return merged;
}
