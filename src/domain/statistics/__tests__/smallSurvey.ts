import type { Samples, SampleType } from '../../datasets/samples';
import { type CleanedElement, cleanElement, type LodRule } from '../../readings/cleaning';
import { Flag, LodSource } from '../../readings/flags';
import { finish } from '../../work';
import { type ChartData, chartData } from '../charts/chartData';
import type { ChartSpec } from '../chartSpec';

/** A detection, a non-detect such as `<10`, or null for a missing value. */
export type Cell = number | string | null;

export function column(element: string, cells: Cell[], rule: LodRule = 'half'): CleanedElement {
  const flagOf = (cell: Cell) =>
    cell === null ? Flag.missing : typeof cell === 'string' ? Flag.belowLod : Flag.ok;
  const readings = {
    element,
    flags: Uint8Array.from(cells, flagOf),
    values: Float64Array.from(cells, (cell) => (typeof cell === 'number' ? cell : NaN)),
    errors: Float64Array.from(cells, () => NaN),
    lods: Float64Array.from(cells, (cell) => (typeof cell === 'string' ? +cell.slice(1) : NaN)),
    lodSources: Uint8Array.from(cells, () => LodSource.lessThan),
  };
  return cleanElement(readings, rule, undefined);
}

export const allRows = (cells: unknown[]): number[] => cells.map((_, row) => row);

interface Setting {
  rule?: LodRule;
  types?: SampleType[];
  /** Along the equator. */
  metresEast?: (number | null)[];
}

const METRES_PER_DEGREE = 111_319.4908;

export function chartOf(
  spec: Omit<ChartSpec, 'elements'> & { elements?: string[] },
  columns: Record<string, Cell[]>,
  { rule, types, metresEast = [] }: Setting = {},
): ChartData {
  const rows = allRows(Object.values(columns)[0]!);
  const lon = Float64Array.from(rows, (row) => (metresEast[row] ?? NaN) / METRES_PER_DEGREE);
  const lat = lon.map((east) => east * 0);
  const samples: Samples = {
    ids: rows.map((row) => `S${row + 1}`),
    readingNumbers: [],
    types: types ?? rows.map(() => 'routine'),
    crmIds: [],
    originalRows: [],
    positions: { x: lon, y: lat, lat, lon },
  };
  const readings = Object.entries(columns).map(([name, cells]) => column(name, cells, rule));
  const whole = { elements: Object.keys(columns), ...spec } as ChartSpec;
  return finish(chartData(whole, readings, samples));
}
