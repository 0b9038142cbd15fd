import { type Axis, parseAngle, parseZone, type WrittenZone } from '../../geo/angles';
import type { CoordinateSystem } from '../../geo/coordinates';
import { hasCoordinates } from '../../geo/locate';
import { type Grouping, readNumber } from '../../readings/numberText';
import { type AngleParts, findAngleParts } from './angleParts';
import { bareRole, parseElementHeader } from './elementHeaders';
import { columnsByField, headerKey } from './fieldHeaders';

export interface AxisColumns {
  x: number;
  y: number;
  /** Longitude and latitude, rather than metres on a grid. */
  areDegrees: boolean;
  parts: Record<Axis, AngleParts> | null;
}

export interface CoordinateColumns {
  /** Degrees first. A Niton may have both. */
  pairs: AxisColumns[];
  zone: number | null;
  hemisphere: number | null;
}

/** An easting has six digits, so 673,412 is no fraction. Nor is 673.412. */
const GRID_GROUPING: Grouping = { '.': true, ',': true };
const LOCAL_GROUPING: Grouping = { '.': false, ',': false };
const NO_DATA_CODE = /^-9{3,5}\b/;
const LOCAL_AXIS = /^local|^[xy] (m+|metres|meters)$/;
const THOUSANDS = /^\d{3}[.,]\d{3}$/;
const MILLIONS = /\d[.,]\d{3}[.,]\d{3}/;

/** Without the letters of `E 673412` or `673412 mE`. */
const gridFigure = (text: string): string =>
  text.normalize('NFKC').replace(/^[en]\s*|\s*m?\s*[en]?$/gi, '');

/** A row's x and y as numbers, NaN where there is none. */
export function readAxes(xText: string, yText: string, areDegrees: boolean): [number, number] {
  if (!xText || !yText || NO_DATA_CODE.test(xText)) return [NaN, NaN];
  if (areDegrees) return [parseAngle(xText, 'lon'), parseAngle(yText, 'lat')];
  const plain: [number, number] = [Number(xText), Number(yText)];
  if (plain[0] && plain[1]) return plain;
  const [x, y] = [gridFigure(xText), gridFigure(yText)];
  const grouping = THOUSANDS.test(x) && MILLIONS.test(y) ? GRID_GROUPING : LOCAL_GROUPING;
  return [readNumber(x, grouping)?.value ?? NaN, readNumber(y, grouping)?.value ?? NaN];
}

/** Whole numbers near zero are a local grid's metres, not degrees. */
function holdDegrees(x: number, y: number, sampled: readonly string[][]): boolean {
  const points = sampled
    .map((cells) => readAxes(cells[x]!, cells[y]!, true))
    .filter(([east, north]) => hasCoordinates(east, north));
  const fitting = points.filter((point) => point.every((value) => Math.abs(value) <= 180));
  const spread = (axis: 0 | 1): number => {
    const sorted = fitting.map((point) => Math.abs(point[axis])).sort((a, b) => a - b);
    return sorted[Math.floor(sorted.length * 0.75)]! - sorted[Math.floor(sorted.length * 0.25)]!;
  };
  const figures = fitting.flat();
  const hasDecimals = (count: number): boolean =>
    figures.some((value) => value !== Number(value.toFixed(count - 1)));
  return (
    fitting.length > points.length / 2 &&
    (hasDecimals(3) || (hasDecimals(1) && spread(0) < 1 && spread(1) < 1))
  );
}

export function axisColumns(
  [x, y]: [number, number],
  headers: readonly string[],
  sampled: readonly string[][],
  areDegrees = !LOCAL_AXIS.test(headerKey(headers[x]!)) && holdDegrees(x, y, sampled),
): AxisColumns {
  const parts = areDegrees
    ? {
        lon: findAngleParts('lon', x, headers, sampled),
        lat: findAngleParts('lat', y, headers, sampled),
      }
    : null;
  return { x, y, areDegrees, parts };
}

/** Every column that positions are read from. */
export const positionColumns = ({ pairs, zone, hemisphere }: CoordinateColumns): number[] =>
  [
    zone,
    hemisphere,
    ...pairs.flatMap(({ x, y, parts }) =>
      [x, y].concat(parts?.lon.columns ?? [], parts?.lat.columns ?? []),
    ),
  ].filter((column) => column !== null);

/** `sampled` is some of the table's rows, as `sampledCells` gives them. */
export function findCoordinateColumns(
  headers: readonly string[],
  sampled: readonly string[][],
): CoordinateColumns {
  const named = columnsByField(headers);
  const filled = (column: number): number => sampled.filter((cells) => cells[column]).length;
  const fullest = (columns: number[]): number | undefined =>
    columns.sort((a, b) => filled(b) - filled(a))[0];
  // A Y with its error beside it is yttrium, whatever else the file holds.
  const isYttrium = (column: number): boolean => {
    const next = headers[column + 1] ?? '';
    const beside = parseElementHeader(next);
    return Boolean(bareRole(next)) || (beside?.species.formula === 'Y' && beside.role !== 'value');
  };

  const pairs: AxisColumns[] = [];
  const addPair = (x?: number, y?: number, areDegrees?: boolean): void => {
    if (x === undefined || y === undefined) return;
    pairs.push(axisColumns([x, y], headers, sampled, areDegrees));
  };
  addPair(fullest(named('longitude')), fullest(named('latitude')), true);
  addPair(fullest(named('easting')), fullest(named('northing')));
  for (const x of named('x')) {
    const ys = named('y').filter((column) => !isYttrium(column));
    // Of a Y on either side, the one before is yttrium at the end of the elements.
    const distance = (y: number): number => Math.abs(y - x - 0.25);
    addPair(x, ys.sort((a, b) => distance(a) - distance(b))[0]);
  }
  const holdsZones = (column: number): boolean =>
    filled(column) === 0 || sampled.some((cells) => parseZone(cells[column]!));
  return {
    pairs: pairs.sort((a, b) => Number(b.areDegrees) - Number(a.areDegrees)),
    zone: named('zone').find(holdsZones) ?? null,
    hemisphere: named('hemisphere')[0] ?? null,
  };
}

/** A row's zone, from its zone and hemisphere cells. */
export function readZone(zone: string, hemisphere: string, northing: number): WrittenZone | null {
  const written = parseZone(zone, northing);
  const letter = hemisphere[0]?.toUpperCase();
  return written && (letter === 'N' || letter === 'S')
    ? { ...written, hemisphere: letter }
    : written;
}

export const systemOfZone = (written: WrittenZone | null): CoordinateSystem | null =>
  written?.hemisphere ? { kind: 'utm', zone: written.zone, hemisphere: written.hemisphere } : null;
