import type { Dataset } from '@/domain/datasets/dataset';
import type { Pin } from '@/domain/pins/pin';
import type { Project } from '@/domain/projects/project';
import type { Crm } from '@/domain/qc/crm';
import { orGone } from '@/domain/refusal';
import type { Report } from '@/domain/reports/report';
import type { SavedChart } from '@/domain/statistics/chartSpec';
import type {
  DatasetContents,
  DatasetRepository,
  RecordStore,
  Repositories,
  ValueRepository,
} from '@/ports/repositories';
import { MemoryTable } from './memoryTable';

function records<Item extends { id: string }>(
  table: MemoryTable<Item>,
  ownerOf: (item: Item) => string | null = () => null,
): RecordStore<Item> & { list(ownerId?: string): Promise<Item[]> } {
  return {
    list: async (ownerId) => table.list(ownerId ?? null),
    get: async (id) => table.get(id),
    save: async (item) => table.save(item.id, ownerOf(item), item),
    delete: async (id) => table.delete(id),
  };
}

function values<Value>(owner?: MemoryTable<unknown>): ValueRepository<Value> {
  const table = new MemoryTable<Value>(owner);
  return {
    get: async (key) => table.get(key),
    save: async (key, value) => table.save(key, key, value),
  };
}

function datasetRepository(table: MemoryTable<Dataset>): DatasetRepository {
  const contents = new MemoryTable<DatasetContents>(table);
  const contentsOf = (datasetId: string): DatasetContents => orGone(contents.get(datasetId));
  const store = (dataset: Dataset, stored: DatasetContents): void => {
    table.save(dataset.id, dataset.projectId, dataset);
    contents.save(dataset.id, dataset.id, stored);
  };
  return {
    ...records(table),
    async create(dataset, created, onProgress) {
      await onProgress?.(0);
      store(dataset, created);
    },
    save: async (dataset, parts) => store(dataset, { ...contentsOf(dataset.id), ...parts }),
    part: async (datasetId, name) => contentsOf(datasetId)[name],
    readings: async (datasetId, elements) =>
      elements.map((element) =>
        orGone(contentsOf(datasetId).readings.find((column) => column.element === element)),
      ),
    sourceText: async (datasetId, start, end) => contentsOf(datasetId).sourceText.slice(start, end),
  };
}

export function memoryRepositories(): Repositories {
  const projects = new MemoryTable<Project>();
  const datasets = new MemoryTable<Dataset>(projects);
  return {
    projects: records(projects),
    datasets: datasetRepository(datasets),
    pins: records(new MemoryTable<Pin>(projects), (pin) => pin.projectId),
    crms: records(new MemoryTable<Crm>()),
    reports: records(new MemoryTable<Report>(datasets), (report) => report.datasetId),
    savedCharts: records(new MemoryTable<SavedChart>(datasets), (chart) => chart.datasetId),
    reportDrafts: values(datasets),
    mapViews: values(datasets),
    settings: values(),
  };
}
