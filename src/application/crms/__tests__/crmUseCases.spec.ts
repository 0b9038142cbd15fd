import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { assignCrm } from '@/domain/qc/tagging';
import { createUseCases } from '../../useCases';

const ENTRY = {
  name: 'OREAS 45d',
  values: [{ element: 'Cu', certified: 0.04, sd: null, unit: 'pct' }],
};

test('a certificate made later applies to the samples of its name, until it is deleted', async () => {
  const { projects, imports, datasets, crms, qc } = createUseCases(memoryPorts());
  const project = await projects.create('Hill');
  const load = (name, rows) =>
    imports.importWithDefaults(project.id, memoryFile(name, `Sample,Cu_ppm\n${rows}`));
  const dataset = await load('monday.csv', 'oreas45d-1,400\nOREAS 45d-2,300\nS1,410');
  await load('tuesday.csv', 'OREAS 45e,756');
  const verdicts = async () => (await qc.listChecks(dataset)).map(({ verdict }) => verdict);

  const { id } = await crms.save(ENTRY);
  await datasets.retag(dataset.id, (tags) => assignCrm(tags, [2], id));
  expect(await verdicts()).toEqual(['pass', 'fail', 'pass']);
  expect(await qc.crmUses(id)).toEqual([
    { projectName: 'Hill', fileName: 'monday.csv', sampleCount: 3 },
  ]);

  await crms.remove(id);
  expect(await verdicts()).toEqual(Array(3).fill('noCertificate'));
});

test('a custom CRM follows the built-ins, and can be saved again under its own name only', async () => {
  const { crms } = createUseCases(memoryPorts());
  const { id } = await crms.save(ENTRY);
  await crms.save({ ...ENTRY, name: 'oreas 45D' }, id);
  await expect(crms.save(ENTRY)).rejects.toThrow('nameTaken');
  expect((await crms.list()).map(({ name }) => name)).toEqual([
    'OREAS 501c',
    'OREAS 502c',
    'OREAS 45e',
    'OREAS 24b',
    'NIST SRM 2710a',
    'oreas 45D',
  ]);
});

test('a built-in CRM cannot be changed or deleted', async () => {
  const { crms } = createUseCases(memoryPorts());
  await expect(crms.save(ENTRY, 'oreas-45e')).rejects.toMatchObject({ reason: 'builtIn' });
  await expect(crms.remove('oreas-45e')).rejects.toMatchObject({ reason: 'builtIn' });
});
