import { cellsAt, openTable, sampledCells } from '../import/table/delimitedTable';
import { Refusal } from '../refusal';
import type { Work } from '../work';
import { GPX_HEADERS, isXml, readGpx } from './gpx';

const SAMPLED_WAYPOINTS = 200;

/** A GPS file's points as rows of text, whether it is GPX or CSV. */
export interface GpsTable {
  isGpx: boolean;
  headers: readonly string[];
  rowCount: number;
  cellsAt: (row: number) => string[];
  /** Rows spread through the file: enough to tell what each column holds. */
  sampled: string[][];
}

export function* openGpsTable(text: string): Work<GpsTable> {
  const table = isXml(text) ? yield* openGpx(text) : yield* openCsv(text);
  if (table.rowCount === 0) throw new Refusal('positions', 'noWaypoints');
  return table;
}

function* openGpx(text: string): Work<GpsTable> {
  const rows = yield* readGpx(text);
  const stride = Math.ceil(rows.length / SAMPLED_WAYPOINTS);
  return {
    isGpx: true,
    headers: GPX_HEADERS,
    rowCount: rows.length,
    cellsAt: (row) => rows[row]!,
    sampled: rows.filter((_, row) => row % stride === 0),
  };
}

function* openCsv(text: string): Work<GpsTable> {
  if (!/\S/.test(text)) throw new Refusal('positions', 'noWaypoints');
  const table = yield* openTable(text);
  const { headers, rowCount } = table;
  return {
    isGpx: false,
    headers,
    rowCount,
    cellsAt: (row) => cellsAt(table, row),
    sampled: sampledCells(table),
  };
}
