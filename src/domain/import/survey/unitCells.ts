import { CellKind, isReading } from '../../readings/cells';
import { withoutNoise } from '../../readings/measurements';
import { PPM_PER_UNIT } from '../../readings/units';
import { parseUnit } from '../columns/elementHeaders';
import { type ColumnReader, noteUnreadable } from './columnReader';

/** Gives the ppm in a unit cell's unit: 0 for an empty cell, NaN for one such as "cps". */
export function unitCellReader(): (text: string | undefined) => number {
  const known = new Map<string, number>();
  return (text = '') => {
    let factor = known.get(text);
    if (factor === undefined) {
      const unit = parseUnit(text);
      factor = unit ? PPM_PER_UNIT[unit] : /^[\s-]*$|^\s*n\/?a\s*$/i.test(text) ? 0 : NaN;
      known.set(text, factor);
    }
    return factor;
  };
}

/** Reads an element that has a unit column of its own into ppm. A number with no unit is missing. */
export function withOwnUnits({ read, result }: ColumnReader): ColumnReader['read'] {
  const { value, error, lod, unitColumn } = result.columns;
  if (unitColumn === undefined) return read;
  const { kinds, values, errors, limits } = result.measurements;
  const lists = [values, error?.unit ? null : errors, lod?.unit ? null : limits];
  const readUnit = unitCellReader();
  return (cells, sample) => {
    const tally = read(cells, sample);
    const factor = readUnit(cells[unitColumn]) || NaN;
    const hasNumber = isReading(kinds[sample]!) && !Number.isNaN(values[sample]);
    for (const list of lists) if (list) list[sample] = withoutNoise(list[sample]! * factor);
    if (factor || !hasNumber) return tally;
    kinds[sample] = CellKind.unreadable;
    noteUnreadable(result, `${cells[value.column]} ${cells[unitColumn] ?? ''}`);
    return 0;
  };
}
