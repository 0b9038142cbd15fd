import { openMap } from './support/map';
import { expect } from './support/phone';
import { CREDITS, openMapSources, pointLayersAt, test } from './support/tileServer';

test('a tile server is checked, kept across a restart and reset', async ({ phone, tileServer }) => {
  await pointLayersAt(phone, tileServer);
  await phone.restart();
  await openMapSources(phone);
  await expect(phone.text('0 MB of 250 MB')).toBeVisible();
  await phone.screenshot('map-sources');
  await phone.tap(/^Street tile server/);
  const template = phone.control('textbox', 'Address template');
  await expect(template).toHaveValue(tileServer.template('street'));
  await expect(phone.control('textbox', 'Credit')).toHaveValue(CREDITS.street);

  await template.fill('https://tiles.example/12/2200/1400.png');
  await phone.fill('Credit', ' ');
  await phone.fill('Deepest zoom level', '40');
  await phone.tap('Save');
  await expect(phone.text('The address must contain {z}, {x} and {y}.')).toBeVisible();
  await expect(phone.text('Fill this in.')).toBeVisible();
  await expect(phone.text('Enter 22 or less.')).toBeVisible();
  await phone.screenshot('tile-server-problems');

  await phone.tap('Reset to default');
  await expect(phone.control('textbox', 'Credit')).toHaveValue('© OpenStreetMap contributors');
  await phone.screenshot('tile-server');
  await phone.tap('Close');
  await phone.tap('Keep editing');
  await phone.tap('Save');
  await expect(phone.text('tile.openstreetmap.org')).toBeVisible();
  expect(tileServer.requests).toEqual([]);
});

const SURVEY = 'Sample,Latitude,Longitude,Cu_ppm\nA1,-30.76,121.44,20\nA2,-30.74,121.46,900';
const FAILED = 'Map tiles could not be loaded, so the offline grid is shown.';

const storageUsed = (phone) =>
  phone.page.evaluate(async () => {
    const folder = await (await navigator.storage.getDirectory()).getDirectoryHandle('expo-sqlite');
    let bytes = 0;
    for await (const handle of folder.values()) bytes += (await handle.getFile()).size;
    return bytes;
  });

async function showsRedEarth(map) {
  const [red, , blue] = await map.colourAt(await map.centre());
  return red > blue + 10;
}

async function reopenMapOffline(phone) {
  await phone.restart();
  await phone.context.setOffline(true);
  await phone.tap(/^Hill 60/);
  await phone.tap(/^soil\.csv/);
  return openMap(phone);
}

test('viewed tiles show offline after a restart, until the cache is cleared', async ({
  phone,
  tileServer,
}) => {
  await pointLayersAt(phone, tileServer);
  await phone.createProject();
  await phone.importFile({ name: 'soil.csv', content: SURVEY });
  let map = await openMap(phone);
  expect(await showsRedEarth(map)).toBe(false);
  await map.chooseLayer('Satellite');
  await expect.poll(() => showsRedEarth(map)).toBe(true);
  await expect(map.container.locator('.leaflet-tile:not(.leaflet-tile-loaded)')).toHaveCount(0);
  await phone.screenshot('tiles-satellite');
  await phone.tap('Dataset options');
  await openMapSources(phone);
  await expect(phone.text(/^\d\.?\d? MB of 250 MB/)).not.toHaveText(/^0 MB/);
  await phone.screenshot('tiles-cache');

  expect(new Set(tileServer.requests.map(({ method }) => method))).toEqual(new Set(['GET']));
  expect(tileServer.requests[0].headers.referer).toBe(phone.url);
  tileServer.setMode('gone');

  map = await reopenMapOffline(phone);
  await expect.poll(() => showsRedEarth(map)).toBe(true);
  await expect(phone.text(FAILED)).toBeHidden();

  const usedBefore = await storageUsed(phone);
  await phone.tap('Dataset options');
  await openMapSources(phone);
  await phone.tap('Clear cache');
  await expect(phone.text('Clear the tile cache?')).toBeVisible();
  await phone.tap('Clear cache');
  await expect(phone.text('0 MB of 250 MB')).toBeVisible();

  map = await reopenMapOffline(phone);
  await expect(phone.text(FAILED)).toBeVisible();
  expect(await showsRedEarth(map)).toBe(false);
  expect(await storageUsed(phone)).toBeLessThan(usedBefore - 200_000);
});
