import { headerKey } from '../import/columns/fieldHeaders';
import { findIdColumn } from '../import/columns/idColumn';
import type { Work } from '../work';
import type { GpsTable } from './gpsTable';
import { idKey } from './matching';
import { spell } from './similarIds';

const IDS_PER_STEP = 500;

/** Numbers that a GIS or receiver adds, and that may equal numeric sample IDs by chance. */
const NEVER_A_NAME = /^((ogc )?fid|o(bject)? ?id|ele(v\w*)?|alt(itude)?|height|rl|z)\b/;
const COUNTER_HEADER = /^(id|no|nr|index|row|)$/;

const looseKey = (id: string): string => spell(idKey(id)).parted;

/**
 * The column that names the points: the one in which most of the dataset's IDs stand. Failing
 * that, or in a tie, the one that the import would take.
 */
export function* findNameColumn(
  { headers, sampled }: GpsTable,
  coordinateColumns: readonly number[],
  sampleIds: readonly string[],
): Work<number | null> {
  const wanted = new Set<string>();
  for (let row = 0; row < sampleIds.length; row++) {
    if (row % IDS_PER_STEP === 0) yield row / sampleIds.length;
    wanted.add(looseKey(sampleIds[row]!));
  }

  const columns = [];
  for (const [column, header] of headers.entries()) {
    if (coordinateColumns.includes(column) || NEVER_A_NAME.test(headerKey(header))) continue;
    yield 1;
    const cells = sampled.map((row) => row[column]!).filter(Boolean);
    const distinct = [...new Set(cells.map(looseKey))];
    columns.push({
      column,
      hits: distinct.filter((key) => key !== '' && wanted.has(key)).length,
      isVaried: distinct.length > cells.length / 2,
      isCounter: COUNTER_HEADER.test(headerKey(header)) && countsRows(cells),
    });
  }

  function recognisedAmong<Column extends { column: number }>(among: Column[]): Column | undefined {
    const cellsOf = (row: readonly string[]): string[] => among.map(({ column }) => row[column]!);
    return among[findIdColumn(cellsOf(headers), sampled.map(cellsOf)) ?? -1];
  }

  const named = columns.filter(({ isCounter }) => !isCounter);
  const recognised = recognisedAmong(named);
  const isConvincing = recognised?.isVaried && recognised.hits > 0;
  const rivals = isConvincing ? named : columns;
  const [best] = rivals.filter(({ isVaried }) => isVaried).sort((a, b) => b.hits - a.hits);
  const chosen = best && best.hits > (recognised?.hits ?? 0) ? best : recognised;
  return (chosen ?? recognisedAmong(columns))?.column ?? null;
}

const countsRows = (cells: readonly string[]): boolean =>
  Number(cells[0]) <= 1 &&
  cells.every((cell, index) => index === 0 || Number(cell) > Number(cells[index - 1]));
