import type { ColumnMap } from './columns/columnMap';
import { positionColumns } from './columns/coordinateColumns';
import { parseElementHeader } from './columns/elementHeaders';
import { columnsOf } from './columns/readingColumns';
import type { ColumnUse, ImportChoices } from './importChoices';
import type { UnitColumn } from './survey/combineColumns';
import type { FileSurvey } from './survey/readSurvey';

export const usedSources = (survey: FileSurvey | undefined): UnitColumn[] =>
  survey?.elements.flatMap(({ sources }) => sources) ?? [];

/** The columns from which neither a reading nor anything about the sample is taken. */
export function unusedColumns(
  headers: readonly string[],
  { fields, coordinates, instrument, sampled }: ColumnMap,
  survey: FileSurvey | undefined,
): number[] {
  const used = new Set([
    ...Object.values(fields),
    ...Object.values(instrument).flat(),
    ...positionColumns(coordinates),
    ...usedSources(survey).flatMap(({ columns }) => columnsOf(columns)),
  ]);
  const isFilled = (column: number): boolean => sampled.some((cells) => cells[column]);
  const unused = [...headers.keys()].filter((column) => !used.has(column));
  // Empty columns come last, and one that a trailing separator made is no column at all.
  return [...unused.filter(isFilled), ...unused.filter((at) => headers[at] && !isFilled(at))];
}

/** What a column is read as. Null when it is not read as part of an element. */
export function columnUse({ readings }: ColumnMap, column: number): ColumnUse | null {
  const placed = readings
    .flatMap(({ value, error, lod, flag }) => [value, error, lod, flag])
    .find((header) => header?.column === column);
  return placed ? { formula: placed.species.formula, role: placed.role } : null;
}

/** What a column would be read as, going by its header alone. */
export function headerUse(header: string): ColumnUse | null {
  const parsed = parseElementHeader(header);
  return parsed && { formula: parsed.species.formula, role: parsed.role };
}

/** Maps a column by hand. Any other that was mapped by hand to the same use is let go. */
export function withUse(
  choices: ImportChoices,
  column: number,
  use: ColumnUse | null,
): ImportChoices {
  const kept = Object.entries(choices.uses ?? {}).filter(
    ([, other]) => !use || other?.formula !== use.formula || other.role !== use.role,
  );
  return { ...choices, uses: { ...Object.fromEntries(kept), [column]: use } };
}
