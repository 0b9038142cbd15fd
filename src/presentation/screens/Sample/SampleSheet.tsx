import { useQuery } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { Divider } from 'react-native-paper';
import { sampleLabel } from '@/domain/datasets/samples';
import { AppText } from '../../components/AppText';
import { Facts } from '../../components/Facts';
import { ErrorNotice } from '../../components/Notice';
import { Sheet } from '../../components/Sheet';
import { UNIT_SYMBOLS } from '../../i18n/formats';
import { useWording } from '../../i18n/useWording';
import { keepLtr } from '../../i18n/wording';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { useCleanedElements } from '../../state/useDerived';
import { ReadingDetail } from './ReadingDetail';
import { readingText } from './readingText';
import { SampleFacts } from './SampleFacts';
import { TagEditor } from './TagEditor';

interface SampleSheetProps {
  row: number;
  /** Leads with this element's cell. Without one, the selected elements are listed. */
  element?: string;
  onClose: () => void;
}

export function SampleSheet({ row, element, onClose }: SampleSheetProps): ReactNode {
  const wording = useWording();
  const { t } = wording;
  const { imports } = useUseCases();
  const { dataset, samples } = useSurvey();
  const columns = useCleanedElements(element ? [element] : dataset.selectedElements);
  const source = useQuery({
    queryKey: ['sourceRow', dataset.id, row],
    queryFn: () => imports.sourceRow(dataset, row),
    staleTime: 'static',
  });
  const label = sampleLabel(samples, row);
  const detailed = columns.data?.find((readings) => readings.element === element);

  return (
    <Sheet title={element ? `${label} · ${element}` : label} onClose={onClose}>
      <ErrorNotice error={columns.error ?? source.error} />
      {detailed && (
        <ReadingDetail
          readings={detailed}
          row={row}
          cells={source.data?.readingCells[detailed.element] ?? []}
        />
      )}
      {element && <Divider />}
      <AppText variant="label" tone="neutral">
        {t('common.sampleType')}
      </AppText>
      <TagEditor rows={[row]} />
      <Divider />
      {!element && columns.data && (
        <>
          <Facts
            facts={columns.data.map((readings) => [
              `${readings.element} (${UNIT_SYMBOLS[dataset.unit]})`,
              keepLtr(readingText(readings, row, dataset.unit, wording), wording),
            ])}
          />
          <Divider />
        </>
      )}
      <SampleFacts row={row} source={source.data} />
    </Sheet>
  );
}
