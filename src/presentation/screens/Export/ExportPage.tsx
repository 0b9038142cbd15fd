import { useQuery } from '@tanstack/react-query';
import { type ReactNode, useMemo, useState } from 'react';
import { EXPORT_FORMATS, type ExportFormat } from '@/domain/exports/exportFormats';
import { locatedRows } from '@/domain/exports/pointLayer';
import { ActionButton } from '../../components/ActionButton';
import { Card, RowGroup } from '../../components/Card';
import { ChoiceList } from '../../components/ChoiceSheet';
import { ElementSheet } from '../../components/ElementPicker';
import { type Fact, Facts } from '../../components/Facts';
import { ListRow } from '../../components/ListRow';
import { ErrorNotice, Notice } from '../../components/Notice';
import { PacedButton } from '../../components/PacedButton';
import { Page } from '../../components/Page';
import { useWording } from '../../i18n/useWording';
import { type RouteProps, useRoutes } from '../../navigation/routes';
import { useHeader } from '../../navigation/useHeader';
import { SurveyProvider, useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { usePacedAction } from '../../state/usePacedAction';
import { usePins } from '../../state/usePins';

export function ExportPage({ route }: RouteProps<'Export'>): ReactNode {
  useHeader(useWording().t('dataset.export'));
  return (
    <SurveyProvider datasetId={route.params.datasetId}>
      <ExportChoices />
    </SurveyProvider>
  );
}

function ExportChoices(): ReactNode {
  const { t } = useWording();
  const { exports } = useUseCases();
  const { dataset, samples } = useSurvey();
  const [format, setFormat] = useState<ExportFormat>('csv');
  const [element, setElement] = useState<string>();
  const [written, setWritten] = useState<string | null>(null);
  const located = useMemo(() => locatedRows(samples).length, [samples]);
  const pinCount = usePins(dataset.projectId).data?.length ?? 0;
  const isEmpty = format !== 'csv' && located + pinCount === 0;
  const share = usePacedAction((pacing) => {
    setWritten(null);
    return exports.share(dataset, format, { ...pacing, element });
  }, setWritten);

  const footer = (
    <>
      <ErrorNotice error={share.error} />
      {written && <Notice tone="success" message={t('exports.written', { name: written })} />}
      <PacedButton
        steps={[t('exports.writing')]}
        action={share}
        icon="share-outline"
        label={t('common.share')}
        disabled={isEmpty}
        onPress={share.run}
      />
    </>
  );

  return (
    <Page footer={footer}>
      <RowGroup title={t('exports.format')}>
        <ChoiceList
          title={t('exports.format')}
          choices={EXPORT_FORMATS.map((value) => ({
            value,
            label: t(`exports.formats.${value}`),
            hint: t(`exports.hints.${value}`),
          }))}
          value={format}
          onChoose={(chosen) => {
            setFormat(chosen);
            setWritten(null);
          }}
        />
        {format === 'kml' && <ColourRow element={element} onChoose={setElement} />}
      </RowGroup>
      {isEmpty ? <NothingToPlace /> : <Contents {...{ format, located, pinCount }} />}
    </Page>
  );
}

interface ColourRowProps {
  /** The map's element until one is chosen. */
  element: string | undefined;
  onChoose: (element: string) => void;
}

function ColourRow({ element, onChoose }: ColourRowProps): ReactNode {
  const { t } = useWording();
  const { map } = useUseCases();
  const { dataset } = useSurvey();
  const [isOpen, setOpen] = useState(false);
  const onMap = useQuery({
    queryKey: ['mapElement', dataset.id],
    queryFn: async () => (await map.view(dataset)).element,
    gcTime: 0,
  });
  const shown = { title: t('map.colourBy'), value: element ?? onMap.data };
  return (
    <>
      <ListRow icon="color-palette-outline" {...shown} onPress={() => setOpen(true)} />
      {isOpen && (
        <ElementSheet
          {...shown}
          elements={dataset.elements}
          onChoose={onChoose}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

interface ContentsProps {
  format: ExportFormat;
  located: number;
  pinCount: number;
}

function Contents({ format, located, pinCount }: ContentsProps): ReactNode {
  const { t, formats } = useWording();
  const { fileName, rowCount, elements, lodRule } = useSurvey().dataset;
  const counts: Fact[] =
    format === 'csv'
      ? [[t('dataset.samples'), formats.number(rowCount)]]
      : [
          [t('dataset.samples'), formats.number(located)],
          [t('exports.leftOut'), t('map.unlocated', { count: rowCount - located })],
          [t('project.pins'), formats.number(pinCount)],
        ];
  return (
    <Card title={t('exports.contents')} subtitle={fileName}>
      <Facts
        facts={[
          ...counts,
          [t('exports.elements'), formats.number(elements.length)],
          [t('exports.lodRule'), t(`lodRule.${lodRule}`)],
        ]}
      />
    </Card>
  );
}

function NothingToPlace(): ReactNode {
  const { t } = useWording();
  const navigation = useRoutes();
  const datasetId = useSurvey().dataset.id;
  return (
    <Notice tone="warning" message={t('exports.nothingToPlace')}>
      <ActionButton
        kind="outlined"
        label={t('dataset.addPositions')}
        onPress={() => navigation.navigate('Positions', { datasetId })}
      />
    </Notice>
  );
}
