import type { ReportContents } from '@/application/reports/reportContents';
import type { ElementSummary } from '@/domain/statistics/summary';
import { keepLtr, type Wording } from '../../i18n/wording';
import {
  STATISTICS_COLUMNS,
  statisticsCaption,
  statisticsCell,
} from '../../screens/Stats/statisticsWording';
import { type Block, lead } from '../blocks';
import { type Column, table } from '../table';

/** Stands for “<LOD”, which would not fit in ten columns. */
const MARK = '*';

export function* statisticsSection(
  { statistics, dataset }: ReportContents,
  wording: Wording,
): Generator<Block[]> {
  const { t } = wording;
  const columns = STATISTICS_COLUMNS.map((column): Column<ElementSummary> => ({
    title: t(`stats.columns.${column}`),
    isNumber: true,
    text(summary) {
      const { value, note } = statisticsCell(summary, column, dataset.unit, wording);
      return note ? value + MARK : value;
    },
  }));
  const key = keepLtr(`(${MARK} = ${t('stats.belowLod')})`, wording);
  yield [
    lead(`${t('report.surveyOnly')} ${statisticsCaption(dataset, wording)} ${key}`),
    ...table(statistics, [
      { title: t('common.element'), text: ({ element }) => element },
      ...columns,
    ]),
  ];
}
