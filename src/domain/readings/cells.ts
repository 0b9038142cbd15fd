import { type Grouping, readNumber, type WrittenNumber } from './numberText';

/** What a cell says, before its error and LOD are weighed. From `number` on, it is a reading. */
export const CellKind = {
  empty: 0,
  unreadable: 1,
  ambiguous: 2,
  number: 3,
  moreThan: 4,
  lessThan: 5,
  belowLod: 6,
  notDetected: 7,
} as const;

export const isReading = (kind: number): boolean => kind >= CellKind.number;

export interface Cell extends WrittenNumber {
  kind: number;
}

const NO_DATA = /^(?:|[-–—]+|#?n[./]?a\.?|nan|null)$/i;
const NO_DATA_CODES = [-999, -9999, -99999];
const NOT_DETECTED = /^(?:n[./]?\s?d\.?|not detected)$/i;
const LIMIT_WORD = '(?:l\\.?o\\.?d|[bm]?\\.?d\\.?l|l\\.?l?\\.?d|loq)\\.?';
const BELOW_LOD = new RegExp(`^(?:<\\s*|below )?${LIMIT_WORD}$`, 'i');
const LESS_THAN = new RegExp(`^(?:<=?|≤)\\s*(?:${LIMIT_WORD}[\\s:=(]*)?([^)]+)\\)?$`, 'i');
const MORE_THAN = /^(?:>=?|≥)(.+)$/;

const wordCell = (kind: number): Cell => ({ kind, value: NaN });

function numberCell(kind: number, text: string, grouping: Grouping): Cell {
  const written = readNumber(text, grouping);
  if (!written) return wordCell(CellKind.unreadable);
  if (Number.isNaN(written.value)) return wordCell(CellKind.ambiguous);
  if (NO_DATA_CODES.includes(written.value)) return wordCell(CellKind.empty);
  return { kind, value: written.value, proves: written.proves };
}

export function readCell(raw: string, grouping: Grouping): Cell {
  const text = raw.trim();
  if (NO_DATA.test(text)) return wordCell(CellKind.empty);
  if (BELOW_LOD.test(text)) return wordCell(CellKind.belowLod);
  if (NOT_DETECTED.test(text)) return wordCell(CellKind.notDetected);
  const limit = LESS_THAN.exec(text)?.[1];
  if (limit) return numberCell(CellKind.lessThan, limit, grouping);
  const floor = MORE_THAN.exec(text)?.[1];
  if (floor) return numberCell(CellKind.moreThan, floor, grouping);
  return numberCell(CellKind.number, text, grouping);
}
