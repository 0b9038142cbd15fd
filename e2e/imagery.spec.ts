import { readFileSync } from 'node:fs';
import BetterSqlite from 'better-sqlite3';
import { gdalImagery, QUARTERS } from './support/gdalImagery';
import { openMap } from './support/map';
import { expect, test } from './support/phone';
import { closeMapSources, openMapSources } from './support/tileServer';

const SHEET = { south: -30.76, west: 121.44, north: -30.74, east: 121.46 };
const MIDDLE = { lat: -30.75, lon: 121.45 };
/** One sample where the sheet's quarters meet, and two beyond its corners. */
const SURVEY = `Sample,Latitude,Longitude,Cu_ppm
A1,-30.765,121.435,20
A2,${MIDDLE.lat},${MIDDLE.lon},900
A3,-30.735,121.465,40`;
const ADD = /^Add MBTiles file/;

const storedFiles = (phone) =>
  phone.page.evaluate(async () => {
    const folder = await (await navigator.storage.getDirectory()).getDirectoryHandle('imagery');
    return (await Array.fromAsync(folder.keys())).length;
  });

function change(path, sql) {
  new BetterSqlite(path).exec(sql).close();
  return path;
}

test('imagery is refused by its cause, or added, described and removed', async ({ phone }) => {
  const ortho = change(
    gdalImagery('Hill 60 ortho.mbtiles', SHEET),
    `PRAGMA journal_mode = WAL;
     INSERT INTO metadata VALUES ('attribution', '<a href="#">&copy; Drone &amp; Co</a>')`,
  );
  const vector = change(
    gdalImagery('roads.mbtiles', SHEET),
    "UPDATE metadata SET value = 'pbf' WHERE name = 'format'",
  );
  await openMapSources(phone);
  await phone.context.setOffline(true);

  for (const [file, message] of [
    [{ name: 'day.csv', content: 'Sample,Cu\nA1,5\n' }, /^This is not an MBTiles file/],
    [{ name: 'half.mbtiles', content: readFileSync(ortho).subarray(0, 9_000) }, /is damaged/],
    [{ name: 'empty.mbtiles', content: '' }, /^This is not an MBTiles file/],
    [vector, /holds vector tiles/],
  ]) {
    await phone.pickFile(ADD, file);
    await expect(phone.text(message)).toBeVisible();
    expect(await storedFiles(phone)).toBe(0);
  }
  await phone.screenshot('imagery-refused');

  const storage = await phone.context.newCDPSession(phone.page);
  const origin = new URL(phone.url).origin;
  const { usage } = await storage.send('Storage.getUsageAndQuota', { origin });
  await storage.send('Storage.overrideQuotaForOrigin', { origin, quotaSize: usage + 1e6 });
  await phone.pickFile(ADD, { name: 'large.mbtiles', content: Buffer.alloc(5e6) });
  await expect(phone.text(/no room left/)).toBeVisible();
  expect(await storedFiles(phone)).toBe(0);

  await phone.pickFile(ADD, ortho);
  await expect(phone.sheet).toContainText('1.9 × 2.2 km');
  await expect(phone.sheet).toContainText('-30.7600° to -30.7400°');
  await expect(phone.sheet).toContainText('© Drone & Co');
  await expect(phone.control('checkbox', 'Show as the satellite layer')).toBeChecked();
  await phone.control('checkbox', 'Show as the street layer').click();
  await expect(phone.control('checkbox', 'Show as the street layer')).toBeChecked();
  await phone.screenshot('imagery-file');
  await phone.tap('Done');

  await phone.tap(/^Source/);
  await phone.screenshot('imagery-choice');
  await phone.control('radio', /^Tile server/).click();
  await expect(phone.button(/^Source/)).toContainText('Tile server');
  await phone.screenshot('imagery-listed');

  await phone.tap(/^Hill 60 ortho/);
  await phone.tap('Remove');
  await expect(phone.text('Remove “Hill 60 ortho.mbtiles”?')).toBeVisible();
  await phone.tap('Remove');
  await expect(phone.text(/Hill 60 ortho/)).toHaveCount(0);
  expect(await storedFiles(phone)).toBe(0);
});

/** The name of the sheet's quarter that shows at a point on screen, if any. */
async function quarterAt(map, point) {
  const colour = await map.colourAt(point);
  const isShown = (quarter) => quarter.every((part, index) => Math.abs(part - colour[index]) < 12);
  return Object.keys(QUARTERS).find((name) => isShown(QUARTERS[name])) ?? 'none';
}

/** The quarters meet within eight pixels of the middle sample, which is drawn on top. */
async function expectSheetUnderSample(map) {
  const { x, y } = await map.pointOf(MIDDLE);
  for (const name of Object.keys(QUARTERS)) {
    const east = name.endsWith('East') ? 1 : -1;
    const south = name.startsWith('south') ? 1 : -1;
    await expect.poll(() => quarterAt(map, { x: x + east * 8, y: y + south * 40 })).toBe(name);
    await expect.poll(() => quarterAt(map, { x: x + east * 70, y: y + south * 8 })).toBe(name);
  }
  expect(await quarterAt(map, { x: x - 2, y: y - 2 })).toBe('none');
}

test('imagery from GDAL lies under the samples at any zoom, offline and after a restart', async ({
  phone,
}) => {
  const ortho = gdalImagery('ortho.mbtiles', SHEET);
  await phone.createProject();
  await phone.importFile({ name: 'soil.csv', content: SURVEY });
  await phone.context.setOffline(true);
  let map = await openMap(phone);
  await phone.tap('Dataset options');
  await openMapSources(phone);
  await phone.pickFile(ADD, ortho);
  await expect(phone.sheet).toContainText('Zoom levels16');
  await phone.tap('Done');
  await closeMapSources(phone);

  await map.chooseLayer('Satellite');
  expect((await map.camera()).zoom).toBeLessThan(15);
  await expectSheetUnderSample(map);
  const edge = await map.pointOf({ lat: -30.745, lon: SHEET.west });
  expect(await quarterAt(map, { ...edge, x: edge.x + 3 })).toBe('northWest');
  expect(await quarterAt(map, { ...edge, x: edge.x - 3 })).toBe('none');
  await expect(phone.text('ortho.mbtiles')).toBeVisible();
  await phone.screenshot('imagery-shrunk');

  while ((await map.camera()).zoom < 17) await map.move('Zoom in');
  await expectSheetUnderSample(map);
  await phone.screenshot('imagery-stretched');

  await phone.restart();
  await phone.context.setOffline(true);
  await phone.tap(/^Hill 60/);
  await phone.tap(/^soil\.csv/);
  map = await openMap(phone);
  await expectSheetUnderSample(map);
});
