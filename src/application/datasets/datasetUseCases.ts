import {
  type Dataset,
  type DatasetChoices,
  datasetFolder,
  fallbackLodPpm,
} from '@/domain/datasets/dataset';
import { listRows, type RowListing } from '@/domain/datasets/rowListing';
import type { SampleNames, Samples, SampleTags } from '@/domain/datasets/samples';
import { effectivePositions } from '@/domain/geo/effectivePositions';
import type { ImportRecord } from '@/domain/import/importRecord';
import { type CleanedElement, cleanElement } from '@/domain/readings/cleaning';
import { orGone } from '@/domain/refusal';
import { createTaskQueue } from '@/domain/taskQueue';
import type { Ports } from '@/ports/ports';
import type { DatasetParts } from '@/ports/repositories';
import { checkpointFor, type Pacing, runPaced } from '../pacing';
import { touchProject } from '../projects/touchProject';
import { keptReadings } from './keptReadings';

/** Few enough to decode in one turn, and enough to read a day's survey at once. */
const CELLS_PER_READ = 150_000;

export interface DatasetChange {
  fields?: Partial<Dataset>;
  parts?: Partial<Omit<DatasetParts, 'names'>>;
}

export interface DatasetUseCases {
  /** Newest first. */
  list(projectId: string): Promise<Dataset[]>;
  get(datasetId: string): Promise<Dataset>;
  samples(dataset: Dataset): Promise<Samples>;
  listRows(samples: Samples, listing: RowListing, pacing?: Pacing): Promise<number[]>;
  importRecord(datasetId: string): Promise<ImportRecord>;
  cleaned(dataset: Dataset, element: string): Promise<CleanedElement>;
  /** Reads a few elements at a time, so that a large dataset is never in memory whole. */
  mapElements<Result>(
    dataset: Dataset,
    elements: readonly string[],
    visit: (readings: CleanedElement) => Result,
    pacing?: Pacing,
  ): Promise<Result[]>;
  /** Changes are applied in turn, each to the dataset as the one before left it. */
  change(
    datasetId: string,
    plan: (current: Dataset) => DatasetChange | Promise<DatasetChange>,
  ): Promise<Dataset>;
  choose(datasetId: string, choices: Partial<DatasetChoices>): Promise<Dataset>;
  /** In ppm. Null takes the fallback away. */
  setFallbackLod(datasetId: string, element: string, lod: number | null): Promise<Dataset>;
  retag(datasetId: string, edit: (tags: SampleTags) => SampleTags): Promise<Dataset>;
  remove(datasetId: string): Promise<void>;
}

export function datasetUseCases(
  ports: Pick<Ports, 'projects' | 'datasets' | 'documents' | 'system'>,
): DatasetUseCases {
  const { datasets, documents, system } = ports;
  const inTurn = createTaskQueue();
  const readingsOf = keptReadings(datasets);

  // Names never change, and are the slowest part of a dataset's samples to read.
  let kept: { datasetId: string; names: SampleNames } | undefined;
  async function namesOf(datasetId: string): Promise<SampleNames> {
    if (kept?.datasetId === datasetId) return kept.names;
    const names = await datasets.part(datasetId, 'names');
    kept = { datasetId, names };
    return names;
  }

  const get: DatasetUseCases['get'] = async (datasetId) => {
    return orGone(await datasets.get(datasetId));
  };

  const mapElements: DatasetUseCases['mapElements'] = async (dataset, elements, visit, pacing) => {
    const checkpoint = checkpointFor(system, pacing);
    const perRead = Math.ceil(CELLS_PER_READ / dataset.rowCount);
    const results = [];
    while (results.length < elements.length) {
      const next = elements.slice(results.length, results.length + perRead);
      for (const readings of await readingsOf(dataset, next)) {
        const fallbackLod = dataset.fallbackLods[readings.element];
        results.push(visit(cleanElement(readings, dataset.lodRule, fallbackLod)));
        await checkpoint(results.length / elements.length);
      }
    }
    return results;
  };

  const change: DatasetUseCases['change'] = (datasetId, plan) =>
    inTurn(async () => {
      const current = await get(datasetId);
      const { fields, parts } = await plan(current);
      const samplesRevision = current.samplesRevision + (parts ? 1 : 0);
      const changed = { ...current, ...fields, samplesRevision };
      await touchProject(ports, current.projectId);
      await datasets.save(changed, parts);
      return changed;
    });

  return {
    get,
    mapElements,
    cleaned: async (dataset, element) =>
      (await mapElements(dataset, [element], (readings) => readings))[0]!,
    change,
    list: async (projectId) => (await datasets.list(projectId)).reverse(),
    listRows: (samples, listing, pacing) => runPaced(listRows(samples, listing), system, pacing),
    importRecord: (datasetId) => datasets.part(datasetId, 'importRecord'),

    async samples({ id, positionJoin }) {
      const own = await datasets.part(id, 'positions');
      const joined = await datasets.part(id, 'joinedPositions');
      return {
        ...(await namesOf(id)),
        ...(await datasets.part(id, 'tags')),
        positions:
          joined && positionJoin
            ? effectivePositions(own, joined, positionJoin.replacesExisting)
            : own,
      };
    },

    choose: (datasetId, choices) => change(datasetId, () => ({ fields: choices })),

    setFallbackLod: (datasetId, element, lod) =>
      change(datasetId, (current) => {
        const fallbackLods = { ...current.fallbackLods };
        if (lod === null) delete fallbackLods[element];
        else fallbackLods[element] = fallbackLodPpm.parse(lod);
        return { fields: { fallbackLods } };
      }),

    retag: (datasetId, edit) =>
      change(datasetId, async () => ({
        parts: { tags: edit(await datasets.part(datasetId, 'tags')) },
      })),

    remove: (datasetId) =>
      inTurn(async () => {
        await touchProject(ports, (await get(datasetId)).projectId);
        await datasets.delete(datasetId);
        await documents.removeFolder(datasetFolder(datasetId));
      }),
  };
}
