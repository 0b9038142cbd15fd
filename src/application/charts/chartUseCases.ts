import type { Dataset } from '@/domain/datasets/dataset';
import type { Samples } from '@/domain/datasets/samples';
import { type ChartData, chartData } from '@/domain/statistics/charts/chartData';
import {
  chartKey,
  type ChartSpec,
  checkedSpec,
  type SavedChart,
} from '@/domain/statistics/chartSpec';
import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';
import { type Pacing, runPaced } from '../pacing';
import { touchProject } from '../projects/touchProject';

export interface ChartUseCases {
  compute(dataset: Dataset, samples: Samples, spec: ChartSpec, pacing?: Pacing): Promise<ChartData>;
  /** The charts saved for the report, oldest first. */
  list(datasetId: string): Promise<SavedChart[]>;
  /** Saves the spec and not the picture, so the chart follows later cleaning. Never saves twice. */
  save(datasetId: string, spec: ChartSpec): Promise<SavedChart>;
  remove(chartId: string): Promise<void>;
}

export function chartUseCases(
  ports: Pick<Ports, 'projects' | 'savedCharts' | 'system'>,
  { datasets }: Pick<BasicUseCases, 'datasets'>,
): ChartUseCases {
  const { savedCharts, system } = ports;
  const touch = async (datasetId: string): Promise<void> =>
    touchProject(ports, (await datasets.get(datasetId)).projectId);

  return {
    list: (datasetId) => savedCharts.list(datasetId),

    async compute(dataset, samples, spec, pacing) {
      const present = spec.elements.filter((element) => dataset.elements.includes(element));
      const readings = await datasets.mapElements(dataset, present, (one) => one, {
        signal: pacing?.signal,
      });
      return runPaced(chartData(checkedSpec(spec), readings, samples), system, pacing);
    },

    async save(datasetId, spec) {
      const saved = await savedCharts.list(datasetId);
      const same = saved.find((chart) => chartKey(chart.spec) === chartKey(spec));
      if (same) return same;
      const chart = { id: system.newId(), datasetId, spec: checkedSpec(spec) };
      await touch(datasetId);
      await savedCharts.save(chart);
      return chart;
    },

    async remove(chartId) {
      const chart = await savedCharts.get(chartId);
      if (!chart) return;
      await touch(chart.datasetId);
      await savedCharts.delete(chartId);
    },
  };
}
