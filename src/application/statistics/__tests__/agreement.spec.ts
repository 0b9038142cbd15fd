import { existsSync, readFileSync } from 'node:fs';
import { resolve } from 'node:path';
import Papa from 'papaparse';
import * as independent from 'simple-statistics';
import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { createUseCases } from '../../useCases';

const PATH = resolve('../shared/analyser-files/real/generic-soil-survey.csv');
const withFile = existsSync(PATH) ? describe : describe.skip;
const HEADERS = 'Ag_ppm Au_ppm Co_ppm Cu_ppm Ni_ppm Pb_ppm Pd_ppb Zn_ppm'.split(' ');

const sameAs = (value) => expect.closeTo(value, 10 - Math.ceil(Math.log10(Math.abs(value) || 1)));

test('simple-statistics interpolates quantiles and averages tied ranks', () => {
  expect(independent.quantile([10, 20, 30, 40], 0.9)).toBeCloseTo(37);
  expect(independent.sampleRankCorrelation([1, 1, 2, 3], [2, 1, 3, 3])).toBeCloseTo(8 / 9);
});

withFile(`simple-statistics, reading ${PATH} for itself (skipped if absent),`, () => {
  let useCases, dataset, samples, rows;
  const valuesOf = (header) =>
    rows
      .filter((row) => row[header] !== -9999)
      .map((row) => row[header] / (header.endsWith('ppb') ? 1000 : 1));

  beforeAll(async () => {
    const text = readFileSync(PATH, 'utf8');
    rows = Papa.parse(text, { header: true, dynamicTyping: true, skipEmptyLines: true }).data;
    useCases = createUseCases(memoryPorts());
    const project = await useCases.projects.create('Soils');
    dataset = await useCases.imports.importWithDefaults(project.id, memoryFile('soils.csv', text));
    samples = await useCases.datasets.samples(dataset);
  });

  test.each(HEADERS)('agrees on every statistic of %s', async (header) => {
    const values = valuesOf(header);
    const elements = [header.split('_')[0]];
    const [summary] = await useCases.statistics.summarise(dataset, samples, { elements });
    expect(summary).toMatchObject({
      n: values.length,
      min: sameAs(independent.min(values)),
      max: sameAs(independent.max(values)),
      mean: sameAs(independent.mean(values)),
      median: sameAs(independent.median(values)),
      sd: sameAs(independent.sampleStandardDeviation(values)),
      p90: sameAs(independent.quantile(values, 0.9)),
      p95: sameAs(independent.quantile(values, 0.95)),
    });
  });

  test.each([
    ['Cu', 'Pb'],
    ['Ni', 'Co'],
  ])('agrees on r and rho of %s and %s', async (...elements) => {
    const [xs, ys] = elements.map((element) => valuesOf(`${element}_ppm`));
    const spec = { kind: 'correlation', elements, params: { isLog: false } };
    expect((await useCases.charts.compute(dataset, samples, spec)).plotted).toMatchObject({
      n: xs.length,
      r: sameAs(independent.sampleCorrelation(xs, ys)),
      rho: sameAs(independent.sampleRankCorrelation(xs, ys)),
    });
  });
});
