import type { Samples } from '../datasets/samples';
import type { Matching, Station } from './matching';

export interface JoinChoices {
  /** The sample IDs of the offers that the user took. */
  acceptedIds: ReadonlySet<string>;
  replacesExisting: boolean;
}

export const DEFAULT_JOIN_CHOICES: JoinChoices = {
  acceptedIds: new Set(),
  replacesExisting: false,
};

export interface Match {
  row: number;
  station: Station;
}

/** What a join would do. Nothing is stored until it is saved. */
export interface JoinPlan {
  matches: Match[];
  /** The matches that give a sample its position. */
  applied: Match[];
  /** How many matched samples have a position already. */
  alreadyLocated: number;
  /** Rows left with no position. CRMs and blanks are not expected to have one. */
  unlocatedRows: number[];
  unusedStations: Station[];
  conflicts: Station[];
}

export function planJoin(samples: Samples, matching: Matching, choices: JoinChoices): JoinPlan {
  const { types, originalRows, positions } = samples;
  const stationOfRow = withAcceptedOffers(matching, choices.acceptedIds);
  const matches: Match[] = [];
  const filling: Match[] = [];
  const unlocatedRows: number[] = [];
  for (let row = 0; row < types.length; row++) {
    const original = originalRows[row] ?? row;
    const station = usable(stationOfRow[original]) ?? usable(stationOfRow[row]);
    const isUnlocated = Number.isNaN(positions.lat[row]);
    if (station) {
      const match = { row, station };
      matches.push(match);
      if (isUnlocated) filling.push(match);
    } else if (isUnlocated && types[row] !== 'crm' && types[row] !== 'blank') {
      unlocatedRows.push(row);
    }
  }
  return {
    matches,
    applied: choices.replacesExisting ? matches : filling,
    alreadyLocated: matches.length - filling.length,
    unlocatedRows,
    unusedStations: stationsNotAmong(stationOfRow, matching.stations),
    conflicts: matching.stations.filter(({ isConflicting }) => isConflicting),
  };
}

const usable = (station: Station | undefined): Station | undefined =>
  station?.isConflicting ? undefined : station;

function stationsNotAmong(named: Matching['stationOfRow'], stations: Station[]): Station[] {
  const isNamed = new Uint8Array((stations[stations.length - 1]?.waypoint ?? 0) + 1);
  for (const station of named) if (station) isNamed[station.waypoint] = 1;
  return stations.filter(({ waypoint, isConflicting }) => !isConflicting && !isNamed[waypoint]);
}

function withAcceptedOffers(
  { stationOfRow, offers }: Matching,
  acceptedIds: JoinChoices['acceptedIds'],
): Matching['stationOfRow'] {
  const extended = stationOfRow.slice();
  for (const { sampleId, station, rows } of offers) {
    if (acceptedIds.has(sampleId)) for (const row of rows) extended[row] = station;
  }
  return extended;
}
