import type { LatLon } from '@/domain/geo/coordinates';
import { type Extent, longitudeNear, middleLongitude } from '@/domain/geo/extent';
import { METRES_PER_DEGREE } from '@/domain/geo/mercator';

/** A frame on paper, north up, with one scale across and down. Lengths are in pixels. */
export interface MapSheet {
  left: number;
  right: number;
  top: number;
  bottom: number;
  /** The ground inside the frame. */
  view: Extent;
  metresPerPixel: number;
  x: (lon: number) => number;
  y: (lat: number) => number;
  holds: (point: LatLon) => boolean;
}

/** Room for the grid's labels. */
const MARGIN = { left: 84, top: 4 };
/** Keeps the samples clear of the frame, the scale bar and the north arrow. */
const PADDING = 44;
const HEIGHT = { least: 280, most: 560 };
const LEAST_METRES_PER_PIXEL = 0.1;

/** An equirectangular frame around the extent, true to scale at its middle latitude. */
export function mapSheet(extent: Extent, width: number): MapSheet {
  const middle = { lat: (extent.south + extent.north) / 2, lon: middleLongitude(extent) };
  const metresPerLon = METRES_PER_DEGREE * Math.max(0.01, Math.cos((middle.lat * Math.PI) / 180));
  const groundHeight = (extent.north - extent.south) * METRES_PER_DEGREE;
  const across = width - MARGIN.left - 1;
  const metresPerPixel = Math.max(
    LEAST_METRES_PER_PIXEL,
    ((extent.east - extent.west) * metresPerLon) / (across - 2 * PADDING),
    groundHeight / (HEIGHT.most - 2 * PADDING),
  );
  const down = Math.max(HEIGHT.least, groundHeight / metresPerPixel + 2 * PADDING);
  const halfLon = ((across / 2) * metresPerPixel) / metresPerLon;
  const halfLat = ((down / 2) * metresPerPixel) / METRES_PER_DEGREE;
  const eastOfMiddle = (lon: number): number => longitudeNear(lon, middle.lon) - middle.lon;
  return {
    ...MARGIN,
    right: MARGIN.left + across,
    bottom: MARGIN.top + down,
    metresPerPixel,
    view: {
      south: Math.max(-90, middle.lat - halfLat),
      north: Math.min(90, middle.lat + halfLat),
      west: middle.lon - Math.min(180, halfLon),
      east: middle.lon + Math.min(180, halfLon),
    },
    x: (lon) => MARGIN.left + (across / 2) * (1 + eastOfMiddle(lon) / halfLon),
    y: (lat) => MARGIN.top + (down / 2) * (1 - (lat - middle.lat) / halfLat),
    holds: ({ lat, lon }) =>
      Math.abs(lat - middle.lat) <= halfLat && Math.abs(eastOfMiddle(lon)) <= halfLon,
  };
}
