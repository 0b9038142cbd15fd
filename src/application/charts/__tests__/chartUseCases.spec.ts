import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { createUseCases } from '../../useCases';

const FILE = 'Sample,Cu_ppm,Zn_ppm\nA1,<10,5\nA2,20,6\nA3,30,7\nBlank,900,1\n';
const histogram = (bins) => ({
  kind: 'histogram',
  elements: ['Cu'],
  params: { bins, isLog: false },
});

async function openSurvey() {
  const useCases = createUseCases(memoryPorts());
  const project = await useCases.projects.create('Hill 60');
  const dataset = await useCases.imports.importWithDefaults(project.id, memoryFile('a.csv', FILE));
  return { ...useCases, dataset, samples: await useCases.datasets.samples(dataset) };
}

test('a chart follows the LOD rule, and leaves QC samples out', async () => {
  const { charts, datasets, dataset, samples } = await openSurvey();
  const summaryOf = async (chosen) =>
    (await charts.compute(chosen, samples, histogram(5))).plotted.summary;
  expect(await summaryOf(dataset)).toMatchObject({ n: 3, min: 5, max: 30 });
  expect((await summaryOf(await datasets.choose(dataset.id, { lodRule: 'zero' }))).min).toBe(0);
});

test('a ratio names the element that the dataset lacks', async () => {
  const { charts, dataset, samples } = await openSurvey();
  const spec = { kind: 'ratio', elements: ['Cu', 'Mo'], params: { isLog: false } };
  expect((await charts.compute(dataset, samples, spec)).shortage).toEqual({
    reason: 'absentElement',
    element: 'Mo',
  });
});

test('charts are saved once each, in order, until removed or their dataset is deleted', async () => {
  const { charts, datasets, dataset } = await openSurvey();
  const savedBins = async () => (await charts.list(dataset.id)).map(({ spec }) => spec.params.bins);
  const first = await charts.save(dataset.id, histogram(20));
  for (const bins of [10, 20]) await charts.save(dataset.id, histogram(bins));
  await expect(charts.save(dataset.id, histogram(51))).rejects.toThrow();
  expect(await savedBins()).toEqual([20, 10]);
  await charts.remove(first.id);
  expect(await savedBins()).toEqual([10]);
  await datasets.remove(dataset.id);
  expect(await savedBins()).toEqual([]);
});
