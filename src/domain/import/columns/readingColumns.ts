import { CellKind, isReading, readCell } from '../../readings/cells';
import { groupingUnder } from '../../readings/numberText';
import { type Species, speciesNamed } from '../../readings/species';
import type { ConcentrationUnit } from '../../readings/units';
import type { Dialect } from '../dialects';
import type { ImportChoices } from '../importChoices';
import {
  bareRole,
  type ElementHeader,
  parseElementHeader,
  type ReadingRole,
  splitUnit,
  unitMentioned,
} from './elementHeaders';
import { attachUnitColumns } from './unitColumns';

export interface PlacedHeader extends ElementHeader {
  column: number;
  isByHand: boolean;
}

/** A column of values, with those that say more about it. */
export interface ReadingColumns extends Partial<Record<ReadingRole, PlacedHeader>> {
  species: Species;
  value: PlacedHeader;
  /** Says, row by row, which unit this element alone is in. */
  unitColumn?: number;
}

export const columnsOf = ({ value, error, lod, flag, unitColumn }: ReadingColumns): number[] =>
  [value.column, error?.column, lod?.column, flag?.column, unitColumn].filter(
    (column) => column !== undefined,
  );

/** In a soil-fertility sheet, V% is the base saturation and SB the sum of bases. */
const FERTILITY_HEADER = /[mc]molc?|^(ctc|cec|h ?\+ ?al|m ?%)(?![a-z])/i;
const FERTILITY_INDEX = /^(v\W*%\W*|sb)$/i;

function placedHeaders(
  headers: readonly string[],
  taken: ReadonlySet<number>,
  uses: ImportChoices['uses'] = {},
): PlacedHeader[] {
  const isFertilitySheet = headers.some((header) => FERTILITY_HEADER.test(header));
  // Where symbols are written "Cu", an "SN" is a serial number and not tin.
  const hasSymbolsInProperCase = headers.some((header) =>
    /^(Cu|Zn|Pb|Fe|As|Ni|Au)(?![a-z])/.test(header),
  );
  const placed: PlacedHeader[] = [];
  const looseLimits: number[] = [];
  headers.forEach((header, column) => {
    const use = uses[column];
    const place = (species: Species, role: ReadingRole, unit?: ConcentrationUnit): number =>
      placed.push({ species, role, unit, column, isByHand: Boolean(use) });
    if (use) return place(speciesNamed(use.formula)!, use.role, unitMentioned(header));
    if (use === null || taken.has(column)) return;
    if (isFertilitySheet && FERTILITY_INDEX.test(header) && header !== 'Sb') return;

    if (header === 'SN' && hasSymbolsInProperCase) return;

    const parsed = parseElementHeader(header);
    if (parsed) return placed.push({ ...parsed, column, isByHand: false });
    const previous = placed[placed.length - 1];
    const role = previous?.column === column - 1 && bareRole(header);
    if (role) place(previous.species, role, unitMentioned(header));
    else if (bareRole(header) === 'lod') looseLimits.push(column);
  });
  // In a file of one element, a bare "LOD" can belong to nothing else.
  const [only, other] = new Set(placed.map(({ species }) => species));
  for (const column of only && !other ? looseLimits : []) {
    const unit = unitMentioned(headers[column]!);
    placed.push({ species: only!, role: 'lod', unit, column, isByHand: false });
  }
  return placed;
}

/** Each error, LOD or flag column goes to the nearest value column of its species. */
function grouped(placed: readonly PlacedHeader[]): ReadingColumns[] {
  const groups = placed
    .filter(({ role }) => role === 'value')
    .map((value): ReadingColumns => ({ species: value.species, value }));
  for (const companion of placed.filter(({ role }) => role !== 'value')) {
    const own = groups.filter(({ species }) => species === companion.species);
    const group = own.filter(({ value }) => value.column < companion.column).pop() ?? own[0];
    if (!group || (group[companion.role] && !companion.isByHand)) continue;
    // "Cu_err_%" beside "Cu_ppm" may well be a relative error.
    const mayBeRelative =
      companion.role === 'error' && companion.unit === 'pct' && group.value.unit !== 'pct';
    if (!mayBeRelative || companion.isByHand) group[companion.role] = companion;
  }
  return groups;
}

/** A column headed "Au" may hold a sample code, and one headed "In" a yes or no. */
function holdsText({ value, error }: ReadingColumns, sampled: readonly string[][]): boolean {
  if (error || value.isByHand) return false;
  const filled = sampled.map((cells) => cells[value.column]!).filter(Boolean);
  if (filled.filter((cell) => /^(<|[-\d.,]+$)/.test(cell)).length > filled.length / 2) return false;
  const kinds = filled.map(
    (cell) => readCell(splitUnit(cell)?.figure ?? cell, groupingUnder('.')).kind,
  );
  const readable = kinds.filter(isReading).length;
  const unreadable = kinds.filter((kind) => kind === CellKind.unreadable).length;
  // Under a stated unit, a few remarks in a sparse column do not make it a column of text.
  return value.unit
    ? readable === 0 && unreadable >= Math.min(3, sampled.length || 1)
    : unreadable > readable;
}

/** The unit that a column's numbers all carry, as in "4.2 %". */
function unitInCells(column: number, sampled: readonly string[][]): ConcentrationUnit | undefined {
  const figures = sampled.map((cells) => cells[column]!).filter((cell) => /^\d/.test(cell));
  const unit = splitUnit(figures[0] ?? '')?.unit;
  return unit && figures.every((cell) => splitUnit(cell)?.unit === unit) ? unit : undefined;
}

/** `taken` are the columns that are known to hold something else, such as a Y coordinate. */
export function findReadingColumns(
  headers: readonly string[],
  sampled: readonly string[][],
  taken: ReadonlySet<number>,
  { oxidesAreComputed }: Dialect,
  uses: ImportChoices['uses'],
): ReadingColumns[] {
  const groups = grouped(placedHeaders(headers, taken, uses)).filter(
    (group) => !holdsText(group, sampled),
  );
  attachUnitColumns(groups, headers, sampled);
  for (const { value } of groups) value.unit ??= unitInCells(value.column, sampled);
  const formulas = new Set(groups.map(({ species }) => species.formula));
  const isComputed = ({ species, value }: ReadingColumns): boolean =>
    species.kind !== 'element' && formulas.has(species.element) && !value.isByHand;
  return oxidesAreComputed ? groups.filter((group) => !isComputed(group)) : groups;
}
