import proj4 from 'proj4';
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

const converters = new Map<string, proj4.Converter>();

function converterFor({ zone, hemisphere }: UtmZone): proj4.Converter {
  const definition = `+proj=utm +zone=${zone}${hemisphere === 'S' ? ' +south' : ''} +datum=WGS84`;
  const converter = converters.get(definition) ?? proj4(definition);
  converters.set(definition, converter);
  return converter;
}

/** The six-degree zone that holds a point. */
export function zoneAt({ lat, lon }: LatLon): UtmZone {
  const eastOfDateLine = (((lon + 180) % 360) + 360) % 360;
  return { zone: Math.floor(eastOfDateLine / 6) + 1, hemisphere: lat < 0 ? 'S' : 'N' };
}

export function toUtm(point: LatLon, zone: UtmZone = zoneAt(point)): UtmPoint {
  const { x, y } = converterFor(zone).forward({ x: point.lon, y: point.lat });
  return { zone: zone.zone, hemisphere: zone.hemisphere, easting: x, northing: y };
}

export function fromUtm(point: UtmPoint): LatLon {
  const { x, y } = converterFor(point).inverse({ x: point.easting, y: point.northing });
  return { lat: y, lon: x };
}
