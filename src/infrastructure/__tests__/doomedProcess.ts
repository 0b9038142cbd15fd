// Does one job on a database file, and kills itself at the given step. Step 0 counts the steps.
import { readFileSync } from 'node:fs';
import BetterSqlite from 'better-sqlite3';
import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { nodeSqlDriver } from '@/adapters/sqlite/nodeSqlDriver';
import { createUseCases } from '@/application/useCases';
import { openRepositories } from '../openRepositories';

const [path, job, inputPath, fatalStep] = process.argv.slice(2);
let steps = 0;

function step() {
  if (++steps === Number(fatalStep)) process.kill(process.pid, 'SIGKILL');
  return 0;
}

/** A step falls before each statement, and inside it at each row of a dataset that it touches. */
async function withSteps(driver) {
  const { exec } = BetterSqlite.prototype;
  BetterSqlite.prototype.exec = function (sql) {
    this.function('step', step);
    return exec.call(this, sql);
  };
  // So small a cache spills to the file mid-transaction, as a large import does.
  await driver.execAsync(`
    PRAGMA cache_size = 2;
    CREATE TEMP TRIGGER added AFTER INSERT ON dataset_parts BEGIN SELECT step(); END;
    CREATE TEMP TRIGGER removed AFTER DELETE ON dataset_parts BEGIN SELECT step(); END;`);
  BetterSqlite.prototype.exec = exec;

  const stepped =
    (method) =>
    async (...input) => {
      step();
      const result = await driver[method](...input);
      step();
      return result;
    };
  return {
    ...driver,
    execAsync: stepped('execAsync'),
    runAsync: stepped('runAsync'),
    getAllAsync: stepped('getAllAsync'),
  };
}

async function main() {
  const repositories = await openRepositories(await withSteps(nodeSqlDriver(path)));
  const { projects, datasets, imports, positions } = createUseCases(memoryPorts(repositories));
  const [project] = await projects.list();
  const [dataset] = await datasets.list(project.id);
  const file = memoryFile('input.csv', readFileSync(inputPath));
  const jobs = {
    import: () => imports.importWithDefaults(project.id, file),
    join: () => positions.joinWithDefaults(dataset, file),
    delete: () => projects.remove(project.id),
  };
  await jobs[job]();
  console.log(steps);
}

void main();
