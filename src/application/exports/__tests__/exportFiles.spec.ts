import { Cancelled } from '@/application/pacing';
import { madeUpSurvey } from '../../../../scripts/madeUpSurvey';
import { importedSurvey } from './importedSurvey';

const LARGE = madeUpSurvey({ rows: 1500 });
const SMALL = 'ID,Lat,Lon,Cu_ppm,Zn_ppm\nA,-31,121,1,9\nB,-31,122,9,1\n';

/** Calls `onAppend` before each write to a document. */
function watchWrites({ documents }, onAppend) {
  const { create } = documents;
  documents.create = async (path) => {
    const file = await create(path);
    return { ...file, append: async (text) => (onAppend(text), file.append(text)) };
  };
}

test('a large export is written in small chunks, and then shared', async () => {
  const { app, ports, dataset, files, shared } = await importedSurvey(LARGE);
  const sizes = [];
  watchWrites(ports, (text) => sizes.push(text.length));
  expect(await app.exports.share(dataset, 'geojson')).toBe('Hill-60-day-1.geojson');
  expect(sizes.length).toBeGreaterThan(5);
  expect(Math.max(...sizes)).toBeLessThan(200_000);
  expect(files.get(shared[0])).toBe(await app.exports.text(dataset, 'geojson'));
});

test('a write that fails half way leaves no file, and shares nothing', async () => {
  const { app, ports, dataset, files, shared } = await importedSurvey(LARGE);
  let writes = 0;
  watchWrites(ports, () => {
    if (++writes === 3) throw new Error('ENOSPC');
  });
  await expect(app.exports.share(dataset, 'kml')).rejects.toThrow('ENOSPC');
  expect([files.size, shared]).toEqual([0, []]);
});

test('a cancelled export leaves no file', async () => {
  const { app, ports, dataset, files, shared } = await importedSurvey(LARGE);
  const stop = new AbortController();
  watchWrites(ports, () => stop.abort());
  const sharing = app.exports.share(dataset, 'csv', { signal: stop.signal });
  await expect(sharing).rejects.toThrow(Cancelled);
  expect([files.size, shared]).toEqual([0, []]);
});

test('KML is styled by the chosen element, or else by that of the map', async () => {
  const { app, dataset, files, shared } = await importedSurvey(SMALL);
  await app.exports.share(dataset, 'kml', { element: 'Cu' });
  expect(files.get(shared[0])).toContain('<name>B</name><styleUrl>#aboveP95');
  await app.map.keepView(dataset.id, { ...(await app.map.view(dataset)), element: 'Zn' });
  await app.exports.share(dataset, 'kml');
  expect(files.get(shared[1])).toContain('<name>A</name><styleUrl>#aboveP95');
});

test('names cannot steer the path, and a new export replaces the last', async () => {
  const names = { projectName: '../../x', fileName: '..\\/y.csv' };
  const { app, project, dataset, files } = await importedSurvey(SMALL, names);
  await app.exports.share(dataset, 'csv');
  expect([...files.keys()]).toEqual([`datasets/${dataset.id}/exports/csv/x-y.csv`]);
  await app.projects.rename(project.id, 'z');
  await app.exports.share(dataset, 'csv');
  expect([...files.keys()]).toEqual([`datasets/${dataset.id}/exports/csv/z-y.csv`]);
});
