import type { Dataset } from '@/domain/datasets/dataset';
import { rowsOfTypes, type Samples, type SampleType } from '@/domain/datasets/samples';
import { type ElementSummary, summariseElement } from '@/domain/statistics/summary';
import type { BasicUseCases } from '../basicUseCases';
import type { Pacing } from '../pacing';

export interface StatisticsScope {
  /** Routine samples unless given. */
  types?: readonly SampleType[];
  /** All of the dataset's unless given. */
  elements?: readonly string[];
}

export interface StatisticsUseCases {
  /** One summary for each element, in the order asked for. */
  summarise(
    dataset: Dataset,
    samples: Samples,
    scope: StatisticsScope,
    pacing?: Pacing,
  ): Promise<ElementSummary[]>;
}

export function statisticsUseCases(
  _ports: unknown,
  { datasets }: Pick<BasicUseCases, 'datasets'>,
): StatisticsUseCases {
  return {
    summarise(dataset, samples, { types = ['routine'], elements = dataset.elements }, pacing) {
      const rows = rowsOfTypes(samples, types);
      return datasets.mapElements(dataset, elements, (one) => summariseElement(one, rows), pacing);
    },
  };
}
