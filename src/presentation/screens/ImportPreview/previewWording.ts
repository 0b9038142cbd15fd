import type { Dataset } from '@/domain/datasets/dataset';
import type { ColumnMap } from '@/domain/import/columns/columnMap';
import type { UnitColumn } from '@/domain/import/survey/combineColumns';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import type { Wording } from '../../i18n/wording';

const MOST_LISTED = 8;
const LONGEST_EXAMPLE = 24;

export const shortList = (names: readonly string[], most = MOST_LISTED): string =>
  [...names.slice(0, most), ...(names.length > most ? ['…'] : [])].join(', ');

export const columnName = (headers: readonly string[], column: number, { t }: Wording): string =>
  headers[column] || t('import.unnamed', { number: column + 1 });

/** A few of a column's cells, by which to know it. */
export function exampleCells({ sampled }: ColumnMap, column: number): string {
  const cells = sampled.slice(0, 40).map((row) => row[column]!.slice(0, LONGEST_EXAMPLE));
  return [...new Set(cells.filter(Boolean))].slice(0, 3).join('  ·  ');
}

export function unitText({ unit, origin }: UnitColumn, { t }: Wording): string {
  if (origin === 'row') return t('import.unitOfRow');
  const symbol = UNIT_SYMBOLS[unit];
  return origin === 'guess' ? t('import.guessedUnit', { unit: symbol }) : symbol;
}

export const sameFileMessage = (
  { fileName, importedAt }: Dataset,
  { t, formats }: Wording,
): string => t('import.sameFile.message', { name: fileName, date: formats.date(importedAt) });
