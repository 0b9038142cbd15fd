import { parseElementHeader, parseUnit } from './elementHeaders';
import { columnsByField } from './fieldHeaders';
import type { ReadingColumns } from './readingColumns';

const UNIT_ENDING = /[\s._-]*(units?|uom)\W*$/i;

/**
 * Gives an element the column of its own units, where it has one: "Au_unit", or one of several
 * headed "Unit", which belongs to the element before it. Its values are then read into ppm.
 */
export function attachUnitColumns(
  groups: readonly ReadingColumns[],
  headers: readonly string[],
  sampled: readonly string[][],
): void {
  const holdsUnits = (column: number): boolean =>
    sampled.some((cells) => cells[column] && parseUnit(cells[column]));
  const bareColumns = columnsByField(headers)('unit').filter(holdsUnits);
  headers.forEach((header, column) => {
    const named = UNIT_ENDING.test(header) && parseElementHeader(header.replace(UNIT_ENDING, ''));
    if (named ? !holdsUnits(column) : bareColumns.length < 2 || !bareColumns.includes(column))
      return;
    const own = groups.filter(({ species }) => !named || species === named.species);
    const before = own.filter(({ value }) => value.column < column).pop();
    const group = before ?? (named ? own[0] : undefined);
    if (!group || group.value.unit) return;
    group.unitColumn = column;
    group.value.unit = 'ppm';
  });
}
