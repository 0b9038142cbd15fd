// At a release with a new format: npx tsx src/infrastructure/__tests__/released/writeRelease.ts
import { existsSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { memoryFile, memoryPorts } from '../../../adapters/in-memory/memoryPorts';
import { nodeSqlDriver } from '../../../adapters/sqlite/nodeSqlDriver';
import { createUseCases } from '../../../application/useCases';
import { assignCrm } from '../../../domain/qc/tagging';
import { openingCharts } from '../../../domain/statistics/chartSpec';
import { MIGRATIONS } from '../../migrations';
import { openRepositories } from '../../openRepositories';
import { everythingShown } from './everythingShown';

const VANTA = `Instrument Serial Num,Reading #,Date,Time,Method Name,Units,Cu Concentration,Cu Error1s,Zn Concentration,Zn Error1s,Sample ID
801,1,2026-03-04,08:00:00,,PPM,,,,,
801,2,2026-03-04,08:02:00,Geochem,PPM,741,9,47,2,OREAS 45e
801,3,2026-03-04,08:04:00,Geochem,PPM,120.12345,4,<LOD,9,Peña-1
801,4,2026-03-04,08:06:00,Geochem,PPM,131,4,wet,,Peña-1-DUP
801,5,2026-03-04,08:08:00,Geochem,PPM,0,7,12,2,Blank
801,6,2026-03-04,08:10:00,Geochem,%,0.05,0.001,0.02,0.001,S-9`;
const GPS = 'Name,Easting,Northing\nPeña-1,743000,6495000';
const LABORATORY =
  'Sample,Latitude,Longitude,Cu_ppm,Cu_LOD,Au_ppb\nA,-31.6,119.5,>10000,2,<1\nB,-31.7,119.6,-3,2,14';

async function fill(useCases) {
  const {
    projects,
    datasets,
    imports,
    positions,
    pins,
    crms,
    charts,
    reports,
    map,
    settings,
    tiles,
  } = useCases;
  const { id: projectId } = await projects.create('Cerro Peña');
  await imports.importWithDefaults(projectId, memoryFile('lab.csv', LABORATORY));
  const dataset = await imports.importWithDefaults(projectId, memoryFile('day.csv', VANTA));
  await positions.joinWithDefaults(dataset, memoryFile('gps.csv', GPS), {
    kind: 'utm',
    zone: 50,
    hemisphere: 'S',
  });
  const crm = await crms.save({
    name: 'Site A',
    values: [{ element: 'Cu', certified: 0.05, sd: 0.002, unit: 'pct' }],
  });
  await datasets.retag(dataset.id, (tags) => assignCrm(tags, [4], crm.id));
  await datasets.setFallbackLod(dataset.id, 'Zn', 6);
  await datasets.choose(dataset.id, { lodRule: 'lod', unit: 'pct', selectedElements: ['Zn'] });
  await pins.save(projectId, { label: 'Gossan', note: 'Come back', lat: -31.65, lon: 119.56 });
  await charts.save(dataset.id, openingCharts(dataset.elements, dataset.elements).histogram);
  const draft = { title: 'Day 1', author: 'Crew', sections: ['qc', 'charts'], leftOutChartIds: [] };
  await reports.keepDraft(dataset.id, draft);
  await reports.generate(dataset.id, draft, function* layOut() {
    yield 1;
    return '';
  });
  await map.keepView(dataset.id, { ...(await map.view(dataset)), layer: 'street', labels: 'id' });
  await settings.update({ rpdLimitPct: 30, defaultLodRule: 'zero' });
  await tiles.saveServer('street', {
    template: 'https://tiles.example/{z}/{x}/{y}.png',
    credit: 'Ours',
    maxNativeZoom: 17,
  });
}

async function main() {
  const stem = join(__dirname, `format-${MIGRATIONS.length}`);
  if (existsSync(`${stem}.db`)) throw new Error(`${stem}.db is released, and stays as it is`);
  const driver = nodeSqlDriver(`${stem}.db`);
  const useCases = createUseCases(memoryPorts(await openRepositories(driver)));
  await fill(useCases);
  writeFileSync(`${stem}.json`, JSON.stringify(await everythingShown(useCases)));
  await driver.closeAsync();
}

void main();
