import type { DatasetChoices } from '@/domain/datasets/dataset';
import type { DisplayUnit } from '@/domain/readings/units';
import type { ElementSummary } from '@/domain/statistics/summary';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { keepLtr, type Wording } from '../../i18n/wording';

/** Each is headed by the text at `stats.columns.<name>`. */
export const STATISTICS_COLUMNS = [
  'n',
  'min',
  'max',
  'mean',
  'median',
  'sd',
  'p90',
  'p95',
  'substitutes',
] as const;
export type StatisticsColumn = (typeof STATISTICS_COLUMNS)[number];

export const isCount = (column: StatisticsColumn): column is 'n' | 'substitutes' =>
  column === 'n' || column === 'substitutes';

export interface StatisticsCell {
  value: string;
  /** "<LOD", where the figure falls on a substitute. */
  note?: string;
}

export const substituteMark = (isOnSubstitute: boolean, wording: Wording): string | undefined =>
  isOnSubstitute ? keepLtr(wording.t('stats.belowLod'), wording) : undefined;

export function statisticsCell(
  summary: ElementSummary,
  column: StatisticsColumn,
  unit: DisplayUnit,
  wording: Wording,
): StatisticsCell {
  const { formats } = wording;
  if (isCount(column)) return { value: formats.number(summary[column]) };
  const isOnSubstitute = summary.onSubstitute.some((statistic) => statistic === column);
  return {
    value: formats.concentration(summary[column], unit),
    note: substituteMark(isOnSubstitute, wording),
  };
}

/** Gives the table's unit, and explains its substitutes. */
export const statisticsCaption = (
  { unit, lodRule }: Pick<DatasetChoices, 'unit' | 'lodRule'>,
  wording: Wording,
): string =>
  wording.t('stats.method', {
    unit: UNIT_SYMBOLS[unit],
    rule: wording.t(`lodRule.${lodRule}`),
    mark: substituteMark(true, wording),
  });
