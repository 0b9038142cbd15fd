import { type ReactNode, useMemo, useState } from 'react';
import {
  CHART_KINDS,
  chartKey,
  type ChartKind,
  type ChartSpec,
  openingCharts,
} from '@/domain/statistics/chartSpec';
import { presentChart } from '../../charts/presentChart';
import { ChipRow } from '../../components/Chip';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { useDerived } from '../../state/useDerived';
import { ChartCard } from './ChartCard';
import { ChartOptions } from './ChartOptions';
import { ChoiceChip } from '../../components/PickerChips';
import { SaveChartButton } from './SaveChartButton';

export function ChartsTab(): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { charts } = useUseCases();
  const { dataset, samples } = useSurvey();
  const [kind, setKind] = useState<ChartKind>('histogram');
  const [changed, setChanged] = useState<Partial<Record<ChartKind, ChartSpec>>>({});
  const spec = changed[kind] ?? openingCharts(dataset.selectedElements, dataset.elements)[kind];
  const query = useDerived(
    ['chart', chartKey(spec)],
    (pacing) => charts.compute(dataset, samples, spec, pacing),
    { keepPrevious: true },
  );
  const { data } = query;
  const chart = useMemo(
    () => data && presentChart(data, dataset.unit, wording),
    [data, dataset.unit, wording],
  );
  const isCurrent = data !== undefined && chartKey(data.spec) === chartKey(spec);
  const isDrawn = isCurrent && chart !== undefined && 'svg' in chart;
  return (
    <Page footer={<SaveChartButton spec={spec} isDrawn={isDrawn} />}>
      <ChipRow>
        <ChoiceChip
          icon="bar-chart-outline"
          title={t('charts.kind')}
          choices={CHART_KINDS.map((value) => ({ value, label: t(`charts.kinds.${value}`) }))}
          value={kind}
          onChoose={setKind}
        />
        <ChartOptions spec={spec} onChange={(next) => setChanged({ ...changed, [kind]: next })} />
      </ChipRow>
      <Loaded query={{ ...query, data: chart }}>
        {(shown) => <ChartCard chart={shown} isOutdated={!isCurrent} />}
      </Loaded>
    </Page>
  );
}
