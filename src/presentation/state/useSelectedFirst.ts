import { useMemo } from 'react';
import type { Pacing } from '@/application/pacing';
import type { Loadable } from '../components/Loaded';
import { useSurvey } from './SurveyProvider';
import { useDerived } from './useDerived';

/** A result per element. The selected ones lead, and show while the rest are being worked out. */
export function useSelectedFirst<Result extends { element: string }>(
  key: readonly unknown[],
  compute: (elements: string[], pacing: Pacing) => Promise<Result[]>,
  options?: { keepPrevious: boolean },
): Loadable<Result[]> {
  const { elements, selectedElements } = useSurvey().dataset;
  const leading = useDerived(
    [...key, selectedElements],
    (pacing) => compute(selectedElements, pacing),
    options,
  );
  const others = leading.data
    ? elements.filter((element) => !selectedElements.includes(element)).sort()
    : [];
  const rest = useDerived([...key, others], (pacing) => compute(others, pacing), options);
  const data = useMemo(() => {
    // While a changed selection loads, an element can be in both lists.
    const isNew = ({ element }: Result): boolean =>
      !leading.data?.some((led) => led.element === element);
    return leading.data?.concat(rest.data?.filter(isNew) ?? []);
  }, [leading.data, rest.data]);
  return leading.data ? { ...rest, data } : leading;
}
