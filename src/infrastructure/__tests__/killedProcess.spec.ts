import { execFile } from 'node:child_process';
import { createHash } from 'node:crypto';
import { copyFileSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { promisify } from 'node:util';
import { randomLcg } from 'd3-random';
import { shuffler } from 'd3-array';
import { build } from 'esbuild';
import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { nodeSqlDriver } from '@/adapters/sqlite/nodeSqlDriver';
import { createUseCases } from '@/application/useCases';
import { madeUpSurvey } from '../../../scripts/madeUpSurvey';
import { openRepositories } from '../openRepositories';

const KILLS = 50;
const folder = mkdtempSync(join(tmpdir(), 'killed-'));
const inFolder = (name) => join(folder, name);
const survey = (seed) => madeUpSurvey({ rows: 300, elements: 40, seed, layout: 'compact' });

/** Everything stored, but for the IDs and times that differ from run to run. */
async function stateOf(path) {
  const driver = nodeSqlDriver(path);
  await openRepositories(driver);
  const all = (sql) => driver.getAllAsync(sql, []);
  const parts = await all('SELECT name, start, bytes FROM dataset_parts ORDER BY rowid');
  const state = {
    integrity: await all('PRAGMA integrity_check'),
    orphans: await all('PRAGMA foreign_key_check'),
    projects: await all(`SELECT json_remove(body, '$.updatedAt') FROM projects`),
    datasets: await all(`SELECT json_remove(body, '$.id', '$.importedAt') FROM datasets`),
    pins: await all('SELECT body FROM pins'),
    parts: parts
      .reduce(
        (hash, { name, start, bytes }) => hash.update(`${name} ${start}`).update(bytes),
        createHash('sha1'),
      )
      .digest('hex'),
  };
  await driver.closeAsync();
  return JSON.stringify(state);
}

async function runUntil(job, fatalStep) {
  const path = inFolder(`${job}-${fatalStep}.db`);
  copyFileSync(inFolder('before.db'), path);
  const input = inFolder(job === 'join' ? 'gps.csv' : 'survey.csv');
  const { stdout, signal } = await promisify(execFile)(
    process.execPath,
    [inFolder('doomed.js'), path, job, input, String(fatalStep)],
    {
      env: { ...process.env, NODE_PATH: resolve('node_modules') },
    },
  ).catch((failure) => failure);
  return { signal, steps: Number(stdout), state: await stateOf(path) };
}

beforeAll(async () => {
  await build({
    entryPoints: [join(__dirname, 'doomedProcess.ts')],
    outfile: inFolder('doomed.js'),
    bundle: true,
    platform: 'node',
    external: ['better-sqlite3'],
    tsconfig: 'tsconfig.json',
    alias: { '@': './src' },
  });

  const ids = Array.from({ length: 300 }, (_, row) => `S${row}`);
  writeFileSync(inFolder('survey.csv'), survey(2));
  writeFileSync(
    inFolder('gps.csv'),
    ['Name,Latitude,Longitude', ...ids.map((id, row) => `${id},-31.${row + 100},119.5`)].join('\n'),
  );

  const driver = nodeSqlDriver(inFolder('before.db'));
  const repositories = await openRepositories(driver);
  const { projects, imports } = createUseCases(memoryPorts(repositories));
  const { id: projectId } = await projects.create('Hill 60');
  await imports.importWithDefaults(projectId, memoryFile('first.csv', survey(1)));
  await imports.importWithDefaults(
    projectId,
    memoryFile('unlocated.csv', ['Sample ID,Cu_ppm', ...ids.map((id) => `${id},40`)].join('\n')),
  );
  await repositories.pins.save({ id: 'pin', projectId, label: 'Gossan' });
  await driver.closeAsync();
});

afterAll(() => rmSync(folder, { recursive: true }));

it.each(['import', 'join', 'delete'])(
  'a process killed during one %s leaves all of it or none of it',
  async (job) => {
    const before = await stateOf(inFolder('before.db'));
    const { steps, state: after } = await runUntil(job, 0);
    expect(after).not.toBe(before);

    const earlier = shuffler(randomLcg(0.8))(
      Array.from({ length: steps - 1 }, (_, index) => index + 1),
    );
    const waiting = [steps, ...earlier].slice(0, KILLS);
    const outcomes = [];
    while (waiting.length > 0) {
      outcomes.push(
        ...(await Promise.all(waiting.splice(0, 3).map((step) => runUntil(job, step)))),
      );
    }

    expect(new Set(outcomes.map(({ signal }) => signal))).toEqual(new Set(['SIGKILL']));
    expect(new Set(outcomes.map(({ state }) => state))).toEqual(new Set([before, after]));
  },
  180_000,
);
