import type { ReactNode } from 'react';
import { type Control, useController } from 'react-hook-form';
import { REPORT_SECTIONS, type ReportDraft } from '@/domain/reports/report';
import { chartTitle } from '../../charts/presentChart';
import { RowGroup } from '../../components/Card';
import { CheckRow, ListRow } from '../../components/ListRow';
import { ErrorNotice } from '../../components/Notice';
import type { ChartSpec } from '@/domain/statistics/chartSpec';
import { useWording } from '../../i18n/useWording';
import type { Wording } from '../../i18n/wording';
import { useRoutes } from '../../navigation/routes';
import { useSavedCharts } from '../../state/useSavedCharts';

interface ChoicesProps {
  control: Control<ReportDraft, unknown, ReportDraft>;
}

const toggled = <Item,>(list: Item[], item: Item): Item[] =>
  list.includes(item) ? list.filter((other) => other !== item) : [...list, item];

/** The report's sections and, if charts are among them, which of the saved ones. */
export function ReportChoices({ control }: ChoicesProps): ReactNode {
  const { t } = useWording();
  const { value: sections, onChange } = useController({ control, name: 'sections' }).field;
  return (
    <>
      <RowGroup title={t('report.include')}>
        {REPORT_SECTIONS.map((section) => (
          <CheckRow
            key={section}
            title={t(`report.sections.${section}`)}
            subtitle={section === 'map' ? t('report.mapHint') : undefined}
            isChecked={sections.includes(section)}
            onChange={() => onChange(toggled(sections, section))}
          />
        ))}
      </RowGroup>
      {sections.includes('charts') && <ChartChoices control={control} />}
    </>
  );
}

/** Tells apart two charts of the same kind and elements. */
function chartSettings({ params }: ChartSpec, { t, formats }: Wording): string {
  return [
    'bins' in params && t('charts.binCount', { bins: formats.number(params.bins) }),
    'isLog' in params && params.isLog && t('charts.logScale'),
  ]
    .filter(Boolean)
    .join(' · ');
}

function ChartChoices({ control }: ChoicesProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const navigation = useRoutes();
  const { data: saved, error } = useSavedCharts();
  const { value: leftOut, onChange } = useController({ control, name: 'leftOutChartIds' }).field;
  if (!saved) return <ErrorNotice error={error} />;
  return (
    <RowGroup title={t('report.savedCharts')}>
      {saved.length === 0 && (
        <ListRow
          icon="bar-chart-outline"
          title={t('report.noSavedCharts')}
          subtitle={t('report.noSavedChartsHint')}
          onPress={() => navigation.navigate('Charts')}
        />
      )}
      {saved.map(({ id, spec }) => (
        <CheckRow
          key={id}
          title={chartTitle(spec, wording)}
          subtitle={chartSettings(spec, wording)}
          isChecked={!leftOut.includes(id)}
          onChange={() => onChange(toggled(leftOut, id))}
        />
      ))}
    </RowGroup>
  );
}
