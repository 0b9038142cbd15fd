import { memo, type ReactNode } from 'react';
import type { ElementSummary } from '@/domain/statistics/summary';
import { FrozenTable } from '../../components/FrozenTable';
import { TableCell } from '../../components/TableCell';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { usePalette } from '../../theme/usePalette';
import { isCount, STATISTICS_COLUMNS, statisticsCell } from './statisticsWording';

export const StatisticsTable = memo(function StatisticsTable({
  summaries,
}: {
  summaries: ElementSummary[];
}): ReactNode {
  const palette = usePalette();
  const wording = useWording();
  const { t } = wording;
  const { unit } = useSurvey().dataset;
  return (
    <FrozenTable
      label={t('dataset.tabs.Stats')}
      rows={summaries}
      columns={STATISTICS_COLUMNS}
      frozenWidth={88}
      columnWidth={80}
      corner={<TableCell palette={palette} text={t('common.element')} isName isStrong />}
      renderHeader={(column) => (
        <TableCell
          palette={palette}
          text={t(`stats.columns.${column}`)}
          note={isCount(column) ? undefined : UNIT_SYMBOLS[unit]}
          isStrong
        />
      )}
      renderName={({ element }) => <TableCell palette={palette} text={element} isName isStrong />}
      renderCell={(summary, column) => {
        const { value, note } = statisticsCell(summary, column, unit, wording);
        return <TableCell palette={palette} text={value} note={note} noteTone="warning" />;
      }}
    />
  );
});
