import type { Positions } from '../geo/coordinates';

export const SAMPLE_TYPES = ['routine', 'original', 'duplicate', 'crm', 'blank'] as const;
export type SampleType = (typeof SAMPLE_TYPES)[number];

/** IDs may be blank or repeated, so a sample's key is its row: its place in analysis order. */
export interface SampleNames {
  ids: string[];
  readingNumbers: string[];
}

export interface SampleTags {
  types: SampleType[];
  /** The CRM chosen by hand. A CRM sample without one is looked up in the library by its ID. */
  crmIds: (string | null)[];
  /** For a duplicate, the row of its original. */
  originalRows: (number | null)[];
}

export interface Samples extends SampleNames, SampleTags {
  positions: Positions;
}

export function sampleLabel({ ids, readingNumbers }: SampleNames, row: number): string {
  return ids[row] || `#${readingNumbers[row] || row + 1}`;
}

/** Survey samples are the default population of statistics, charts and map classes. */
export const isSurveyType = (type: SampleType): boolean =>
  type === 'routine' || type === 'original';

/** The rows of the given types. An original is a routine sample, so "routine" takes it in. */
export function rowsOfTypes({ types }: SampleTags, wanted: readonly SampleType[]): number[] {
  const isWanted = new Set(wanted.includes('routine') ? [...wanted, 'original'] : wanted);
  const rows: number[] = [];
  for (let row = 0; row < types.length; row++) {
    if (isWanted.has(types[row]!)) rows.push(row);
  }
  return rows;
}

export const surveyRows = (tags: SampleTags): number[] => rowsOfTypes(tags, ['routine']);
