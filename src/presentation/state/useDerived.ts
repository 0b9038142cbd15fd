import { keepPreviousData, useQuery, useQueryClient } from '@tanstack/react-query';
import { useRef, useState } from 'react';
import type { Pacing } from '@/application/pacing';
import type { CleanedElement } from '@/domain/readings/cleaning';
import type { Loadable } from '../components/Loaded';
import { useInViewOr } from '../navigation/useInViewOr';
import { useSurvey } from './SurveyProvider';
import { useUseCases } from './UseCasesProvider';

/**
 * A result computed from the open dataset. It is redone when `key`, the tags, the positions, the
 * LOD rule or a fallback LOD changes. With `keepPrevious` the last result stays until the next is
 * ready, so it must carry its own labels.
 */
export function useDerived<Result>(
  key: readonly unknown[],
  compute: (pacing: Pacing) => Promise<Result>,
  { keepPrevious = false } = {},
): Loadable<Result> {
  const { id, samplesRevision, lodRule, fallbackLods } = useSurvey().dataset;
  const [progress, setProgress] = useState<number>();
  const hasResult = useRef(false);
  const client = useQueryClient();
  const queryKey = ['derived', id, samplesRevision, lodRule, fallbackLods, ...key];
  // Leaving a tab stops its unfinished work, which would slow the tab in view.
  const subscribed = useInViewOr(() => client.getQueryData(queryKey) !== undefined);
  const { data, error, refetch } = useQuery({
    queryKey,
    subscribed,
    queryFn: ({ signal }) =>
      compute({ signal, onProgress: hasResult.current ? undefined : setProgress }).finally(() =>
        setProgress(undefined),
      ),
    staleTime: 'static',
    gcTime: 2_000,
    structuralSharing: false,
    placeholderData: keepPrevious ? keepPreviousData : undefined,
  });
  // Progress is only shown in place of a result, and each step of it renders the screen again.
  hasResult.current = keepPrevious && data !== undefined;
  return { data, error, refetch, progress };
}

/** The last result stays until the next is ready; each entry names its own element. */
export function useCleanedElements(elements: readonly string[]): Loadable<CleanedElement[]> {
  const { datasets } = useUseCases();
  const { dataset } = useSurvey();
  return useDerived(
    ['cleaned', elements],
    (pacing) => datasets.mapElements(dataset, elements, (readings) => readings, pacing),
    { keepPrevious: true },
  );
}
