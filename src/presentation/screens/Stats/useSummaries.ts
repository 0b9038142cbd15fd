import { useMemo } from 'react';
import type { SampleType } from '@/domain/datasets/samples';
import type { ElementSummary } from '@/domain/statistics/summary';
import type { Loadable } from '../../components/Loaded';
import { useSurvey } from '../../state/SurveyProvider';
import { useUseCases } from '../../state/UseCasesProvider';
import { useDerived } from '../../state/useDerived';

function useSummariesOf(types: SampleType[], elements: string[]): Loadable<ElementSummary[]> {
  const { statistics } = useUseCases();
  const { dataset, samples } = useSurvey();
  return useDerived(['statistics', types, elements], (pacing) =>
    statistics.summarise(dataset, samples, { types, elements }, pacing),
  );
}

const emptyLast = (summaries: ElementSummary[]): ElementSummary[] => [
  ...summaries.filter(({ n }) => n > 0),
  ...summaries.filter(({ n }) => n === 0),
];

/** The selected elements lead, and are shown while the rest are still being worked out. */
export function useSummaries(types: SampleType[]): Loadable<ElementSummary[]> {
  const { elements, selectedElements } = useSurvey().dataset;
  const others = elements.filter((element) => !selectedElements.includes(element)).sort();
  const leading = useSummariesOf(types, selectedElements);
  const rest = useSummariesOf(types, leading.data ? others : []);
  const data = useMemo(
    () => leading.data?.concat(emptyLast(rest.data ?? [])),
    [leading.data, rest.data],
  );
  return leading.data ? { ...rest, data } : leading;
}
