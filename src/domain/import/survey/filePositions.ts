import type { Axis, WrittenZone } from '../../geo/angles';
import type { CoordinateSystem, Positions } from '../../geo/coordinates';
import { hasCoordinates, locate } from '../../geo/locate';
import type { Work } from '../../work';
import { withAnglePart } from '../columns/angleParts';
import {
  type AxisColumns,
  type CoordinateColumns,
  readAxes,
  readZone,
  systemOfZone,
} from '../columns/coordinateColumns';

const ROWS_PER_TURN = 500;

export interface FilePositions {
  positions: Positions;
  /** The columns that they came from. Null when the file has none. */
  axes: AxisColumns | null;
  /** Null for eastings and northings whose zone is not known, which are left unlocated. */
  system: CoordinateSystem | null;
  /** What the file says of its zone. */
  writtenZone: WrittenZone | null;
}

/** A column's trimmed cells, or blanks for no column. */
type CellsOf = (column: number | null) => readonly string[];

interface Points {
  axes: AxisColumns;
  x: Float64Array;
  y: Float64Array;
  /** The rows that have coordinates. */
  rows: number[];
}

function axisText(axes: AxisColumns, axis: Axis, cellsOf: CellsOf): (row: number) => string {
  const cells = cellsOf(axis === 'lon' ? axes.x : axes.y);
  const { columns = [], point = '' } = axes.parts?.[axis] ?? {};
  const parts = columns.map(cellsOf);
  return (row) => {
    let text = cells[row]!;
    for (let at = 0; at < parts.length; at++) text = withAnglePart(text, parts[at]![row]!, axis);
    return withAnglePart(text, point, axis);
  };
}

function* readPoints(axes: AxisColumns, cellsOf: CellsOf): Work<Points> {
  const [xText, yText] = [axisText(axes, 'lon', cellsOf), axisText(axes, 'lat', cellsOf)];
  const x = new Float64Array(cellsOf(axes.x).length);
  const y = x.slice();
  const rows: number[] = [];
  for (let row = 0; row < x.length; row++) {
    if (row % ROWS_PER_TURN === 0) yield 0;
    const point = readAxes(xText(row), yText(row), axes.areDegrees);
    x[row] = point[0];
    y[row] = point[1];
    if (hasCoordinates(point[0], point[1])) rows.push(row);
  }
  return { axes, x, y, rows };
}

/** The rows of each zone that the file names. A row that names none takes the file's only zone. */
function* rowsByZone(
  { rows, y }: Points,
  zones: readonly string[],
  hemispheres: readonly string[],
): Work<{ zone: WrittenZone | null; rows: number[] }[]> {
  const groups = new Map<string, { zone: WrittenZone | null; rows: number[] }>();
  for (const row of rows) {
    if (row % ROWS_PER_TURN === 0) yield 0;
    const zone = zones[row] ? readZone(zones[row], hemispheres[row]!, y[row]!) : null;
    const key = zone ? `${zone.zone}${zone.hemisphere}` : '';
    const group = groups.get(key) ?? { zone, rows: [] };
    groups.set(key, group);
    group.rows.push(row);
  }
  const named = [...groups.values()].filter(({ zone }) => zone);
  if (named.length > 1) return named.sort((a, b) => b.rows.length - a.rows.length);
  return [{ zone: named[0]?.zone ?? null, rows }];
}

/** Latitudes and longitudes win. Eastings and northings locate the other rows, zone by zone. */
export function* readPositions(
  columns: CoordinateColumns,
  cellsOf: CellsOf,
  coordinateSystem: CoordinateSystem | null | undefined,
  gridSystem?: CoordinateSystem,
): Work<FilePositions> {
  const filled: Points[] = [];
  for (const axes of columns.pairs) {
    const points = yield* readPoints(axes, cellsOf);
    if (points.rows.length > 0) filled.push(points);
  }
  const degrees = filled.find(({ axes }) => axes.areDegrees);
  const grid = filled.find(({ axes }) => !axes.areDegrees);
  const zones =
    grid && (yield* rowsByZone(grid, cellsOf(columns.zone), cellsOf(columns.hemisphere)));
  const chosen = (grid && gridSystem) ?? coordinateSystem;
  const writtenZone = zones?.[0]?.zone ?? null;

  const main = degrees ?? grid;
  if (!main) {
    const none = new Float64Array(cellsOf(null).length).fill(NaN);
    const positions = { x: none, y: none, lat: none, lon: none };
    return { positions, axes: columns.pairs[0] ?? null, system: { kind: 'wgs84' }, writtenZone };
  }

  const detected = degrees ? ({ kind: 'wgs84' } as const) : systemOfZone(writtenZone);
  const system =
    chosen === undefined || (degrees && grid && chosen?.kind === 'utm') ? detected : chosen;
  const positions = yield* locate(main.x, main.y, system ?? { kind: 'otherGrid' });
  const result = { positions, axes: main.axes, system, writtenZone };
  if (
    !grid ||
    !zones ||
    (!degrees && zones.length === 1) ||
    !system ||
    system.kind === 'otherGrid'
  ) {
    return result;
  }

  // No one system describes such a file, so every position is kept in degrees.
  const { lat, lon } = positions;
  if (!degrees) for (const axis of [lat, lon]) axis.fill(NaN);
  const given = chosen?.kind === 'utm' ? chosen : null;
  for (const { zone, rows } of zones) {
    const own = systemOfZone(
      zone && { ...zone, hemisphere: zone.hemisphere ?? given?.hemisphere ?? null },
    );
    const zoneSystem = own ?? given;
    if (!zoneSystem) continue;
    const gaps = rows.filter((row) => Number.isNaN(lat[row]));
    const pick = (axis: Float64Array): Float64Array => Float64Array.from(gaps, (row) => axis[row]!);
    const located = yield* locate(pick(grid.x), pick(grid.y), zoneSystem);
    gaps.forEach((row, index) => {
      lat[row] = located.lat[index]!;
      lon[row] = located.lon[index]!;
    });
  }
  const [x, y] = [
    lon.map((value, row) => value || main.x[row]!),
    lat.map((value, row) => value || main.y[row]!),
  ];
  return { ...result, positions: { x, y, lat, lon }, system: { kind: 'wgs84' } };
}
