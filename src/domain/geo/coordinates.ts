import { longitudeNear } from './extent';

export interface LatLon {
  lat: number;
  lon: number;
}

export interface UtmZone {
  zone: number;
  hemisphere: 'N' | 'S';
}

/** What a file's x and y mean. On another grid they are kept, and the samples are unlocated. */
export type CoordinateSystem =
  { kind: 'wgs84' } | ({ kind: 'utm' } & UtmZone) | { kind: 'otherGrid' };

/** One entry per sample, NaN where there is none. `x` and `y` are as the file gave them. */
export interface Positions {
  x: Float64Array;
  y: Float64Array;
  lat: Float64Array;
  lon: Float64Array;
}

/** Positions taken from a separate GPS file. */
export interface PositionJoin {
  /** Several are parted by commas. */
  fileName: string;
  coordinateSystem: CoordinateSystem;
  /** Whether they win over the positions in the dataset's own file. */
  replacesExisting: boolean;
}

/** The same meridian, from -180 to 180. A longitude already in that range is not touched. */
export const wrapLongitude = (lon: number): number =>
  Math.abs(lon) <= 180 ? lon : longitudeNear(lon, 0);
