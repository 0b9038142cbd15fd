import type { Samples } from '../datasets/samples';
import type { CoordinateSystem, PositionJoin, Positions } from '../geo/coordinates';
import { effectivePositions } from '../geo/effectivePositions';
import { locate } from '../geo/locate';
import { Refusal } from '../refusal';
import type { Work } from '../work';
import { type GpsReading, obstacleIn } from './gpsReading';
import { type JoinChoices, type Match, planJoin } from './join';

/** A dataset's join, and the positions that it gave. */
export interface Joined {
  join: PositionJoin;
  positions: Positions;
}

/** Null when every matched sample keeps the position that it has. */
export function newJoin(
  fileName: string,
  reading: GpsReading,
  samples: Samples,
  choices: JoinChoices,
): Joined | null {
  const { matches, applied } = planJoin(samples, reading.matching, choices);
  const obstacle = obstacleIn(reading, matches.length);
  if (obstacle) throw new Refusal('positions', obstacle);
  if (applied.length === 0) return null;
  const { replacesExisting } = choices;
  return {
    join: { fileName, coordinateSystem: reading.system!, replacesExisting },
    positions: positionsOfMatches(applied, reading.positions, samples.ids.length),
  };
}

/** The waypoints' positions, moved to the rows of the samples that they matched. */
function positionsOfMatches(
  matches: readonly Match[],
  waypoints: Positions,
  rowCount: number,
): Positions {
  function gather(values: Float64Array): Float64Array {
    const gathered = new Float64Array(rowCount).fill(NaN);
    for (const { row, station } of matches) gathered[row] = values[station.waypoint]!;
    return gathered;
  }
  const { x, y, lat, lon } = waypoints;
  return { x: gather(x), y: gather(y), lat: gather(lat), lon: gather(lon) };
}

function isSameSystem(a: CoordinateSystem, b: CoordinateSystem): boolean {
  if (a.kind !== 'utm' || b.kind !== 'utm') return a.kind === b.kind;
  return a.zone === b.zone && a.hemisphere === b.hemisphere;
}

/**
 * Adds a further GPS file, as when a crew carries two receivers. If its coordinate system is
 * another, the earlier positions go on in degrees, out of reach of a correction to its zone.
 */
export function withLaterJoin(earlier: Joined, later: Joined): Joined {
  const { lat, lon } = earlier.positions;
  const kept = isSameSystem(earlier.join.coordinateSystem, later.join.coordinateSystem)
    ? earlier.positions
    : { x: lon, y: lat, lat, lon };
  const fileNames = new Set([...earlier.join.fileName.split(', '), later.join.fileName]);
  return {
    join: {
      fileName: [...fileNames].join(', '),
      coordinateSystem: later.join.coordinateSystem,
      replacesExisting: earlier.join.replacesExisting || later.join.replacesExisting,
    },
    positions: effectivePositions(kept, later.positions, true),
  };
}

/** Reads joined eastings and northings in another zone. Positions in degrees stay where they are. */
export function* rezoned(joined: Positions, system: CoordinateSystem): Work<Positions> {
  return effectivePositions(joined, yield* locate(joined.x, joined.y, system), true);
}
