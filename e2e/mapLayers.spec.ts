import { MAP_SYMBOL_COLOURS } from '../src/config/mapSymbolColours';
import { DARK_PALETTE } from '../src/presentation/theme/palette';
import { gdalImagery, QUARTERS } from './support/gdalImagery';
import { mapOf, offOrigin, reopenMap, rgb, squareSurvey } from './support/mapSurveys';
import { expect } from './support/phone';
import { BLOCKED_COLOUR, CREDITS, openMapSources, pointLayersAt, test } from './support/tileServer';

const SAMPLES = squareSurvey(4);
const GROUND = rgb(DARK_PALETTE.background);
const FAILED = 'Map tiles could not be loaded, so the offline grid is shown.';

const colourOf = async (map, place) => map.colourAt(await map.pointOf(place));
/** The made-up tiles are all far redder than the dark grid and its lines. */
const showsImagery = async (map) =>
  (await map.colourAt(await map.centre({ x: 33, y: 47 })))[0] > 48;

test('imagery lies under the samples with its credit, and is cached', async ({
  phone,
  tileServer,
}) => {
  await pointLayersAt(phone, tileServer);
  let map = await mapOf(phone, SAMPLES);
  expect(tileServer.requests).toEqual([]);

  await map.chooseLayer('Street map');
  await expect(phone.text(CREDITS.street)).toBeVisible();
  await map.chooseLayer('Satellite');
  await expect(phone.text(CREDITS.satellite)).toBeVisible();
  await expect.poll(() => showsImagery(map)).toBe(true);
  expect(await colourOf(map, SAMPLES[15])).toEqual(rgb(MAP_SYMBOL_COLOURS.aboveP95));
  await expect(phone.page.getByTestId('scale-bar')).toBeVisible();
  await map.chooseOption('checkbox', 'Draw the grid over imagery');
  await phone.screenshot('map-grid-over-imagery');
  const easting = (await map.drawnTexts()).find(({ text }) => text.endsWith('mE'));
  expect(
    Math.max(...(await map.colourAt({ x: easting.x - easting.width / 2 - 2, y: easting.y }))),
  ).toBeLessThan(90);

  tileServer.setMode('gone');
  map = await reopenMap(phone);
  await expect.poll(() => showsImagery(map)).toBe(true);
  await map.move('Zoom in');
  await expect.poll(() => tileServer.requests.at(-1).path).toMatch(/^\/satellite\/1[5-9]\//);
  await expect.poll(() => showsImagery(map)).toBe(true);
  await expect(phone.text(CREDITS.satellite)).toBeVisible();
  await expect(phone.text(FAILED)).toHaveCount(0);
});

test('a server that refuses or is gone leads to the grid and a notice', async ({
  phone,
  tileServer,
}) => {
  await pointLayersAt(phone, tileServer);
  const map = await mapOf(phone, SAMPLES);
  for (const mode of [403, 'blocked', 'gone']) {
    tileServer.setMode(mode);
    await map.chooseLayer('Satellite');
    await expect(phone.text(FAILED)).toBeVisible();
    await expect(phone.text(CREDITS.satellite)).toHaveCount(0);
    expect(await map.colourAt(await map.centre({ x: 33, y: 47 }))).not.toEqual(BLOCKED_COLOUR);
    expect(await showsImagery(map)).toBe(false);
    if (mode !== 'gone') await phone.tap('Close');
  }
  await phone.screenshot('map-tiles-failed');
  await phone.tap('Layers and labels');
  await expect(phone.control('radio', 'Offline grid')).toBeChecked();
  await phone.tap('Close');
  await map.settle();

  tileServer.setMode('fine');
  await phone.tap('Try again');
  await expect.poll(() => showsImagery(map)).toBe(true);
  await expect(phone.text(FAILED)).toHaveCount(0);
});

test('slow tiles leave what is there, and missing ones stretch their parent', async ({
  phone,
  tileServer,
}) => {
  await pointLayersAt(phone, tileServer);
  const map = await mapOf(phone, SAMPLES);
  tileServer.setMode(404);
  await map.chooseLayer('Street map');
  await expect(phone.text('This layer has no imagery for this view.')).toBeVisible();

  tileServer.setMode('fine');
  await map.move('Zoom out', 2);
  await map.chooseLayer('Satellite');
  await expect.poll(() => showsImagery(map)).toBe(true);
  tileServer.setMode(404);
  await map.move('Zoom in');
  const tileLevels = map.container.locator('.leaflet-tile-container:has(canvas)');
  await expect(tileLevels).toHaveCount(1);
  expect(await showsImagery(map)).toBe(true);

  tileServer.setMode('slow');
  await map.move('Zoom in');
  await expect(phone.text('Map tiles are loading slowly.')).toBeVisible();
  expect(await showsImagery(map)).toBe(true);
  await phone.screenshot('map-tiles-slow');
  expect(tileServer.held).not.toEqual([]);
  await phone.tap('Use the grid');
  await expect.poll(() => showsImagery(map)).toBe(false);
  await expect
    .poll(() => tileServer.held.every(([request]) => request.socket.destroyed))
    .toBe(true);
  await expect(phone.text('Map tiles are loading slowly.')).toHaveCount(0);
});

test('an MBTiles file shows in its place offline, stretches, and ends in the grid', async ({
  phone,
  tileServer,
}) => {
  const [southWest, northEast] = [offOrigin(-20, -20), offOrigin(20, 20)];
  const sheet = {
    south: southWest.lat,
    west: southWest.lon,
    north: northEast.lat,
    east: northEast.lon,
  };
  await pointLayersAt(phone, tileServer);
  await openMapSources(phone);
  await phone.context.setOffline(true);
  await phone.pickFile(/^Add MBTiles file/, gdalImagery('ortho.mbtiles', sheet));
  await phone.tap('Done');
  await phone.sheet.waitFor({ state: 'detached' });
  await phone.tap('Back');
  await phone.button('Map sources and cache').waitFor();
  await phone.tap('Back');
  let map = await mapOf(phone, SAMPLES);
  await map.chooseLayer('Satellite');
  await map.chooseOption('radio', 'None');

  // The file ends at zoom 16, and the map is fitted at nearly 18.
  async function expectQuarters() {
    const offsets = {
      northWest: [-1, 1],
      northEast: [1, 1],
      southWest: [-1, -1],
      southEast: [1, -1],
    };
    for (const [quarter, [east, north]] of Object.entries(offsets)) {
      await expect
        .poll(() => colourOf(map, offOrigin(east / 4, north / 4)))
        .toEqual(QUARTERS[quarter]);
    }
    expect(await colourOf(map, SAMPLES[15])).toEqual(rgb(MAP_SYMBOL_COLOURS.aboveP95));
  }
  await expectQuarters();
  map = await reopenMap(phone);
  await phone.context.setOffline(true);
  await expectQuarters();

  await map.move('Zoom out', 4);
  await expect.poll(() => colourOf(map, offOrigin(19, 19))).toEqual(QUARTERS.northEast);
  expect(await colourOf(map, offOrigin(21.5, 21.5))).toEqual(GROUND);
  await phone.screenshot('map-mbtiles');
  await expect(phone.text(FAILED)).toHaveCount(0);
  expect(tileServer.requests).toEqual([]);
});
