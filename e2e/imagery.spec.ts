import { readFileSync } from 'node:fs';
import BetterSqlite from 'better-sqlite3';
import { gdalImagery } from './support/gdalImagery';
import { expect, test } from './support/phone';
import { openMapSources } from './support/tileServer';

const SHEET = { south: -30.76, west: 121.44, north: -30.74, east: 121.46 };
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
