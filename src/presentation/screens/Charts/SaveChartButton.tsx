import type { ReactNode } from 'react';
import { chartKey, type ChartSpec } from '@/domain/statistics/chartSpec';
import { ActionButton } from '../../components/ActionButton';
import { ErrorNotice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { useAction } from '../../state/useAction';
import { useUseCases } from '../../state/UseCasesProvider';
import { useSavedCharts } from '../../state/useSavedCharts';

interface SaveChartButtonProps {
  spec: ChartSpec;
  isDrawn: boolean;
}

/** Saves the chart to the report, or takes it out again. */
export function SaveChartButton({ spec, isDrawn }: SaveChartButtonProps): ReactNode {
  const { t } = useWording();
  const { charts } = useUseCases();
  const { dataset } = useSurvey();
  const savedCharts = useSavedCharts();
  const saved = savedCharts.data?.find((chart) => chartKey(chart.spec) === chartKey(spec));
  const toggle = useAction(async () => {
    await (saved ? charts.remove(saved.id) : charts.save(dataset.id, spec));
  });
  return (
    <>
      <ErrorNotice error={toggle.error ?? savedCharts.error} />
      <ActionButton
        kind={saved ? 'outlined' : 'filled'}
        icon={saved ? 'bookmark' : 'bookmark-outline'}
        label={t(saved ? 'charts.remove' : 'charts.save')}
        disabled={!saved && !isDrawn}
        isBusy={toggle.isBusy}
        onPress={toggle.run}
      />
    </>
  );
}
