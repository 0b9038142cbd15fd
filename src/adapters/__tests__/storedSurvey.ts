import { memoryFile, memoryPorts } from '../in-memory/memoryPorts';
import { createUseCases } from '@/application/useCases';
import { madeUpSurvey } from '../../../scripts/madeUpSurvey';

const PARTS = ['names', 'tags', 'positions', 'joinedPositions', 'importRecord'];

/** A dataset with all that a repository holds for it. */
export async function readWhole(datasets, datasetId) {
  const dataset = await datasets.get(datasetId);
  const contents = { sourceText: await datasets.sourceText(datasetId, 0, 1e9) };
  for (const name of PARTS) contents[name] = await datasets.part(datasetId, name);
  contents.readings = await datasets.readings(datasetId, dataset.elements);
  return { dataset, contents };
}

/** A made-up survey as the import leaves it, ready to be stored under the given IDs. */
export async function importedSurvey({ id, projectId, rows = 40, elements = 12 }) {
  const ports = memoryPorts();
  const { projects, imports } = createUseCases(ports);
  const project = await projects.create('Source');
  const file = memoryFile(
    'survey.csv',
    madeUpSurvey({ rows, elements, seed: 5, layout: 'compact' }),
  );
  let stored;
  const create = ports.datasets.create;
  ports.datasets.create = (dataset, contents) => {
    stored = { dataset: { ...dataset, id, projectId }, contents };
    return create(dataset, contents);
  };
  await imports.importWithDefaults(project.id, file);
  return stored;
}
