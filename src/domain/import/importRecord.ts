import type { Section } from './table/delimitedTable';
import type { Separator } from './table/rowScanner';

export const INSTRUMENT_FIELDS = [
  'model',
  'serialNumber',
  'method',
  'date',
  'time',
  'readingTimes',
] as const;
export type InstrumentField = (typeof INSTRUMENT_FIELDS)[number];

/** Where each sample's row lies in the file's text, and what its cells are. */
export interface SourceMap {
  separator: Separator;
  headers: string[];
  sections: Section[];
  /** Each has one entry per sample. */
  rows: { starts: number[]; lengths: number[]; sections: number[] };
  instrumentColumns: Record<InstrumentField, number[]>;
  /** By element: each source's columns, the value first, in order of precedence. */
  readingColumns: Record<string, number[][]>;
}

/** How a file was read. Stored as JSON beside the file's own text. */
export interface ImportRecord {
  /** Rows that are not measurements. `reason` is a key under `import.setAside`. */
  setAside: { line: number; reason: string; label: string }[];
  /** By element: text that stood in a value cell and could not be read. */
  unreadable: Record<string, { count: number; examples: string[] }>;
  /** The distinct values in the file, for the report's method section. */
  instruments: Record<'model' | 'serialNumber' | 'method' | 'readingTimes', string[]>;
  source: SourceMap;
}

export interface SourceCell {
  header: string;
  text: string;
}

/** A sample's row as the file has it. */
export interface SourceRow {
  instrument: Partial<Record<InstrumentField, string>>;
  /** By element: the cells that its reading was made from, the value first. */
  readingCells: Record<string, SourceCell[]>;
  otherCells: SourceCell[];
}
