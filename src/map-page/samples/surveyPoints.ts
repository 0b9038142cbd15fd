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
  extent: Extent | null;
  middleX: number;
  /** The usual distance between neighbouring samples. */
  spacing: number;
}

const PROBES = 9;
/** Far enough down the list of neighbours to look past repeat readings of one station. */
const NEIGHBOUR_RANK = 4;

export function surveyPoints(lat: Float64Array, lon: Float64Array, isQc: Uint8Array): SurveyPoints {
  const extent = extentOf({ lat, lon });
  const middle = extent ? middleLongitude(extent) : 0;
  const x = new Float64Array(lat.length);
  const y = new Float64Array(lat.length);
  const surveyRows = new Uint32Array(lat.length);
  let surveyCount = 0;
  for (let row = 0; row < lat.length; row++) {
    x[row] = worldX(longitudeNear(lon[row]!, middle));
    y[row] = worldY(lat[row]!);
    if (!isQc[row]) surveyRows[surveyCount++] = row;
  }
  return {
    lat,
    lon,
    x,
    y,
    isQc,
    extent,
    surveyRows: surveyRows.subarray(0, surveyCount),
    middleX: worldX(middle),
    spacing: usualSpacing(x, y),
  };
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
