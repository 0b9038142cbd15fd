import type { LatLon } from './coordinates';
import type { Extent } from './extent';

/** The shares of the way from `start` to `end` between which a value is from `low` to `high`. */
function sharesWithin(start: number, end: number, low: number, high: number): [number, number] {
  if (start === end) return start >= low && start <= high ? [0, 1] : [1, 0];
  const [atLow, atHigh] = [(low - start) / (end - start), (high - start) / (end - start)];
  return [Math.min(atLow, atHigh), Math.max(atLow, atHigh)];
}

/** The part of a nearly straight path that lies in a box (Liang–Barsky, segment by segment). */
export function clipPath(path: readonly LatLon[], box: Extent): LatLon[] {
  const inside: LatLon[] = [];
  for (let index = 1; index < path.length; index++) {
    const [from, to] = [path[index - 1]!, path[index]!];
    const across = sharesWithin(from.lon, to.lon, box.west, box.east);
    const up = sharesWithin(from.lat, to.lat, box.south, box.north);
    const [enters, leaves] = [Math.max(0, across[0], up[0]), Math.min(1, across[1], up[1])];
    if (!(enters < leaves)) continue;
    const at = (share: number): LatLon => ({
      lat: from.lat + (to.lat - from.lat) * share,
      lon: from.lon + (to.lon - from.lon) * share,
    });
    if (inside.length === 0) inside.push(at(enters));
    inside.push(at(leaves));
  }
  return inside;
}
