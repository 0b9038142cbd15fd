import type { Work } from '../work';
import { type CoordinateSystem, type LatLon, type Positions, wrapLongitude } from './coordinates';
import { extentOf, middleLongitude } from './extent';
import { fromUtm, UTM_RANGE } from './utm';

const ROWS_PER_STEP = 250;
const METRES_PER_DEGREE = 111_195;

type RangeCheck = (x: number, y: number) => boolean;

const fitsDegrees: RangeCheck = (x, y) => Math.abs(x) <= 180 && Math.abs(y) <= 90;

const fitsUtm: RangeCheck = (x, y) =>
  x >= UTM_RANGE.easting.least &&
  x <= UTM_RANGE.easting.most &&
  y >= UTM_RANGE.northing.least &&
  y <= UTM_RANGE.northing.most;

/** An analyser with no satellite fix writes 0, 0. */
export const hasCoordinates = (x: number, y: number): boolean =>
  !Number.isNaN(x) && !Number.isNaN(y) && (x !== 0 || y !== 0);

/** In WGS84, x is the longitude. Empty, 0,0 and out-of-range coordinates are left unlocated. */
export function* locate(
  x: Float64Array,
  y: Float64Array,
  system: CoordinateSystem,
): Work<Positions> {
  const lat = new Float64Array(x.length).fill(NaN);
  const lon = lat.slice();
  for (let row = 0; row < x.length; row++) {
    if (row % ROWS_PER_STEP === 0) yield row / x.length;
    const point = pointAt(x[row]!, y[row]!, system);
    if (!point) continue;
    lat[row] = point.lat;
    lon[row] = point.lon;
  }
  return { x, y, lat, lon };
}

function pointAt(x: number, y: number, system: CoordinateSystem): LatLon | null {
  if (system.kind === 'otherGrid' || !hasCoordinates(x, y)) return null;
  if (system.kind === 'wgs84') return fitsDegrees(x, y) ? { lat: y, lon: x } : null;
  const { zone, hemisphere } = system;
  return fitsUtm(x, y) ? fromUtm({ zone, hemisphere, easting: x, northing: y }) : null;
}

/** Why coordinates are out of range, as far as the numbers tell. */
export type Misfit = 'swapped' | 'notDegrees' | 'notMetres' | 'outOfRange';

export interface Spread {
  centre: LatLon;
  /** In metres, from west to east. */
  width: number;
  /** In metres, from south to north. */
  height: number;
}

export interface Placement {
  total: number;
  located: number;
  outOfRange: number;
  /** The commonest cause among the rows that are out of range. */
  misfit: Misfit | null;
  isOtherGrid: boolean;
  /** Null when nothing is located. */
  extent: Spread | null;
}

export function describePlacement(positions: Positions, system: CoordinateSystem): Placement {
  const { x, y, lat } = positions;
  const isOtherGrid = system.kind === 'otherGrid';
  const misfits = new Map<Misfit, number>();
  let located = 0;
  let outOfRange = 0;
  for (let row = 0; row < lat.length; row++) {
    if (!Number.isNaN(lat[row])) located++;
    else if (!isOtherGrid && hasCoordinates(x[row]!, y[row]!)) {
      const misfit = misfitOf(x[row]!, y[row]!, system);
      misfits.set(misfit, (misfits.get(misfit) ?? 0) + 1);
      outOfRange++;
    }
  }
  const misfit = [...misfits].sort((a, b) => b[1] - a[1])[0]?.[0] ?? null;
  const extent = spreadOf(positions);
  return { total: lat.length, located, outOfRange, misfit, isOtherGrid, extent };
}

function misfitOf(x: number, y: number, system: CoordinateSystem): Misfit {
  if (system.kind === 'wgs84') {
    if (fitsDegrees(y, x)) return 'swapped';
    return fitsUtm(x, y) || fitsUtm(y, x) ? 'notDegrees' : 'outOfRange';
  }
  if (fitsUtm(y, x)) return 'swapped';
  return fitsDegrees(x, y) || fitsDegrees(y, x) ? 'notMetres' : 'outOfRange';
}

function spreadOf(positions: Positions): Spread | null {
  const extent = extentOf(positions);
  if (!extent) return null;
  const { south, north, west, east } = extent;
  const centre = { lat: (south + north) / 2, lon: wrapLongitude(middleLongitude(extent)) };
  return {
    centre,
    width: (east - west) * METRES_PER_DEGREE * Math.cos((centre.lat * Math.PI) / 180),
    height: (north - south) * METRES_PER_DEGREE,
  };
}
