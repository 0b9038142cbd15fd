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
  const usable = (row: number | null): Station | undefined => {
    const station = row === null ? undefined : stationOfRow[row];
    return station?.isConflicting ? undefined : station;
  };

  const matches: Match[] = [];
  const unlocatedRows: number[] = [];
  const isUnlocated = (row: number): boolean => Number.isNaN(positions.lat[row]);
  for (let row = 0; row < types.length; row++) {
    const station = usable(originalRows[row]!) ?? usable(row);
    if (station) matches.push({ row, station });
    else if (isUnlocated(row) && types[row] !== 'crm' && types[row] !== 'blank') {
      unlocatedRows.push(row);
    }
  }

  const filling = matches.filter(({ row }) => isUnlocated(row));
  const named = new Set(stationOfRow);
  return {
    matches,
    applied: choices.replacesExisting ? matches : filling,
    alreadyLocated: matches.length - filling.length,
    unlocatedRows,
    unusedStations: matching.stations.filter((one) => !one.isConflicting && !named.has(one)),
    conflicts: matching.stations.filter(({ isConflicting }) => isConflicting),
  };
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
