/** In degrees. Across the 180° meridian, `east` goes on past 180. */
export interface Extent {
  south: number;
  north: number;
  west: number;
  east: number;
}

/** The same meridian, named within half a turn of `near`. */
export const longitudeNear = (lon: number, near: number): number =>
  lon - 360 * Math.round((lon - near) / 360);

export const middleLongitude = ({ west, east }: Extent): number => (west + east) / 2;

/**
 * The box around the located points, or null without any. It goes the short way round the globe,
 * so that `longitudeNear(lon, middleLongitude(extent))` keeps a survey across 180° in one piece.
 */
export function extentOf(
  { lat, lon }: { lat: ArrayLike<number>; lon: ArrayLike<number> },
  rows?: ArrayLike<number>,
): Extent | null {
  let [south, north, west, east] = [Infinity, -Infinity, Infinity, -Infinity];
  let [firstEastern, lastWestern] = [Infinity, -Infinity];
  const count = (rows ?? lat).length;
  for (let index = 0; index < count; index++) {
    const row = rows ? rows[index]! : index;
    const y = lat[row]!;
    const x = lon[row]!;
    if (Number.isNaN(y)) continue;
    if (y < south) south = y;
    if (y > north) north = y;
    if (x < west) west = x;
    if (x > east) east = x;
    if (x >= 0 && x < firstEastern) firstEastern = x;
    if (x < 0 && x > lastWestern) lastWestern = x;
  }
  if (south > north) return null;
  const isShorterAcross180 =
    west < 0 && east >= 0 && lastWestern + 360 - firstEastern < east - west;
  return isShorterAcross180
    ? { south, north, west: firstEastern, east: lastWestern + 360 }
    : { south, north, west, east };
}
