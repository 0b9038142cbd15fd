import { memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { createUseCases } from '../../useCases';

const GOSSAN = { label: ' Gossan ', note: '', lat: -30.75, lon: 121.47 };

async function openProject() {
  const ports = memoryPorts();
  let day = 0;
  const now = () => new Date(Date.UTC(2026, 0, ++day)).toISOString();
  const { pins, projects } = createUseCases({ ...ports, system: { ...ports.system, now } });
  return { pins, projects, project: await projects.create('Hill 60') };
}

test('a pin is added, edited in place and removed', async () => {
  const { pins, projects, project } = await openProject();
  const first = await pins.save(project.id, GOSSAN);
  const second = await pins.save(project.id, { ...GOSSAN, label: 'Old shaft' });
  await pins.save(project.id, { ...GOSSAN, id: first.id, note: 'Malachite' });
  expect(await pins.list(project.id)).toEqual([
    second,
    { ...first, label: 'Gossan', note: 'Malachite' },
  ]);

  const { updatedAt } = await projects.get(project.id);
  expect(updatedAt > second.createdAt).toBe(true);
  await pins.remove(first.id);
  expect(await pins.list(project.id)).toEqual([second]);
  expect((await projects.get(project.id)).updatedAt > updatedAt).toBe(true);
});

test.each([{ label: ' ' }, { label: 'x'.repeat(61) }, { note: 'x'.repeat(501) }, { lat: NaN }])(
  'a pin that breaks a rule is not stored (%#)',
  async (fault) => {
    const { pins, project } = await openProject();
    await expect(pins.save(project.id, { ...GOSSAN, ...fault })).rejects.toThrow();
    expect(await pins.list(project.id)).toEqual([]);
  },
);

test('a deleted pin is not brought back by saving it', async () => {
  const { pins, project } = await openProject();
  const pin = await pins.save(project.id, GOSSAN);
  await pins.remove(pin.id);
  await expect(pins.save(project.id, pin)).rejects.toMatchObject({ reason: 'gone' });
});
