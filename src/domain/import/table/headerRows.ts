import { parseElementHeader, isHeaderQualifier, parseUnit } from '../columns/elementHeaders';
import { fieldNamed } from '../columns/fieldHeaders';

const NUMBER = /^[<>]?\s*[-+]?[.,]?\d[\d.,]*$/;
const NO_NAME = /^(|NA|ND|na|nd|[<>-].*|[\d.,]+)$/;
const NON_DETECT = /^(<.*|n\.?d\.?|bdl)$/i;
const LIMITS_ROW_LABEL =
  /^((lower|upper|method|reporting)[ _])?(l\.?o\.?[dq]|lor|[lmu]?dl|[lu]ld|[lu]?[ _]?detection|det\.? lim|limit)s?[\W_]*(limits?|of detection)?\W*(pp[mb]\W*)?$/i;
const METHOD_ROW_LABEL = /^(analy\w+ )?(methods?|scheme|digest\w*|technique|description)\W*$/i;
const SAMPLE_FIELD = /^(sampleId|sampleType|latitude|longitude|easting|northing|x|y|zone)$/;
const MOST_SUBHEADINGS = 6;

const isNumber = (cell: string): boolean => NUMBER.test(cell);

/** The same for two spellings of a header, such as "Cu Err" and "CU_ERR". */
export const nameKey = (name: string): string => name.toLowerCase().replace(/[ _]+/g, ' ');

/** As keys. "NA" and "ND" are left out: they are more often values than sodium and neodymium. */
export const distinctNames = (cells: readonly string[]): Set<string> =>
  new Set(cells.filter((cell) => !NO_NAME.test(cell)).map(nameKey));

/** How much a row looks like a header: the names in it that the app knows. */
export function headerScore(cells: readonly string[]): number {
  const known = [...distinctNames(cells)].filter(
    (name) => fieldNamed(name) ?? parseElementHeader(name),
  ).length;
  // A data row may hold a soil horizon "B" or an alloy "Pd".
  return cells.some(isNumber) ? known / 4 : known;
}

/** The elements that a row of words names. */
export const elementCount = (cells: readonly string[]): number =>
  cells.some(isNumber) ? 0 : [...distinctNames(cells)].filter(parseElementHeader).length;

/** A row of units, or of words such as "ppm" and "error", under or over the elements. */
export function isUnitRow(cells: readonly string[], names: readonly string[]): boolean {
  const underElements = cells.filter((cell, at) => cell && parseElementHeader(names[at] ?? ''));
  const qualifiers = underElements.filter(isHeaderQualifier);
  const hasUnit = qualifiers.some((cell) => !/^(lod|dl)$/i.test(cell));
  return hasUnit && !underElements.some(isNumber);
}

export const isLimitsLabel = (cell: string): boolean => LIMITS_ROW_LABEL.test(cell);

/** A laboratory's row of detection limits or method codes. */
const isRemarkRow = (cells: readonly string[]): boolean => {
  const label = cells.find(Boolean) ?? '';
  return isLimitsLabel(label) || METHOD_ROW_LABEL.test(label);
};

/** A row that names the ID or coordinate columns, and is empty under the elements. */
const isFieldRow = (cells: readonly string[], names: readonly string[]): boolean =>
  cells.some(namesField) &&
  cells.every((cell, at) => !cell || (!isNumber(cell) && !parseElementHeader(names[at] ?? '')));

const namesField = (cell: string): boolean => SAMPLE_FIELD.test(fieldNamed(cell) ?? '');

const withFields = (names: readonly string[], cells: readonly string[]): string[] =>
  names.map((name, at) => (!namesField(name) && namesField(cells[at] ?? '') ? cells[at]! : name));

function withUnits(names: readonly string[], units: readonly string[]): string[] {
  let element = '';
  return names.map((name, at) => {
    const unit = units[at] ?? '';
    if (name) element = parseElementHeader(name) ? name : '';
    // A merged cell names its element once, over both the value and the error.
    if (element && unit && (name || (isHeaderQualifier(unit) && !parseUnit(unit)))) {
      return `${element} ${unit}`;
    }
    return name;
  });
}

export interface Heading {
  names: string[];
  /** How many rows under the row of names still belong to the header. */
  rowsBelow: number;
}

/** Folds a header of several rows into one name per column. `rowAt(0)` is the row of names. */
export function readHeading(rowAt: (offset: number) => string[] | undefined): Heading {
  const own = rowAt(0)!;
  const above = [rowAt(-1), rowAt(-2), rowAt(-3)].filter((cells) => cells !== undefined);
  let names = own.map(
    (name, at) =>
      name || (above.find((cells) => cells[at] && cells.filter(Boolean).length > 1)?.[at] ?? ''),
  );

  let units = above.find((cells) => isUnitRow(cells, own) && isMostlyUnits(cells));
  let rowsBelow = 0;
  for (let offset = 1; offset <= MOST_SUBHEADINGS; offset++) {
    const cells = rowAt(offset);
    if (!cells) break;
    const isUnits = isUnitRow(cells, names);
    if (isUnits) units = cells;
    const hasFields =
      isUnits || (!own.some(namesField) && elementCount(own) > 0 && isFieldRow(cells, names));
    if (hasFields) names = withFields(names, cells);
    if (hasFields || isRemarkRow(cells)) rowsBelow = offset;
    else if (cells.some((cell) => isNumber(cell) || NON_DETECT.test(cell))) break;
  }
  if (units) names = withUnits(names, units);
  return { names, rowsBelow };
}

/** Tells a row of units from a title line such as "Units, ppm". */
function isMostlyUnits(cells: readonly string[]): boolean {
  return cells.filter(isHeaderQualifier).length > Math.min(1, cells.filter(Boolean).length - 1);
}
