import { type ReactNode, useMemo } from 'react';
import type { ImportDraft } from '@/application/import/importUseCases';
import { rowsOfTypes } from '@/domain/datasets/samples';
import { describePlacement } from '@/domain/geo/locate';
import type { FileSurvey } from '@/domain/import/survey/readSurvey';
import { AppText } from '../../components/AppText';
import { Badge } from '../../components/Badge';
import { Card } from '../../components/Card';
import { ChipRow } from '../../components/Chip';
import { FigureCards } from '../../components/FigureCards';
import { PlacementSummary } from '../../components/PlacementSummary';
import { StepList } from '../../components/StepList';
import { useWording } from '../../i18n/useWording';
import type { Preview } from './usePreview';

const QC_TYPES = ['crm', 'blank', 'duplicate'] as const;

export function FileSummary({
  preview,
  draft,
}: {
  preview: Preview;
  draft: ImportDraft;
}): ReactNode {
  const { t } = useWording();
  const { file, map, survey } = draft;
  const { whole, isSettled, progress } = preview;
  const vendor = <Badge tone="primary" label={t(`vendor.${map.dialect.vendor}`)} />;
  return (
    <Card title={file.name} accessory={vendor}>
      {whole && (isSettled || progress === 0) ? (
        <Account survey={whole.survey} />
      ) : (
        <StepList
          steps={[t('import.steps.open'), t('import.steps.read')]}
          current={1}
          fraction={progress}
        />
      )}
      {survey.isReversed && <AppText variant="caption">{t('import.reversed')}</AppText>}
    </Card>
  );
}

/** Accounts for the whole file. */
function Account({ survey }: { survey: FileSurvey }): ReactNode {
  const { t, formats } = useWording();
  const { names, elements, record, tags, placing } = survey;
  const qcCounts = useMemo(() => QC_TYPES.map((type) => rowsOfTypes(tags, [type]).length), [tags]);
  const placement = useMemo(
    () => placing.system && describePlacement(placing.positions, placing.system),
    [placing],
  );
  const qcLabels = QC_TYPES.flatMap((type, index) =>
    qcCounts[index] ? `${t(`sampleType.${type}`)} × ${formats.number(qcCounts[index])}` : [],
  );
  return (
    <>
      <FigureCards
        figures={[
          { label: t('dataset.samples'), value: formats.number(names.ids.length) },
          { label: t('import.elements'), value: formats.number(elements.length) },
          { label: t('import.setAsideCount'), value: formats.number(record.setAside.length) },
        ]}
      />
      <ChipRow>
        {qcLabels.map((label) => (
          <Badge key={label} tone="primary" icon="flask-outline" label={label} />
        ))}
        {qcLabels.length === 0 && <Badge label={t('import.noQcSamples')} />}
      </ChipRow>
      {placement && placing.axes && <PlacementSummary placement={placement} />}
    </>
  );
}
