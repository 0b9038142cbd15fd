// Alone, since the whole of proj4 takes longer to load than the rest of the map.
import utm, { type Projection } from 'proj4/lib/projections/utm.js';
import type { LatLon, UtmZone } from './coordinates';

export interface UtmPoint extends UtmZone {
  easting: number;
  northing: number;
}

/** In metres. An easting has six digits anywhere in or near its zone. */
export const UTM_RANGE = {
  easting: { least: 100_000, most: 999_999 },
  northing: { least: 0, most: 10_000_000 },
} as const;

export const isUtmZoneNumber = (zone: number): boolean =>
  Number.isInteger(zone) && zone >= 1 && zone <= 60;

const WGS84_FLATTENING = 1 / 298.257223563;
const WGS84 = { a: 6_378_137, es: WGS84_FLATTENING * (2 - WGS84_FLATTENING) };
const RADIANS_PER_DEGREE = Math.PI / 180;

const projections = new Map<number, Projection>();

function projectionOf({ zone, hemisphere }: UtmZone): Projection {
  const utmSouth = hemisphere === 'S';
  const key = utmSouth ? -zone : zone;
  let projection = projections.get(key);
  if (!projection) {
    projection = { ...WGS84, zone, utmSouth } as Projection;
    utm.init.call(projection);
    projections.set(key, projection);
  }
  return projection;
}

/** The six-degree zone that holds a point. */
export function zoneAt({ lat, lon }: LatLon): UtmZone {
  const eastOfDateLine = (((lon + 180) % 360) + 360) % 360;
  return { zone: Math.floor(eastOfDateLine / 6) + 1, hemisphere: lat < 0 ? 'S' : 'N' };
}

export function toUtm(point: LatLon, zone: UtmZone = zoneAt(point)): UtmPoint {
  const { x, y } = projectionOf(zone).forward({
    x: point.lon * RADIANS_PER_DEGREE,
    y: point.lat * RADIANS_PER_DEGREE,
  });
  return { zone: zone.zone, hemisphere: zone.hemisphere, easting: x, northing: y };
}

export function fromUtm(point: UtmPoint): LatLon {
  const { x, y } = projectionOf(point).inverse({ x: point.easting, y: point.northing });
  return { lat: y / RADIANS_PER_DEGREE, lon: x / RADIANS_PER_DEGREE };
}
