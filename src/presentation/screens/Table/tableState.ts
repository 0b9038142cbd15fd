import type { SampleType } from '@/domain/datasets/samples';

export const BY_ID = 'id';

export interface TableSort {
  /** An element, or BY_ID. */
  column: string;
  isDescending: boolean;
}

export interface TableFilter {
  search: string;
  type: SampleType | null;
}

export const NO_FILTER: TableFilter = { search: '', type: null };

/** Taps on a header go from the usual direction to the other, then back to analysis order. */
export function nextSort(sort: TableSort | null, column: string): TableSort | null {
  const startsDescending = column !== BY_ID;
  if (sort?.column !== column) return { column, isDescending: startsDescending };
  return sort.isDescending === startsDescending
    ? { column, isDescending: !startsDescending }
    : null;
}
