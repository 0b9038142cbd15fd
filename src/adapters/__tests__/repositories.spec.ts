import { openRepositories } from '@/infrastructure/openRepositories';
import { memoryRepositories } from '../in-memory/memoryRepositories';
import { nodeSqlDriver } from '../sqlite/nodeSqlDriver';
import { importedSurvey, readWhole } from './storedSurvey';

const TIME = '2026-03-04T08:00:00.000Z';
const project = (id, name = id) => ({ id, name, createdAt: TIME, updatedAt: TIME });
const pin = (id, projectId) => ({
  id,
  projectId,
  label: id,
  note: '',
  lat: -31.5,
  lon: 119.5,
  createdAt: TIME,
});

describe.each([
  ['in memory', async () => memoryRepositories()],
  ['in SQLite', () => openRepositories(nodeSqlDriver())],
])('repositories %s', (_, open) => {
  let store;

  async function addFullProject(id) {
    const datasetId = `${id}-data`;
    const { dataset, contents } = await importedSurvey({ id: datasetId, projectId: id });
    await store.projects.save(project(id));
    await store.datasets.create(dataset, contents);
    await store.pins.save(pin(`${id}-pin`, id));
    await store.reports.save({ id: `${id}-report`, datasetId });
    await store.savedCharts.save({ id: `${id}-chart`, datasetId });
    await store.reportDrafts.save(datasetId, { title: id });
    await store.mapViews.save(datasetId, { layer: 'grid' });
    return { dataset, contents };
  }

  const ownedByDataset = async (id) => [
    await store.reports.get(`${id}-report`),
    await store.savedCharts.get(`${id}-chart`),
    await store.reportDrafts.get(`${id}-data`),
    await store.mapViews.get(`${id}-data`),
    await store.datasets.part(`${id}-data`, 'names').catch(() => null),
  ];

  beforeEach(async () => {
    store = await open();
  });

  it('lists in the order of first saving, and saves changes in place', async () => {
    await store.projects.save(project('b'));
    await store.projects.save(project('a'));
    await store.projects.save(project('b', `'); DROP TABLE projects; -- 🪨`));
    expect(await store.projects.list()).toEqual([
      project('b', `'); DROP TABLE projects; -- 🪨`),
      project('a'),
    ]);
    expect(await store.projects.get('c')).toBeNull();
  });

  it('gives a dataset back as it was stored', async () => {
    const { dataset, contents } = await addFullProject('p');
    const whole = await readWhole(store.datasets, dataset.id);
    expect(whole.dataset).toEqual(dataset);
    for (const part of Object.keys(contents)) {
      expect(whole.contents[part]).toEqual(contents[part]);
    }
  });

  it('gives any stretch of a long source text, whatever characters it holds', async () => {
    const { dataset, contents } = await importedSurvey({ id: 'd', projectId: 'p' });
    const sourceText = 'é\0🪨岩,'.repeat(120_000).slice(1, -1) + '\ufeffend';
    await store.projects.save(project('p'));
    await store.datasets.create(dataset, { ...contents, sourceText });
    for (const start of [0, 299_990, 300_000, 300_003, 599_995, sourceText.length - 9]) {
      expect(await store.datasets.sourceText('d', start, start + 20)).toBe(
        sourceText.slice(start, start + 20),
      );
    }
  });

  it('replaces only the parts that it is given', async () => {
    const { dataset, contents } = await addFullProject('p');
    const tags = { ...contents.tags, types: contents.tags.types.map(() => 'blank') };
    await store.datasets.save(
      { ...dataset, lodRule: 'zero' },
      { tags, joinedPositions: contents.positions },
    );
    expect((await store.datasets.get(dataset.id)).lodRule).toBe('zero');
    expect(await store.datasets.part(dataset.id, 'tags')).toEqual(tags);
    expect(await store.datasets.part(dataset.id, 'names')).toEqual(contents.names);
    expect(await store.datasets.part(dataset.id, 'joinedPositions')).toEqual(contents.positions);
    await store.datasets.save(dataset, { joinedPositions: null });
    expect(await store.datasets.part(dataset.id, 'joinedPositions')).toBeNull();
  });

  it('keeps what a project owns when the project is saved again', async () => {
    await addFullProject('p');
    await store.projects.save(project('p', 'Renamed'));
    expect(await ownedByDataset('p')).not.toContain(null);
  });

  it('deletes all that a project owns, and nothing of another', async () => {
    await addFullProject('gone');
    await addFullProject('kept');
    await store.projects.delete('gone');
    expect(await store.datasets.list('gone')).toEqual([]);
    expect(await store.pins.get('gone-pin')).toBeNull();
    expect(await ownedByDataset('gone')).toEqual([null, null, null, null, null]);
    expect(await store.pins.list('kept')).toEqual([pin('kept-pin', 'kept')]);
    expect(await ownedByDataset('kept')).not.toContain(null);
  });

  it('deletes all that a dataset owns, but not the pins of its project', async () => {
    await addFullProject('p');
    await store.datasets.delete('p-data');
    expect(await ownedByDataset('p')).toEqual([null, null, null, null, null]);
    expect(await store.pins.list('p')).toHaveLength(1);
  });

  it('refuses a record whose owner does not exist', async () => {
    await expect(store.pins.save(pin('stray', 'nowhere'))).rejects.toBeDefined();
    expect(await store.pins.get('stray')).toBeNull();
  });

  it('stores nothing of a dataset whose import is cancelled', async () => {
    const { dataset, contents } = await importedSurvey({ id: 'd', projectId: 'p' });
    await store.projects.save(project('p'));
    const cancel = () => Promise.reject(new Error('cancelled'));
    await expect(store.datasets.create(dataset, contents, cancel)).rejects.toThrow('cancelled');
    expect(await store.datasets.list('p')).toEqual([]);
  });
});
