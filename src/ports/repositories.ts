import type { Dataset } from '@/domain/datasets/dataset';
import type { SampleNames, SampleTags } from '@/domain/datasets/samples';
import type { Positions } from '@/domain/geo/coordinates';
import type { MapView } from '@/domain/geo/mapView';
import type { ImportRecord } from '@/domain/import/importRecord';
import type { Pin } from '@/domain/pins/pin';
import type { Project } from '@/domain/projects/project';
import type { Crm } from '@/domain/qc/crm';
import type { ElementReadings } from '@/domain/readings/elementReadings';
import type { Report, ReportDraft } from '@/domain/reports/report';
import type { SavedChart } from '@/domain/statistics/chartSpec';

export interface RecordStore<Item> {
  get(id: string): Promise<Item | null>;
  save(item: Item): Promise<void>;
  /** Also deletes everything that the item owns. */
  delete(id: string): Promise<void>;
}

/** Lists are in the order of first saving. */
export interface Repository<Item> extends RecordStore<Item> {
  list(): Promise<Item[]>;
}

/** Records that belong to a project or a dataset, and are deleted with it. */
export interface OwnedRepository<Item> extends RecordStore<Item> {
  list(ownerId: string): Promise<Item[]>;
}

/** One value per key. */
export interface ValueRepository<Value> {
  get(key: string): Promise<Value | null>;
  save(key: string, value: Value): Promise<void>;
}

/** The bulky parts of a dataset, each read only when it is needed. */
export interface DatasetParts {
  names: SampleNames;
  tags: SampleTags;
  positions: Positions;
  joinedPositions: Positions | null;
  importRecord: ImportRecord;
}

export interface DatasetContents extends DatasetParts {
  readings: ElementReadings[];
  sourceText: string;
}

export interface DatasetRepository extends OwnedRepository<Dataset> {
  /** All or nothing. `onProgress` is awaited between writes, and may throw to cancel. */
  create(
    dataset: Dataset,
    contents: DatasetContents,
    onProgress?: (fraction: number) => Promise<void>,
  ): Promise<void>;
  /** Saves the dataset and the given parts, all or nothing. */
  save(dataset: Dataset, parts?: Partial<DatasetParts>): Promise<void>;
  part<Name extends keyof DatasetParts>(datasetId: string, name: Name): Promise<DatasetParts[Name]>;
  readings(datasetId: string, elements: readonly string[]): Promise<ElementReadings[]>;
  /** The imported file's text between two character offsets. */
  sourceText(datasetId: string, start: number, end: number): Promise<string>;
}

export interface Repositories {
  projects: Repository<Project>;
  datasets: DatasetRepository;
  pins: OwnedRepository<Pin>;
  crms: Repository<Crm>;
  reports: OwnedRepository<Report>;
  savedCharts: OwnedRepository<SavedChart>;
  /** By dataset ID. */
  reportDrafts: ValueRepository<ReportDraft>;
  /** By dataset ID. */
  mapViews: ValueRepository<MapView>;
  /** App-wide settings by group name. Whoever reads a group validates it. */
  settings: ValueRepository<unknown>;
}
