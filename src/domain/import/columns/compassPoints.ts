import { type Axis, parseAngle } from '../../geo/angles';
import { headerKey } from './fieldHeaders';

/** Where a file says that unsigned degrees lie south or west, other than in their own cells. */
export interface Compass {
  /** A column of N and S, or of E and W. */
  column: number | null;
  /** From a header such as "Latitude (°S)". Otherwise empty. */
  point: string;
}

const COMPASS_HEADER = /^(n ?s|e ?w|hemi\w*|(gps ?)?(lat|lon)\w* ?(ref|dir|hem|n ?s|e ?w)\w*)$/;
const POINTS: Record<Axis, RegExp> = { lat: /^(n|s|north|south)$/i, lon: /^(e|w|east|west)$/i };
const NEGATIVE_POINT: Record<Axis, RegExp> = { lat: /^s/, lon: /^w/ };

export function findCompass(
  axis: Axis,
  header: string,
  headers: readonly string[],
  sampled: readonly string[][],
): Compass {
  const column = headers.findIndex(
    (name, at) =>
      COMPASS_HEADER.test(headerKey(name)) && sampled.some((row) => POINTS[axis].test(row[at]!)),
  );
  // "Lat (N/S)" and "Lat (D M S)" name no side.
  const words = headerKey(header).replace('m s', '').split(' ');
  const [point = '', other] = words.filter((word) => POINTS[axis].test(word));
  return {
    column: column < 0 ? null : column,
    point: !other && NEGATIVE_POINT[axis].test(point) ? point : '',
  };
}

/** A sign or compass point in the cell itself wins. */
export function withCompassPoint(cell: string, point: string, axis: Axis): string {
  if (!point || cell[0] === '-') return cell;
  const joined = `${cell} ${point}`;
  return Number.isNaN(parseAngle(joined, axis)) ? cell : joined;
}
