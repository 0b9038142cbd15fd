import type { LatLon } from '@/domain/geo/coordinates';
import { worldX, worldY } from '@/domain/geo/mercator';

/** What is on screen: a point of the unit world is drawn at x × scale − left, y × scale − top. */
export interface Frame {
  zoom: number;
  scale: number;
  left: number;
  top: number;
  width: number;
  height: number;
}

export interface ScreenPoint {
  x: number;
  y: number;
}

export interface Box {
  left: number;
  top: number;
  right: number;
  bottom: number;
}

export const boxAround = ({ x, y }: ScreenPoint, reach: number): Box => ({
  left: x - reach,
  top: y - reach,
  right: x + reach,
  bottom: y + reach,
});

/** The same view, over the copy of the world that holds `x`. */
export function frameNear(frame: Frame, x: number): Frame {
  const turns = Math.round((frame.left + frame.width / 2) / frame.scale - x);
  return { ...frame, left: frame.left - turns * frame.scale };
}

export const onScreen = ({ scale, left, top }: Frame, { lat, lon }: LatLon): ScreenPoint => ({
  x: worldX(lon) * scale - left,
  y: worldY(lat) * scale - top,
});
