import type { Positions } from './coordinates';

const EQUATORIAL_RADIUS = 6_378_137;
const ECCENTRICITY_SQUARED = 0.00669437999014;
const RADIANS = Math.PI / 180;

/**
 * Metres from each of these located rows to the next, on the WGS84 ellipsoid. Each step is
 * √((M Δφ)² + (N cos φ Δλ)²), with M and N the radii of curvature at its middle latitude φ:
 * within 0.1 % for steps of up to 300 km outside the polar regions.
 */
export function groundSteps({ lat, lon }: Positions, rows: ArrayLike<number>): Float64Array {
  const { cos, sqrt } = Math;
  const steps = new Float64Array(Math.max(0, rows.length - 1));
  for (let index = 0; index < steps.length; index++) {
    const from = rows[index]!;
    const to = rows[index + 1]!;
    const cosine = cos(((lat[from]! + lat[to]!) / 2) * RADIANS);
    const squash = 1 / (1 - ECCENTRICITY_SQUARED * (1 - cosine * cosine));
    const turn = lon[to]! - lon[from]!;
    const east = (turn > 180 ? turn - 360 : turn < -180 ? turn + 360 : turn) * cosine;
    const north = (lat[to]! - lat[from]!) * squash * (1 - ECCENTRICITY_SQUARED);
    steps[index] = EQUATORIAL_RADIUS * RADIANS * sqrt(squash * (east * east + north * north));
  }
  return steps;
}
