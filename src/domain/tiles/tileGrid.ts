import type { Extent } from '../geo/extent';
import { METRES_PER_DEGREE, metresPerPixel } from '../geo/mercator';

/** The tiles of one zoom level, first to last, with y counted from the north. */
export interface TileRange {
  z: number;
  minX: number;
  maxX: number;
  minY: number;
  maxY: number;
}

const RADIANS = Math.PI / 180;

/** MBTiles and TMS count rows from the south: row = 2^z − 1 − y, and the same back again. */
export const flipRow = (z: number, y: number): number => 2 ** z - 1 - y;

const longitudeOf = (z: number, x: number): number => (x / 2 ** z) * 360 - 180;

/** Web Mercator: latitude = atan(sinh(π (1 − 2y / 2^z))). */
const latitudeOf = (z: number, y: number): number =>
  Math.atan(Math.sinh(Math.PI * (1 - (2 * y) / 2 ** z))) / RADIANS;

function rangeBounds({ z, minX, maxX, minY, maxY }: TileRange): Extent {
  return {
    south: latitudeOf(z, maxY + 1),
    west: longitudeOf(z, minX),
    north: latitudeOf(z, minY),
    east: longitudeOf(z, maxX + 1),
  };
}

/** A coarse tile that lies over the fine ones is mostly margin, so only those beyond them count. */
function widen(fine: TileRange, coarse: TileRange): TileRange {
  const scale = 2 ** (fine.z - coarse.z);
  const first = (own: number, other: number): number =>
    other < Math.floor(own / scale) ? other * scale : own;
  const last = (own: number, other: number): number =>
    other > Math.floor(own / scale) ? (other + 1) * scale - 1 : own;
  return {
    z: fine.z,
    minX: first(fine.minX, coarse.minX),
    maxX: last(fine.maxX, coarse.maxX),
    minY: first(fine.minY, coarse.minY),
    maxY: last(fine.maxY, coarse.maxY),
  };
}

/** The ground covered by one or more levels. */
export const coveredBounds = (levels: readonly TileRange[]): Extent =>
  rangeBounds([...levels].sort((a, b) => b.z - a.z).reduce(widen));

/** Null where they do not overlap. */
export function overlap(a: Extent, b: Extent): Extent | null {
  const shared = {
    south: Math.max(a.south, b.south),
    west: Math.max(a.west, b.west),
    north: Math.min(a.north, b.north),
    east: Math.min(a.east, b.east),
  };
  return shared.south < shared.north && shared.west < shared.east ? shared : null;
}

const middleLatitude = ({ south, north }: Extent): number => (south + north) / 2;

/** On a sphere, with the width taken across the middle. */
export function groundKilometres(bounds: Extent): { width: number; height: number } {
  const degree = METRES_PER_DEGREE / 1_000;
  return {
    width: degree * (bounds.east - bounds.west) * Math.cos(middleLatitude(bounds) * RADIANS),
    height: degree * (bounds.north - bounds.south),
  };
}

export const pixelMetres = (bounds: Extent, z: number): number =>
  metresPerPixel(middleLatitude(bounds), z);
