import { type Extent, extentOf, longitudeNear, middleLongitude } from '@/domain/geo/extent';
import { worldX, worldY } from '@/domain/geo/mercator';

/** A dataset's samples on the unit world, by row. An unlocated sample is at NaN. */
export interface SurveyPoints {
  lat: Float64Array;
  lon: Float64Array;
  x: Float64Array;
  y: Float64Array;
  isQc: Uint8Array;
  /** Located or not: the population of the class breaks. */
  surveyRows: Uint32Array;
  /** Of the survey samples, since QC samples are often read at camp. Without any, of the rest. */
  extent: Extent | null;
  /** Changes when any position does. */
  key: string;
  middleX: number;
  /** The usual distance between neighbouring samples. */
  spacing: number;
}

const PROBES = 7;
/** Far enough down the list of neighbours to look past repeat readings of one station. */
const NEIGHBOUR_RANK = 4;

export function surveyPoints(lat: Float64Array, lon: Float64Array, isQc: Uint8Array): SurveyPoints {
  const surveyRows = rowsWithout(isQc);
  const extent = extentOf({ lat, lon }, surveyRows) ?? extentOf({ lat, lon });
  const middle = extent ? middleLongitude(extent) : 0;
  const { x, y, key } = project(lat, lon, middle);
  const spacing = usualSpacing(x, y);
  return { lat, lon, x, y, key, isQc, surveyRows, extent, spacing, middleX: worldX(middle) };
}

function rowsWithout(marked: Uint8Array): Uint32Array {
  const rows = new Uint32Array(marked.length);
  let count = 0;
  for (let row = 0; row < marked.length; row++) if (!marked[row]) rows[count++] = row;
  return rows.subarray(0, count);
}

function project(
  lat: Float64Array,
  lon: Float64Array,
  middle: number,
): Pick<SurveyPoints, 'x' | 'y' | 'key'> {
  const x = new Float64Array(lat.length);
  const y = new Float64Array(lat.length);
  let checksum = 0;
  for (let row = 0; row < lat.length; row++) {
    x[row] = worldX(longitudeNear(lon[row]!, middle));
    y[row] = worldY(lat[row]!);
    checksum += lat[row]! * Math.PI + lon[row]! || 0;
  }
  return { x, y, key: String(checksum) };
}

function usualSpacing(x: Float64Array, y: Float64Array): number {
  const distances: number[] = [];
  const stride = Math.max(1, x.length / PROBES);
  for (let row = Math.floor(stride / 2); row < x.length; row += Math.ceil(stride)) {
    while (Number.isNaN(y[row])) row++;
    if (row < x.length) distances.push(distanceToNeighbour(x, y, row));
  }
  return distances.sort((a, b) => a - b)[distances.length >> 1] ?? Infinity;
}

function distanceToNeighbour(x: Float64Array, y: Float64Array, from: number): number {
  const nearest = new Float64Array(NEIGHBOUR_RANK).fill(Infinity);
  const fromX = x[from]!;
  const fromY = y[from]!;
  let furthest = Infinity;
  for (let row = 0; row < x.length; row++) {
    const across = x[row]! - fromX;
    const down = y[row]! - fromY;
    const squared = across * across + down * down;
    if (!(squared < furthest) || squared === 0) continue;
    let place = NEIGHBOUR_RANK - 1;
    for (; place > 0 && nearest[place - 1]! > squared; place--)
      nearest[place] = nearest[place - 1]!;
    nearest[place] = squared;
    furthest = nearest[NEIGHBOUR_RANK - 1]!;
  }
  return Math.sqrt(furthest);
}
