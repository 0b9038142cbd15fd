import { existsSync, readFileSync } from 'node:fs';
import fc from 'fast-check';
import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { passPercent } from '@/domain/qc/findings';
import { LOD_RULES } from '@/domain/readings/cleaning';
import { madeUpSurvey } from '../../../../scripts/madeUpSurvey';
import { createUseCases } from '../../useCases';

async function imported(content) {
  const app = createUseCases(memoryPorts());
  const project = await app.projects.create('Hill');
  return {
    ...app,
    dataset: await app.imports.importWithDefaults(project.id, memoryFile('day.csv', content)),
  };
}

test('no LOD rule changes a verdict', async () => {
  const cell = fc.oneof(
    fc.constantFrom('<LOD', '<8', 'ND', '', '-2', '0', '>900'),
    fc.integer({ min: 1, max: 900 }),
  );
  const id = fc.constantFrom('S1', 'S1-DUP', 'S2', 'S2-DUP', 'blank', 'OREAS 45e', 'OREAS 24b');
  const rows = fc.array(fc.tuple(id, cell, fc.constantFrom('', 3, 40), cell), { maxLength: 14 });
  const fallback = fc.option(fc.integer({ min: 1, max: 50 }));
  await fc.assert(
    fc.asyncProperty(rows, fallback, async (cells, fallbackLod) => {
      const { qc, datasets, dataset } = await imported(
        ['Sample,Cu_ppm,Cu_LOD,Zn_ppm', 'blank,40,10,<LOD', ...cells].join('\n'),
      );
      await datasets.setFallbackLod(dataset.id, 'Zn', fallbackLod);
      const results = [];
      for (const lodRule of LOD_RULES)
        results.push(
          await qc.assess(
            await datasets.choose(dataset.id, { lodRule }),
            await datasets.samples(dataset),
          ),
        );
      expect(results[0].overall.rates.blank.fail).toBeGreaterThan(0);
      expect(results.slice(1)).toEqual([results[0], results[0]]);
    }),
    { seed: 45, numRuns: 60 },
  );
});

test('the example is what the generator writes: mostly passing, with two ranges to re-shoot', async () => {
  const text = readFileSync('examples/made-up-soil-survey.csv', 'utf8');
  expect(text).toBe(madeUpSurvey({ rows: 400 }));
  const { qc, datasets, dataset } = await imported(text);
  const { reshoots, overall, selected } = await qc.assess(dataset, await datasets.samples(dataset));
  expect(
    reshoots.ranges.map(({ failures }) =>
      failures.map(({ kind, element }) => `${kind} ${element}`),
    ),
  ).toEqual([['crm Cu'], ['blank Cu']]);
  expect(selected.rates.duplicate.fail).toBe(3);
  for (const rate of Object.values(overall.rates)) expect(passPercent(rate)).toBeGreaterThan(90);
});

test('the two halves agree with the whole assessment', async () => {
  const { qc, datasets, settings, crms, dataset } = await imported(
    madeUpSurvey({ rows: 120, layout: 'wide' }),
  );
  const inputs = {
    dataset,
    samples: await datasets.samples(dataset),
    settings: await settings.get(),
    library: await crms.list(),
  };
  expect(await qc.assess(dataset, inputs.samples)).toEqual({
    ...(await qc.review(inputs)),
    overall: await qc.overall(inputs),
    thresholds: inputs.settings,
  });
});

test('checks follow the stored thresholds, and come in analysis order', async () => {
  const { qc, settings, dataset } = await imported(
    'Sample,Cu_ppm\nS1,100\nS1-DUP,130\nOREAS 45e,680.4',
  );
  const verdicts = async () =>
    (await qc.listChecks(dataset)).map(({ kind, verdict }) => `${kind} ${verdict}`);
  expect(await verdicts()).toEqual(['duplicate fail', 'crm warning']);
  await settings.update({ rpdLimitPct: 30, crmTolerancePct: 15 });
  expect(await verdicts()).toEqual(['duplicate pass', 'crm pass']);
});

const VANTA_FILE = '../shared/analyser-files/real/vanta-oreas.csv';

(existsSync(VANTA_FILE) ? test : test.skip)(
  `verdicts on ${VANTA_FILE}, where it is present`,
  async () => {
    const { qc, datasets, dataset } = await imported(readFileSync(VANTA_FILE));
    const { ids } = await datasets.samples(dataset);
    const checks = await qc.listChecks(dataset);
    const checkOf = (id, element) =>
      checks.find((check) => ids[check.row] === id && check.element === element);
    expect(checkOf('oreas 45e', 'Cu')).toMatchObject({ figure: 102.2, verdict: 'pass' });
    expect(checkOf('oreas 45e', 'Bi')).toMatchObject({ verdict: 'fail', nearLod: true });
    expect(checkOf('oreas 45e', 'Au').verdict).toBe('notAssessed');
    expect(checkOf('oreas 501b', 'Cu').verdict).toBe('noCertificate');
    expect(checkOf('sio2 blank', 'Fe')).toMatchObject({ figure: 46, limit: 54, verdict: 'pass' });
  },
);
