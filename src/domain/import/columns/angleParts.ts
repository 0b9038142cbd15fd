import { type Axis, parseAngle } from '../../geo/angles';
import { headerKey } from './fieldHeaders';

/** The parts of a latitude or longitude that a file keeps outside its column of degrees. */
export interface AngleParts {
  /** Those that it has of minutes, seconds and compass point, in that order. */
  columns: number[];
  /** From a header such as "Latitude (°S)". Otherwise empty. */
  point: string;
}

const COMPASS_HEADER = /^(n ?s|e ?w|hemi\w*|(gps ?)?(lat|lon)\w* ?(ref|dir|hem|n ?s|e ?w)\w*)$/;
const POINTS: Record<Axis, RegExp> = { lat: /^(n|s|north|south)$/i, lon: /^(e|w|east|west)$/i };
const NEGATIVE_POINT: Record<Axis, RegExp> = { lat: /^s/, lon: /^w/ };

export function findAngleParts(
  axis: Axis,
  column: number,
  headers: readonly string[],
  sampled: readonly string[][],
): AngleParts {
  const keys = headers.map(headerKey);
  const named = (part: string): number => {
    const pattern = new RegExp(`^${axis}(g|g?itude)? ?(${part})$`);
    return keys.findIndex((key, at) => at !== column && pattern.test(key));
  };
  const minutes = named('m|mins?|minutes');
  const seconds = minutes < 0 ? -1 : named('s|secs?|seconds');
  const compass = keys.findIndex(
    (key, at) => COMPASS_HEADER.test(key) && sampled.some((row) => POINTS[axis].test(row[at]!)),
  );
  // "Lat (N/S)" and "Lat (D M S)" name no side.
  const words = keys[column]!.replace('m s', '').split(' ');
  const [point = '', other] = words.filter((word) => POINTS[axis].test(word));
  return {
    columns: [minutes, seconds, compass].filter((at) => at >= 0),
    point: !other && NEGATIVE_POINT[axis].test(point) ? point : '',
  };
}

/** A part that the angle so far leaves no room for, such as a second compass point, is left off. */
export function withAnglePart(angle: string, part: string, axis: Axis): string {
  if (!angle || !part) return angle;
  const joined = `${angle} ${part}`;
  return Number.isNaN(parseAngle(joined, axis)) ? angle : joined;
}
