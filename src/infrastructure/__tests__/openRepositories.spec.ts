import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { importedSurvey } from '@/adapters/__tests__/storedSurvey';
import { nodeSqlDriver } from '@/adapters/sqlite/nodeSqlDriver';
import { describeError, ENGLISH } from '@/presentation/i18n/wording';
import { MIGRATIONS } from '../migrations';
import { openRepositories } from '../openRepositories';

const folder = mkdtempSync(join(tmpdir(), 'opening-'));
const path = join(folder, 'field-data.db');
const PROJECT = { id: 'p', name: 'Hill 60' };

async function withDatabase(task, migrations) {
  const driver = nodeSqlDriver(path);
  const result = await task(await openRepositories(driver, migrations), driver);
  await driver.closeAsync();
  return result;
}

const storedProjects = (migrations) => withDatabase(({ projects }) => projects.list(), migrations);

async function expectRefusedUntouched(reason) {
  const before = readFileSync(path);
  await expect(storedProjects()).rejects.toMatchObject({ subject: 'storage', reason });
  expect(readFileSync(path).equals(before)).toBe(true);
}

beforeEach(async () => {
  rmSync(path, { force: true });
  await withDatabase(({ projects }) => projects.save(PROJECT));
});

afterAll(() => rmSync(folder, { recursive: true }));

it('runs only the migrations that a database lacks', async () => {
  const next = [
    ...MIGRATIONS,
    `UPDATE projects SET body = json_set(body, '$.name', (body ->> 'name') || '!')`,
  ];
  await storedProjects(next);
  expect(await storedProjects(next)).toEqual([{ ...PROJECT, name: 'Hill 60!' }]);
});

it('undoes a migration that fails half-way', async () => {
  await expect(
    storedProjects([...MIGRATIONS, 'DELETE FROM projects; NOT SQL']),
  ).rejects.toBeDefined();
  expect(await storedProjects()).toEqual([PROJECT]);
});

it('leaves a newer database untouched', async () => {
  await storedProjects([...MIGRATIONS, 'CREATE TABLE later (id)']);
  await expectRefusedUntouched('newer');
});

it.each([
  ['its header overwritten', (bytes) => bytes.fill(7, 0, 100)],
  ['its pages overwritten', (bytes) => bytes.fill(7, 4096)],
  ['its end cut off', (bytes) => bytes.subarray(0, 5000)],
])('leaves a database with %s untouched', async (_, damage) => {
  writeFileSync(path, damage(readFileSync(path)));
  await expectRefusedUntouched('damaged');
});

it('names a full disk, stores nothing of the import, and goes on working', async () => {
  const { dataset, contents } = await importedSurvey({ id: 'd', projectId: 'p', rows: 2000 });
  await withDatabase(async ({ datasets, projects }, driver) => {
    await driver.execAsync('PRAGMA max_page_count = 60');
    const error = await datasets.create(dataset, contents).catch((failure) => failure);
    expect(describeError(error, ENGLISH)).toMatch(/no room left/);
    expect(await datasets.list('p')).toEqual([]);
    expect(await projects.list()).toEqual([PROJECT]);
  });
});
