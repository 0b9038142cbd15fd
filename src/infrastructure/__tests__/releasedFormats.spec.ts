import { copyFileSync, mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { nodeSqlDriver } from '@/adapters/sqlite/nodeSqlDriver';
import { createUseCases } from '@/application/useCases';
import { openRepositories } from '../openRepositories';
import { everythingShown } from './released/everythingShown';

const RELEASED = join(__dirname, 'released');
const databases = readdirSync(RELEASED).filter((name) => name.endsWith('.db'));

it.each(databases)('%s opens whole', async (name) => {
  const folder = mkdtempSync(join(tmpdir(), 'released-'));
  copyFileSync(join(RELEASED, name), join(folder, name));
  const driver = nodeSqlDriver(join(folder, name));
  const shown = await everythingShown(createUseCases(memoryPorts(await openRepositories(driver))));
  await driver.closeAsync();
  rmSync(folder, { recursive: true });

  // A later release may show more, but never less.
  expect(shown).toMatchObject(
    JSON.parse(readFileSync(join(RELEASED, name.replace('.db', '.json')), 'utf8')),
  );
});
