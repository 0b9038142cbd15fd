import { type ReactNode, useCallback, useState } from 'react';
import { type DuplicateCheck, type ElementChecks, isAssessed } from '@/domain/qc/check';
import { duplicateChart } from '../../charts/duplicateChart';
import type { Canvas } from '../../charts/kit/canvas';
import { ChartView } from '../../charts/kit/ChartView';
import { Card } from '../../components/Card';
import { Notice } from '../../components/Notice';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { ElementChip } from './ElementChip';

interface DuplicateCardProps {
  byElement: readonly ElementChecks[];
  /** Failures first. The chart opens on the element of the first. */
  ranked: readonly DuplicateCheck[];
}

export function DuplicateCard({ byElement, ranked }: DuplicateCardProps): ReactNode {
  const { t } = useWording();
  const [chosen, setChosen] = useState<string>();
  const checks = byElement.find(({ element }) => element === (chosen ?? ranked[0]?.element));
  if (!checks?.duplicate.length) return null;
  return (
    <Card
      title={t('qc.scatter')}
      accessory={<ElementChip byElement={byElement} value={checks.element} onChoose={setChosen} />}
    >
      <Scatter checks={checks} />
    </Card>
  );
}

function Scatter({ checks }: { checks: ElementChecks }): ReactNode {
  const { t } = useWording();
  const { settings, dataset } = useSurvey();
  const { rpdLimitPct } = settings;
  const { unit } = dataset;
  const draw = useCallback(
    (canvas: Canvas) => duplicateChart(checks, { rpdLimitPct, unit }, canvas),
    [checks, rpdLimitPct, unit],
  );
  return checks.duplicate.some(isAssessed) ? (
    <ChartView label={t('qc.duplicateChart', { element: checks.element })} draw={draw} />
  ) : (
    <Notice tone="neutral" message={t('qc.nothingToPlot')} />
  );
}
