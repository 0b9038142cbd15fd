import { BUILT_IN_CRMS } from '@/config/builtInCrms';
import type { Dataset } from '@/domain/datasets/dataset';
import type { CoordinateSystem } from '@/domain/geo/coordinates';
import { type ColumnMap, mapColumns } from '@/domain/import/columns/columnMap';
import type { ImportChoices } from '@/domain/import/importChoices';
import type { SourceRow } from '@/domain/import/importRecord';
import { newDataset } from '@/domain/import/newDataset';
import { describeSourceRow } from '@/domain/import/sourceRow';
import { type FileSurvey, readSurvey } from '@/domain/import/survey/readSurvey';
import { decodeText, type Encoding } from '@/domain/import/table/decoding';
import { type DelimitedTable, openTable } from '@/domain/import/table/delimitedTable';
import { applyOffers, type QcOffer } from '@/domain/qc/recognition';
import { Refusal } from '@/domain/refusal';
import type { PickedFile } from '@/ports/files';
import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';
import { checkpointFor, type Pacing, runPaced } from '../pacing';
import { touchProject } from '../projects/touchProject';
import { fingerprintOf } from './fingerprint';
import { readTextBytes } from './openTextFile';

export interface OpenedFile {
  name: string;
  fingerprint: () => Promise<string>;
  table: DelimitedTable;
}

/** A file as it reads under some choices. Nothing of it is stored yet. */
export interface ImportDraft {
  file: OpenedFile;
  map: ColumnMap;
  survey: FileSurvey;
}

export interface ImportUseCases {
  open(file: PickedFile, encoding: Encoding, pacing?: Pacing): Promise<OpenedFile>;
  mapColumns(file: OpenedFile, choices: ImportChoices, pacing?: Pacing): Promise<ColumnMap>;
  /** With `rowCount`, only the file's first rows are read: a look, not fit to be saved. */
  read(
    file: OpenedFile,
    map: ColumnMap,
    choices: ImportChoices,
    options?: Pacing & { rowCount?: number },
  ): Promise<ImportDraft>;
  /** The project's dataset that was made from the very same bytes. */
  earlierImport(projectId: string, file: OpenedFile): Promise<Dataset | null>;
  save(
    projectId: string,
    draft: ImportDraft,
    acceptedOffers: readonly QcOffer[],
    pacing?: Pacing,
  ): Promise<Dataset>;
  /**
   * Accepts every default. An open question, other than a missing UTM zone, is a refusal.
   * `coordinateSystem` is that of eastings and northings, if the file has any.
   */
  importWithDefaults(
    projectId: string,
    file: PickedFile,
    options?: { coordinateSystem?: CoordinateSystem },
  ): Promise<Dataset>;
  sourceRow(dataset: Dataset, row: number): Promise<SourceRow>;
}

export function importUseCases(
  ports: Pick<Ports, 'projects' | 'datasets' | 'crms' | 'system'>,
  { settings }: Pick<BasicUseCases, 'settings'>,
): ImportUseCases {
  const { datasets, crms, system } = ports;

  const imports: ImportUseCases = {
    async open(file, encoding, pacing) {
      const bytes = await readTextBytes(file);
      const table = await runPaced(openTable(decodeText(bytes, encoding)), system, pacing);
      return { name: file.name, table, fingerprint: fingerprintOf(bytes, system) };
    },

    mapColumns: ({ table }, choices, pacing) =>
      runPaced(mapColumns(table, choices), system, pacing),

    async read(file, map, choices, { rowCount = Infinity, ...pacing } = {}) {
      const { table } = file;
      const library = [...BUILT_IN_CRMS, ...(await crms.list())];
      const work = readSurvey(table, map, choices, library, Math.min(rowCount, table.rowCount));
      return { file, map, survey: await runPaced(work, system, pacing) };
    },

    async earlierImport(projectId, file) {
      const fingerprint = await file.fingerprint();
      return (
        (await datasets.list(projectId)).find((saved) => saved.fingerprint === fingerprint) ?? null
      );
    },

    async save(projectId, { file, map, survey }, acceptedOffers, pacing) {
      const [question] = survey.questions;
      if (question) throw new Refusal('import', question.kind, question);
      const dataset = newDataset(survey, {
        id: system.newId(),
        projectId,
        fileName: file.name,
        fingerprint: await file.fingerprint(),
        importedAt: system.now(),
        vendor: map.dialect.vendor,
        lodRule: (await settings.get()).defaultLodRule,
      });
      const contents = {
        names: survey.names,
        tags: applyOffers(survey.tags, acceptedOffers),
        positions: survey.placing.positions,
        joinedPositions: null,
        importRecord: survey.record,
        readings: survey.elements.map(({ readings }) => readings),
        sourceText: file.table.text,
      };
      await touchProject(ports, projectId);
      await datasets.create(dataset, contents, checkpointFor(system, pacing));
      return dataset;
    },

    async importWithDefaults(projectId, picked, { coordinateSystem } = {}) {
      const file = await imports.open(picked, 'utf-8').finally(() => picked.release());
      const map = await imports.mapColumns(file, {});
      const draft = await imports.read(file, map, { gridSystem: coordinateSystem });
      return imports.save(projectId, draft, []);
    },

    async sourceRow({ id }, row) {
      const { source } = await datasets.part(id, 'importRecord');
      const start = source.rows.starts[row]!;
      const text = await datasets.sourceText(id, start, start + source.rows.lengths[row]!);
      return describeSourceRow(source, row, text);
    },
  };
  return imports;
}
