/** Parallel lists. A point with NaN in either is not drawn. */
export interface Points {
  x: ArrayLike<number>;
  y: ArrayLike<number>;
}

export const MOST_MARKERS = 1500;

/** The indexes of the points furthest left, right, up and down. */
type Extremes = [number, number, number, number];

/** One index for each square of the grid that holds a point, or null if that makes too many. */
function onePerSquare({ x, y }: Points, side: number, extremes: Extremes): number[] | null {
  const [left, right] = [x[extremes[0]]!, x[extremes[1]]!];
  const [top, bottom] = [y[extremes[2]]!, y[extremes[3]]!];
  const columns = Math.floor((right - left) / side) + 1;
  const isTaken = new Uint8Array(columns * (Math.floor((bottom - top) / side) + 1));
  const kept = new Set(extremes);
  for (let index = 0, n = x.length; index < n; index++) {
    const across = x[index]! - left;
    const down = y[index]! - top;
    const square = ((down / side) | 0) * columns + ((across / side) | 0);
    if (isTaken[square] || Number.isNaN(across + down)) continue;
    isTaken[square] = 1;
    if (kept.add(index).size > MOST_MARKERS) return null;
  }
  return [...kept];
}

/**
 * Which of these points, in pixels, to mark. A crowd is thinned to one point for each small
 * square, so a point that stands apart is kept, as are the outermost in each direction.
 */
export function thinMarkers(pixels: Points): number[] {
  const { x, y } = pixels;
  const drawable: number[] = [];
  let [left, right, top, bottom] = [-1, -1, -1, -1];
  for (let index = 0, n = x.length; index < n; index++) {
    if (Number.isNaN(x[index]! + y[index]!)) continue;
    if (drawable.length <= MOST_MARKERS) drawable.push(index);
    if (left < 0) left = right = top = bottom = index;
    if (x[index]! < x[left]!) left = index;
    if (x[index]! > x[right]!) right = index;
    if (y[index]! < y[top]!) top = index;
    if (y[index]! > y[bottom]!) bottom = index;
  }
  if (drawable.length <= MOST_MARKERS) return drawable;
  for (let side = 2; ; side *= 1.5) {
    const kept = onePerSquare(pixels, side, [left, right, top, bottom]);
    if (kept) return kept;
  }
}
