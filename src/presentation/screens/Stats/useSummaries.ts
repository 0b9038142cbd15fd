import type { SampleType } from '@/domain/datasets/samples';
import type { ElementSummary } from '@/domain/statistics/summary';
import type { Loadable } from '../../components/Loaded';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { useSelectedFirst } from '../../state/useSelectedFirst';

const emptyLast = (summaries: ElementSummary[]): ElementSummary[] => [
  ...summaries.filter(({ n }) => n > 0),
  ...summaries.filter(({ n }) => n === 0),
];

export function useSummaries(types: SampleType[]): Loadable<ElementSummary[]> {
  const { statistics } = useUseCases();
  const { dataset, samples } = useSurvey();
  return useSelectedFirst(['statistics', types], async (elements, pacing) =>
    emptyLast(await statistics.summarise(dataset, samples, { types, elements }, pacing)),
  );
}
