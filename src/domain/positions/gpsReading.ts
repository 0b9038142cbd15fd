import type { CoordinateSystem } from '../geo/coordinates';
import { describePlacement, type Placement } from '../geo/locate';
import {
  axisColumns,
  type CoordinateColumns,
  findCoordinateColumns,
  positionColumns,
} from '../import/columns/coordinateColumns';
import { readSampleId } from '../import/columns/idColumn';
import { type FilePositions, readPositions } from '../import/survey/filePositions';
import { isGarbled } from '../import/table/decoding';
import type { Work } from '../work';
import type { GpsTable } from './gpsTable';
import { type Matching, matchWaypoints } from './matching';
import { findNameColumn } from './nameColumn';

const ROWS_PER_STEP = 500;

export type GpsColumns = Record<'name' | 'x' | 'y', number | null>;

/** What the user has changed in the preview. Whatever is left out is read from the file. */
export interface GpsChoices {
  columns?: Partial<GpsColumns>;
  /** Null stands for UTM whose zone is still to be given. */
  coordinateSystem?: CoordinateSystem | null;
}

/** A GPS file as it reads under some choices, beside one dataset's samples. */
export interface GpsReading extends Omit<FilePositions, 'axes'> {
  columns: GpsColumns;
  placement: Placement;
  matching: Matching;
  /** Whether a header or a name did not decode. */
  isGarbled: boolean;
}

function coordinateColumns(
  { headers, sampled }: GpsTable,
  { x, y }: Partial<GpsColumns>,
): CoordinateColumns {
  const found = findCoordinateColumns(headers, sampled);
  if (x === undefined && y === undefined) return found;
  if (typeof x !== 'number' || typeof y !== 'number') return { ...found, pairs: [] };
  return { ...found, pairs: [axisColumns([x, y], headers, sampled)] };
}

/** Splits each row once, and keeps only the given columns. */
function* readColumns(
  { rowCount, cellsAt }: GpsTable,
  wanted: readonly (number | null)[],
): Work<(column: number | null) => string[]> {
  const columns = [...new Set(wanted)].filter((column) => column !== null);
  const kept = columns.map((): string[] => []);
  for (let row = 0; row < rowCount; row++) {
    if (row % ROWS_PER_STEP === 0) yield row / rowCount;
    const cells = cellsAt(row);
    for (let at = 0; at < columns.length; at++) kept[at]!.push(cells[columns[at]!]!);
  }
  const blanks = new Array<string>(rowCount).fill('');
  return (column) => (column === null ? blanks : kept[columns.indexOf(column)]!);
}

export function* readGpsTable(
  table: GpsTable,
  sampleIds: readonly string[],
  { columns: chosen = {}, coordinateSystem }: GpsChoices,
): Work<GpsReading> {
  const coordinates = coordinateColumns(table, chosen);
  const placeColumns = positionColumns(coordinates);
  const name = chosen.name ?? (yield* findNameColumn(table, placeColumns, sampleIds));
  const cellsOf = yield* readColumns(table, [name, ...placeColumns]);
  const { axes, ...placing } = yield* readPositions(coordinates, cellsOf, coordinateSystem);
  const { positions, system } = placing;
  const names = cellsOf(name).map(readSampleId);
  return {
    ...placing,
    columns: { name, x: axes?.x ?? chosen.x ?? null, y: axes?.y ?? chosen.y ?? null },
    placement: describePlacement(positions, system ?? { kind: 'otherGrid' }),
    matching: yield* matchWaypoints(sampleIds, { names, positions }),
    isGarbled: isGarbled(table.headers.join()) || names.some(isGarbled),
  };
}

type Obstacle =
  | 'noCoordinateColumns'
  | 'noIdColumn'
  | 'noZone'
  | 'swapped'
  | 'noPositions'
  | 'onlySimilar'
  | 'noMatches';

/** The first thing that stands in the way of a join, if any does. */
export function obstacleIn(reading: GpsReading, matchCount: number): Obstacle | null {
  const { columns, system, placement, matching } = reading;
  if (columns.x === null || columns.y === null) return 'noCoordinateColumns';
  if (columns.name === null) return 'noIdColumn';
  if (!system) return 'noZone';
  if (placement.located === 0) return placement.misfit === 'swapped' ? 'swapped' : 'noPositions';
  if (matchCount === 0) return matching.offers.length > 0 ? 'onlySimilar' : 'noMatches';
  return null;
}
