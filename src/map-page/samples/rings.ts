import { MAP_SYMBOL_NAMES } from '@/domain/statistics/mapClasses';
import type { Box, Frame, ScreenPoint } from '../frame';
import { type Cells, cellsOver } from './cells';
import type { SymbolGroup } from './colouring';
import type { SurveyPoints } from './surveyPoints';

export interface Ring extends ScreenPoint {
  radius: number;
  count: number;
  /** By symbol. */
  counts: Uint32Array;
  /** Its samples are those in this part of the screen. */
  cell: Box;
}

export interface Clusters {
  rings: Ring[];
  /** The samples of cells that hold too few for a ring. */
  loose: SymbolGroup[];
}

const SMALLEST_CELL = 64;
const FEWEST_IN_RING = 4;
const SYMBOLS = MAP_SYMBOL_NAMES.length;

interface Tally {
  totals: Uint32Array;
  bySymbol: Uint32Array;
  sumX: Float64Array;
  sumY: Float64Array;
  /** The first few rows of each cell, lowest symbol first. */
  firstRows: Uint32Array;
}

/** One pass over the samples. Cells regroup at every half level of zoom, and stretch in between. */
export function clusterSamples(
  points: SurveyPoints,
  groups: SymbolGroup[],
  frame: Frame,
): Clusters {
  const cells = cellsOver(frame, SMALLEST_CELL * 2 ** (frame.zoom % 0.5), 0);
  const tally: Tally = {
    totals: new Uint32Array(cells.count),
    bySymbol: new Uint32Array(cells.count * SYMBOLS),
    sumX: new Float64Array(cells.count),
    sumY: new Float64Array(cells.count),
    firstRows: new Uint32Array(cells.count * FEWEST_IN_RING),
  };
  for (const group of groups) addToTally(tally, points, group, cells);

  const rings: Ring[] = [];
  const looseRows = MAP_SYMBOL_NAMES.map((): number[] => []);
  tally.totals.forEach((count, cell) => {
    const counts = tally.bySymbol.subarray(cell * SYMBOLS, (cell + 1) * SYMBOLS);
    if (count >= FEWEST_IN_RING) {
      const x = (tally.sumX[cell]! / count) * frame.scale - frame.left;
      const y = (tally.sumY[cell]! / count) * frame.scale - frame.top;
      rings.push(ringInside(cellBox(cells, cell), { x, y }, count, counts));
    } else if (count > 0) {
      let next = cell * FEWEST_IN_RING;
      counts.forEach((share, symbol) => {
        looseRows[symbol]!.push(...tally.firstRows.subarray(next, (next += share)));
      });
    }
  });
  const loose = looseRows.map((rows, symbol) => ({ symbol, rows: Uint32Array.from(rows) }));
  return { rings, loose: loose.filter(({ rows }) => rows.length > 0) };
}

function addToTally(
  { totals, bySymbol, sumX, sumY, firstRows }: Tally,
  { x, y }: SurveyPoints,
  { symbol, rows }: SymbolGroup,
  { indexAt }: Cells,
): void {
  for (let index = 0; index < rows.length; index++) {
    const row = rows[index]!;
    const cell = indexAt(x[row]!, y[row]!);
    if (cell < 0) continue;
    const before = totals[cell]!++;
    if (before < FEWEST_IN_RING) firstRows[cell * FEWEST_IN_RING + before] = row;
    bySymbol[cell * SYMBOLS + symbol]!++;
    sumX[cell]! += x[row]!;
    sumY[cell]! += y[row]!;
  }
}

function cellBox({ size, columns, ...corner }: Cells, cell: number): Box {
  const left = corner.left + (cell % columns) * size;
  const top = corner.top + Math.floor(cell / columns) * size;
  return { left, top, right: left + size, bottom: top + size };
}

/** As near its samples' centre as it can be without leaving the cell, so no two rings overlap. */
function ringInside(cell: Box, centre: ScreenPoint, count: number, counts: Uint32Array): Ring {
  const radius = 13 + 2 * String(count).length;
  const room = radius + 4;
  return {
    x: Math.max(cell.left + room, Math.min(cell.right - room, centre.x)),
    y: Math.max(cell.top + room, Math.min(cell.bottom - room, centre.y)),
    radius,
    count,
    counts,
    cell,
  };
}
