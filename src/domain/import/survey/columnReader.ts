import { type Cell, CellKind, isReading, readCell } from '../../readings/cells';
import { Flag, FLAG_NAMES } from '../../readings/flags';
import { type Measurements, PLACEHOLDER_ERROR, usableError } from '../../readings/measurements';
import type { Grouping } from '../../readings/numberText';
import { splitUnit } from '../columns/elementHeaders';
import type { ReadingColumns } from '../columns/readingColumns';

/** What a cell adds to its row's tally. The negatives are counted in the upper half of the bits. */
const READING = 1;
export const NEGATIVE = 0x10000;

const MOST_REMEMBERED = 200;
const MOST_EXAMPLES = 3;
const LARGEST_NUMBER = 1e9;

const STATED_FLAGS = new Map<string, number>([
  ...FLAG_NAMES.map((name, flag) => [name.toLowerCase(), flag] as const),
  ...['<lod', 'lod', 'bdl', '<dl', '<mdl'].map((mark) => [mark, Flag.belowLod] as const),
  ['notdetected', Flag.nd],
  ['>', Flag.overRange],
]);
/** A laboratory's qualifiers for a number that is the limit itself. */
const LESS_THAN_FLAG = /^\s*[<u]\s*$/i;

/** The flag plus one, or 0 where the cell states none. */
const statedFlag = (cell: string): number =>
  (STATED_FLAGS.get(cell) ?? STATED_FLAGS.get(cell.toLowerCase().replace(/[\s._-]/g, '')) ?? -1) +
  1;

export interface ColumnReading {
  columns: ReadingColumns;
  measurements: Measurements;
  unreadable: { count: number; examples: string[] };
  /** The first cell that could be two numbers. */
  ambiguous: { column: number; text: string; sample: number } | null;
}

export interface ColumnReader {
  result: ColumnReading;
  /** Stores a row's cells as the given sample's, and gives its tally. */
  read: (cells: string[], sample: number) => number;
}

export function noteUnreadable({ unreadable }: ColumnReading, text: string): void {
  const { examples } = unreadable;
  const example = text.trim().slice(0, 40);
  unreadable.count++;
  if (examples.length < MOST_EXAMPLES && !examples.includes(example)) examples.push(example);
}

/** The quick reading of a cell that is a plain number. Anything else gives NaN. */
function plainNumberReader(grouping: Grouping): ((text: string) => number) | null {
  if (grouping['.'] === false) return null;
  const commaIsDecimal = grouping[','] === false;
  return (text) => (text.includes('.') ? NaN : +(commaIsDecimal ? text.replace(',', '.') : text));
}

/** Nearly every cell is a plain number, so that is tried first and the patterns only after it. */
export function columnReader(
  columns: ReadingColumns,
  grouping: Grouping,
  capacity: number,
  negativeIsLessThan: boolean,
): ColumnReader {
  const kinds = new Uint8Array(capacity);
  const values = new Float64Array(capacity);
  const errors = new Float64Array(capacity);
  const limits = columns.lod ? new Float64Array(capacity) : null;
  const statedFlags = columns.flag ? new Uint8Array(capacity) : null;
  const result: ColumnReading = {
    columns,
    measurements: { kinds, values, errors, limits, statedFlags },
    unreadable: { count: 0, examples: [] },
    ambiguous: null,
  };
  const valueAt = columns.value.column;
  const errorAt = columns.error?.column ?? -1;
  const limitAt = columns.lod?.column ?? -1;
  const flagAt = columns.flag?.column ?? -1;
  const readPlain = plainNumberReader(grouping);
  const remembered = new Map<string, Cell>();
  const numberKind = CellKind.number;
  const noNumber = NaN;
  // A column writes all its non-detects in one way, so the last such word needs no second reading.
  let lastWord: string | null = null;
  let lastWordKind = 0;
  if (errorAt < 0) errors.fill(NaN);

  function readWritten(text: string, column: number, sample: number): Cell {
    let cell = remembered.get(text);
    if (!cell) {
      cell = readCell(text, grouping);
      const suffixed = cell.kind === CellKind.unreadable && splitUnit(text);
      if (suffixed && suffixed.unit === columns.value.unit)
        cell = readCell(suffixed.figure, grouping);
      if (remembered.size < MOST_REMEMBERED) remembered.set(text, cell);
    }
    if (cell.kind === CellKind.ambiguous)
      result.ambiguous ??= { column, text: text.trim(), sample };
    return cell;
  }

  function readLimit(text: string | undefined, column: number, sample: number): number {
    if (!text) return NaN;
    const plain = readPlain ? readPlain(text) : +text;
    if (plain < LARGEST_NUMBER) return usableError(plain);
    const { kind, value } = readWritten(text, column, sample);
    return kind === numberKind || kind === CellKind.lessThan ? usableError(value) : NaN;
  }

  function readOtherValue(text: string, sample: number): number {
    const { kind, value } = readWritten(text, valueAt, sample);
    const isNegative = kind === numberKind && value < 0;
    kinds[sample] = isNegative && negativeIsLessThan ? CellKind.lessThan : kind;
    values[sample] = isNegative && negativeIsLessThan ? -value : value;
    if (kind >= CellKind.belowLod) {
      lastWord = text;
      lastWordKind = kind;
    }
    if (isReading(kind)) return isNegative && !negativeIsLessThan ? READING + NEGATIVE : READING;
    if (kind === CellKind.unreadable) noteUnreadable(result, text);
    return kind === CellKind.ambiguous ? READING : 0;
  }

  function read(cells: string[], sample: number): number {
    if (errorAt >= 0) {
      errors[sample] = readLimit(cells[errorAt], errorAt, sample);
    }
    if (limits) limits[sample] = readLimit(cells[limitAt], limitAt, sample);
    if (statedFlags) {
      const flag = cells[flagAt] ?? '';
      statedFlags[sample] = statedFlag(flag);
      if (!statedFlags[sample] && LESS_THAN_FLAG.test(flag) && /^\s*[\d.]/.test(cells[valueAt]!)) {
        return readOtherValue(`<${cells[valueAt]}`, sample);
      }
    }
    const text = cells[valueAt] ?? '';
    const value = readPlain ? readPlain(text) : +text;
    if (!(value > 0 && value < LARGEST_NUMBER)) return readOtherValue(text, sample);
    kinds[sample] = numberKind;
    values[sample] = value;
    return READING;
  }

  /** As `read`, for the commonest layout and the commonest cells: a plain value and its error. */
  function readPair(cells: string[], sample: number): number {
    const error = +cells[errorAt]!;
    if (!(error > 0 && error < PLACEHOLDER_ERROR)) return read(cells, sample);
    errors[sample] = error;
    const text = cells[valueAt]!;
    if (text === lastWord) {
      kinds[sample] = lastWordKind;
      values[sample] = noNumber;
      return READING;
    }
    const value = +text;
    if (!(value > 0 && value < LARGEST_NUMBER)) return readOtherValue(text ?? '', sample);
    kinds[sample] = numberKind;
    values[sample] = value;
    return READING;
  }

  const isPlainPair = errorAt >= 0 && !readPlain && !limits && !statedFlags;
  return { result, read: isPlainPair ? readPair : read };
}
