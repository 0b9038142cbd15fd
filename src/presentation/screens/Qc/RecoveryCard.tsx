import { type ReactNode, useCallback, useMemo, useState } from 'react';
import type { CrmCheck, ElementChecks } from '@/domain/qc/check';
import { type RecoverySeries, recoverySeries } from '@/domain/qc/recovery';
import type { Canvas } from '../../charts/kit/canvas';
import { ChartView } from '../../charts/kit/ChartView';
import { recoveryChart } from '../../charts/recoveryChart';
import { Card } from '../../components/Card';
import { ChipRow } from '../../components/Chip';
import { Facts } from '../../components/Facts';
import { FigureCards } from '../../components/FigureCards';
import { Notice } from '../../components/Notice';
import { biasText, concentrationText } from '../../i18n/qcText';
import { useWording } from '../../i18n/useWording';
import { useSurvey } from '../../state/SurveyProvider';
import { ChoiceChip } from '../../components/PickerChips';
import { ElementChip } from './ElementChip';

interface RecoveryCardProps {
  byElement: readonly ElementChecks[];
  /** Failures first. The chart opens on the first that has a certificate. */
  ranked: readonly CrmCheck[];
}

export function RecoveryCard({ byElement, ranked }: RecoveryCardProps): ReactNode {
  const { t } = useWording();
  const [chosen, setChosen] = useState<{ crmId?: string; element: string }>();
  const worst = useMemo(() => ranked.find(({ crm }) => crm), [ranked]);
  const { crmId, element } = chosen ?? { crmId: worst?.crm?.id, element: worst?.element };
  const checks = byElement.find((each) => each.element === element);
  const materials = useMemo(() => (checks ? recoverySeries(checks) : []), [checks]);
  const series = materials.find(({ crm }) => crm.id === crmId) ?? materials[0];
  if (!series) return null;
  return (
    <Card>
      <ChipRow>
        <ChoiceChip
          title={t('sampleType.crm')}
          choices={materials.map(({ crm }) => ({ value: crm.id, label: crm.name }))}
          value={series.crm.id}
          onChoose={(id) => setChosen({ crmId: id, element: series.element })}
        />
        <ElementChip
          byElement={byElement}
          value={series.element}
          onChoose={(symbol) => setChosen({ crmId: series.crm.id, element: symbol })}
        />
      </ChipRow>
      <Recovery series={series} />
    </Card>
  );
}

function Recovery({ series }: { series: RecoverySeries }): ReactNode {
  const wording = useWording();
  const { t, formats } = wording;
  const { settings, dataset } = useSurvey();
  const draw = useCallback(
    (canvas: Canvas) => recoveryChart(series, settings, canvas),
    [series, settings],
  );
  const { crm, element, certified, checks } = series;
  const names = { crm: crm.name, element };
  if (certified === null) return <Notice tone="neutral" message={t('qc.notCertified', names)} />;
  return (
    <>
      {checks.length === 0 ? (
        <Notice tone="neutral" message={t('qc.nothingToPlot')} />
      ) : (
        <ChartView label={t('qc.recoveryChart', names)} draw={draw} />
      )}
      <FigureCards
        figures={[
          { label: t('qc.n'), value: formats.number(series.n) },
          { label: t('qc.bias'), value: biasText(series, wording) },
          { label: t('qc.rsd'), value: formats.percent(series.rsdPct) },
        ]}
      />
      <Facts facts={[[t('qc.certified'), concentrationText(certified, dataset.unit, wording)]]} />
    </>
  );
}
