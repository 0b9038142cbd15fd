import { z } from 'zod';
import type { Vendor } from '../datasets/dataset';
import type { CoordinateSystem } from '../geo/coordinates';
import type { DecimalMark } from '../readings/numberText';
import type { ConcentrationUnit } from '../readings/units';
import type { ReadingRole } from './columns/elementHeaders';

export const UNIT_ANSWERS = ['allPct', 'majorsPct', 'allPpm'] as const;
export const METHOD_ANSWERS = ['byMethod', 'allPct', 'allPpm'] as const;
export type UnitAnswer = (typeof UNIT_ANSWERS | typeof METHOD_ANSWERS)[number];

export const MAPPED_FIELDS = ['sampleId', 'sampleType', 'x', 'y'] as const;
export type MappedField = (typeof MAPPED_FIELDS)[number];

export interface ColumnUse {
  formula: string;
  role: ReadingRole;
}

/** What the user has changed in the preview. Whatever is left out is read from the file. */
export interface ImportChoices {
  vendor?: Vendor;
  errorFactor?: number;
  /** Null stands for UTM whose zone is still to be given. */
  coordinateSystem?: CoordinateSystem | null;
  /** Like `coordinateSystem`, but leaves latitudes and longitudes as they are. */
  gridSystem?: CoordinateSystem;
  /** Null maps the field to no column. */
  fields?: Partial<Record<MappedField, number | null>>;
  /** By column. Null leaves it unused. One mapped by hand wins over another of its element. */
  uses?: Partial<Record<number, ColumnUse | null>>;
  /** By value column. */
  units?: Partial<Record<number, ConcentrationUnit>>;
  unitAnswer?: UnitAnswer;
  /** Settles numbers such as 1,234 where the file does not. */
  decimalMark?: DecimalMark;
  /** Reads a generic file's -5 as <5, as the USGS writes it. */
  negativeIsLessThan?: boolean;
}

/** What a file leaves open, and no default can safely settle. */
export type Question =
  | { kind: 'decimalMark'; header: string; text: string; line: number }
  | { kind: 'mixedMethods'; method: string }
  | { kind: 'lowMajors' | 'overWhole' | 'pctInTitle'; header: string };

export const validErrorFactor = z.number().gt(0).max(10);
