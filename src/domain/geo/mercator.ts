/** Web Mercator, on a world that is one unit square with its origin in the north-west. */

const RADIANS = Math.PI / 180;
const HIGHEST_LATITUDE = 85.0511287798;
const EQUATOR_METRES = 40_075_016.686;
const WORLD_PIXELS_AT_ZOOM_0 = 256;

export const METRES_PER_DEGREE = EQUATOR_METRES / 360;

export const worldX = (lon: number): number => lon / 360 + 0.5;

/** y = ½ − ln((1 + sin φ) / (1 − sin φ)) / 4π */
export function worldY(lat: number): number {
  const sine = Math.sin(Math.max(-HIGHEST_LATITUDE, Math.min(HIGHEST_LATITUDE, lat)) * RADIANS);
  return 0.5 - Math.log((1 + sine) / (1 - sine)) / (4 * Math.PI);
}

export const worldPixels = (zoom: number): number => WORLD_PIXELS_AT_ZOOM_0 * 2 ** zoom;

export const metresPerPixel = (lat: number, zoom: number): number =>
  (EQUATOR_METRES * Math.cos(lat * RADIANS)) / worldPixels(zoom);
