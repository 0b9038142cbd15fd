import type { Positions } from '../geo/coordinates';
import type { Work } from '../work';
import { similarIds } from './similarIds';

const ROWS_PER_STEP = 2_000;

/** The points of a GPS file, in the file's order. */
interface Waypoints {
  names: string[];
  positions: Positions;
}

/** All the located waypoints of one name. */
export interface Station {
  name: string;
  /** The first of them. */
  waypoint: number;
  isConflicting: boolean;
}

/** A sample ID that differs from a station's name only in separators or leading zeros. */
export interface Offer {
  sampleId: string;
  station: Station;
  rows: number[];
}

export interface Matching {
  /** In the file's order. */
  stations: Station[];
  /** By sample row: the station that bears its ID. */
  stationOfRow: (Station | undefined)[];
  offers: Offer[];
}

const BEYOND_ASCII = /[^ -~]/;

/** IDs that look alike are alike, whichever way a device encodes an accent, a space or a digit. */
export const idKey = (id: string): string =>
  (BEYOND_ASCII.test(id) ? id.normalize('NFKC').replaceAll('\0', '') : id).trim().toLowerCase();

function* stationsByKey({ names, positions: { lat, lon } }: Waypoints): Work<Map<string, Station>> {
  const stations = new Map<string, Station>();
  for (let waypoint = 0; waypoint < names.length; waypoint++) {
    if (waypoint % ROWS_PER_STEP === 0) yield waypoint / names.length;
    const name = names[waypoint]!.trim();
    if (name === '' || Number.isNaN(lat[waypoint])) continue;
    const key = idKey(name);
    const station = stations.get(key);
    if (!station) stations.set(key, { name, waypoint, isConflicting: false });
    else if (lat[station.waypoint] !== lat[waypoint] || lon[station.waypoint] !== lon[waypoint]) {
      station.isConflicting = true;
    }
  }
  return stations;
}

/** Matches by sample ID, ignoring case and outer spaces. */
export function* matchWaypoints(ids: readonly string[], waypoints: Waypoints): Work<Matching> {
  const stations = yield* stationsByKey(waypoints);
  const stationOfRow: Matching['stationOfRow'] = [];
  const unmatchedRows = new Map<string, number[]>();
  for (let row = 0; row < ids.length; row++) {
    if (row % ROWS_PER_STEP === 0) yield row / ids.length;
    const key = idKey(ids[row]!);
    const station = stations.get(key);
    stationOfRow.push(station);
    if (station) continue;
    const rows = unmatchedRows.get(key) ?? [];
    rows.push(row);
    unmatchedRows.set(key, rows);
  }

  const offers: Offer[] = [];
  const similar = yield* similarIds([...unmatchedRows.keys()], [...stations.keys()]);
  for (const [sampleKey, stationKey] of similar) {
    if (offers.length % ROWS_PER_STEP === 0) yield offers.length / similar.size;
    const station = stations.get(stationKey)!;
    const rows = unmatchedRows.get(sampleKey)!;
    if (!station.isConflicting) offers.push({ sampleId: ids[rows[0]!]!, station, rows });
  }
  return { stations: [...stations.values()], stationOfRow, offers };
}
