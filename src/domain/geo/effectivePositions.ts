import type { Positions } from './coordinates';

const AXES = ['x', 'y', 'lat', 'lon'] as const;

/** A dataset's own positions, with those of a GPS file filling the gaps or replacing them. */
export function effectivePositions(
  own: Positions,
  joined: Positions,
  replacesExisting: boolean,
): Positions {
  const merged = { x: own.x.slice(), y: own.y.slice(), lat: own.lat.slice(), lon: own.lon.slice() };
  for (let row = 0; row < own.lat.length; row++) {
    if (Number.isNaN(joined.lat[row])) continue;
    if (!replacesExisting && !Number.isNaN(own.lat[row])) continue;
    for (const axis of AXES) merged[axis][row] = joined[axis][row]!;
  }
  return merged;
}
