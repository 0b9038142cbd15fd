import { execFileSync, spawnSync } from 'node:child_process';
import { groundSteps } from '../src/domain/geo/distance';
import { expectAccessible } from './support/accessible';
import { MapScreen, openMap } from './support/map';
import { expect, test } from './support/phone';

const SMALL_PHONE = { viewport: { width: 360, height: 740 } };
const CHOOSE = 'Choose a GPS file';
const STATIONS = Array.from({ length: 20 }, (_, index) => ({
  id: `S-${String(index + 1).padStart(3, '0')}`,
  east: (index % 5) * 100,
  north: Math.floor(index / 5) * 100,
}));
const ANOMALY = STATIONS[12];

const lines = (...rows) => rows.join('\r\n');

/** As the analyser writes it with no satellite fix. */
const VANTA = {
  name: 'vanta-day-1.csv',
  content: lines(
    'Instrument Serial Num,Reading #,Date,Time,Method Name,Latitude,Longitude,Units,Cu Concentration,Cu Error1s,Sample ID',
    ...[...STATIONS.map(({ id }) => id), 'S-001-DUP', 'OREAS 45e'].map(
      (id, row) =>
        `800000,${row + 1},2025-05-12,08:${row + 10}:00,Geochem(3-Beam),,,PPM,${id === ANOMALY.id ? 900 : 40 + row},2,${id}`,
    ),
  ),
};

const placeOf = ({ east, north }) => ({ lat: -30.75 + north / 1e5, lon: 121.45 + east / 1e5 });
const waypoint = (name, { lat, lon }) =>
  `<wpt lat="${lat}" lon="${lon}"><ele>402</ele><name><![CDATA[${name}]]></name></wpt>`;
const gpx = (name, body) => ({
  name,
  content: `<?xml version="1.0"?><gpx xmlns="http://www.topografix.com/GPX/1/1">${body}</gpx>`,
});

async function openDatasetOffline(phone, file) {
  await phone.createProject();
  await phone.importFile(file);
  await phone.context.setOffline(true);
}

async function openPositions(phone) {
  await phone.tap('Dataset options');
  await phone.tap(/^Add positions/);
  await phone.sheet.waitFor({ state: 'detached' });
}

async function showOnMap(phone) {
  await phone.tap('Show on the map');
  await phone.page.getByText('Show on the map').waitFor({ state: 'detached' });
  const map = new MapScreen(phone);
  await map.settle();
  return map;
}

async function chooseZone(phone, zone, hemisphere) {
  await phone.fill('UTM zone', String(zone));
  await phone.control('radio', hemisphere).click();
}

/** Waits until the map has come to rest around the place. */
async function tapPlace(map, place) {
  const { width, height } = map.phone.page.viewportSize();
  const isInView = ({ x, y }) => x > 0 && x < width && y > 0 && y < height;
  await expect.poll(async () => isInView(await map.pointOf(place))).toBe(true);
  await map.tap(await map.pointOf(place));
}

/** Taps the map where GDAL puts a station, and compares the position in the popup. */
async function expectWhereGdalSays(phone, map, id, epsg, easting, northing) {
  const transform = ['-s_srs', `EPSG:${epsg}`, '-t_srs', 'EPSG:4326'];
  const printed = execFileSync('gdaltransform', transform, { input: `${easting} ${northing}` });
  const [lon, lat] = String(printed).split(' ').map(Number);
  await tapPlace(map, { lat, lon });
  const popup = await phone.control('region', id).innerText();
  const [shownLat, shownLon] = [...popup.matchAll(/([\d.]+)°\s([NSEW])/g)].map(
    ([, degrees, side]) => Number(degrees) * ('SW'.includes(side) ? -1 : 1),
  );
  const [metresApart] = groundSteps({ lat: [lat, shownLat], lon: [lon, shownLon] }, [0, 1]);
  expect(metresApart).toBeLessThan(0.1);
  await phone.tap('Close');
}

const skipWithoutGdal = () =>
  test.skip(Boolean(spawnSync('gdaltransform', ['--version']).error), 'GDAL is not installed');

test('a Vanta file with no coordinates and a GPX file give a coloured map', async ({ phone }) => {
  const waypoints = [
    ...STATIONS.slice(0, 16).map((station) => waypoint(station.id.toLowerCase(), placeOf(station))),
    waypoint('S17', placeOf(STATIONS[16])),
    waypoint('S 18', placeOf(STATIONS[17])),
    waypoint('S-019', placeOf(STATIONS[18])),
    waypoint('S-019', placeOf(STATIONS[19])),
    waypoint('<b>Ute</b>', placeOf({ east: -50, north: -50 })),
  ];
  await phone.restart(SMALL_PHONE);
  await openDatasetOffline(phone, VANTA);
  await phone.openTab('Map');
  await phone.tap('Add positions');
  await phone.screenshot('positions-empty');

  await phone.pickFile(CHOOSE, gpx('track.gpx', '<trk><trkseg/></trk>'));
  await expect(phone.text(/has a track or route but no waypoints/)).toBeVisible();
  await phone.screenshot('positions-refused');

  await phone.pickFile(CHOOSE, gpx('Waypoints_12-MAY-25.gpx', waypoints.join('\n')));
  await expect(phone.button(/^Matched/)).toContainText('17');
  await expect(phone.button(/^Samples with no position/)).toContainText('4');
  await phone.screenshot('positions-gpx');
  await expectAccessible(phone);
  for (const [list, entry] of [
    [/^IDs with two positions/, 'S-019'],
    [/^Positions with no sample/, '<b>Ute</b>'],
  ]) {
    await phone.tap(list);
    await expect(phone.sheet).toContainText(entry);
    await phone.screenshot('positions-list');
    await phone.tap('Close');
    await phone.sheet.waitFor({ state: 'detached' });
  }
  await phone.control('checkbox', /^S-017/).click();
  await phone.screenshot('positions-similar');
  await phone.tap('Save 18 positions');
  await expect(phone.text('18 of 22')).toBeVisible();
  await phone.screenshot('positions-joined');

  const map = await showOnMap(phone);
  const colourOf = async (station) => map.colourAt(await map.pointOf(placeOf(station)));
  expect(await map.legendKeys()).toContainEqual(expect.stringMatching(/^>P95.*1 sample$/));
  expect(await colourOf(ANOMALY)).not.toEqual(await colourOf(STATIONS[6]));
  await tapPlace(map, placeOf(ANOMALY));
  await expect(phone.control('region', ANOMALY.id)).toContainText('Cu 900');

  await phone.restart();
  await phone.text('Hill 60').click();
  await phone.text(VANTA.name).click();
  await openPositions(phone);
  await expect(phone.text('18 of 22')).toBeVisible();
  await phone.tap('Remove these positions');
  await phone.tap('Remove');
  await expect(phone.text('No positions yet')).toBeVisible();
});

test('a UTM CSV agrees with GDAL in the south and, once corrected, in the north', async ({
  phone,
}) => {
  skipWithoutGdal();
  const [easting, northing] = [353_135.25, 6_597_930.75];
  const metres = (value) => String(value).replace('.', ',');
  const stations = lines(
    'Estação;Across;Along',
    ...STATIONS.map(
      ({ id, east, north }) => `${id};${metres(easting + east)};${metres(northing + north)}`,
    ),
  );
  const anomaly = [easting + ANOMALY.east, northing + ANOMALY.north];
  await phone.page.evaluate(() => localStorage.setItem('theme', 'light'));
  await phone.restart(SMALL_PHONE);
  await openDatasetOffline(phone, VANTA);
  await openPositions(phone);
  await phone.pickFile(CHOOSE, { name: 'stations.csv', content: Buffer.from(stations, 'latin1') });
  await expect(phone.text(/^Two coordinate columns are needed/)).toBeVisible();
  await phone.screenshot('positions-columns');
  for (const [row, choice] of [
    [/^Text encoding/, /^Windows-1252/],
    [/^Longitude or easting/, /^Across/],
    [/^Latitude or northing/, /^Along/],
  ]) {
    await phone.tap(row);
    await phone.control('radio', choice).click();
  }
  await expect(phone.button(/^Sample ID/)).toContainText('Estação');
  await expect(phone.control('textbox', 'UTM zone')).toHaveValue('');
  await expect(phone.button('Save')).toBeDisabled();
  await phone.screenshot('positions-no-zone');
  await chooseZone(phone, 51, 'South');
  await phone.screenshot('positions-utm');
  await phone.tap('Save 21 positions');
  await expectWhereGdalSays(phone, await showOnMap(phone), ANOMALY.id, 32751, ...anomaly);

  await openPositions(phone);
  await phone.tap(/^Coordinate system/);
  await chooseZone(phone, 9, 'North');
  await expect(phone.sheet).toContainText(/59\.\d+°\sN 131\.\d+°\sW/);
  await phone.screenshot('positions-correction');
  await phone.tap('Save');
  await expect(phone.text('UTM zone 9N')).toBeVisible();
  await expectWhereGdalSays(phone, await showOnMap(phone), ANOMALY.id, 32609, ...anomaly);
});

test('a dataset’s own zone is corrected, and its positions replaced only by choice', async ({
  phone,
}) => {
  await openDatasetOffline(phone, {
    name: 'soils.csv',
    content: lines(
      'Sample ID,Zone,Easting,Northing,Cu_ppm',
      'A,50S,353000,6598000,40',
      'B,50S,353200,6598000,50',
    ),
  });
  await openMap(phone);
  await openPositions(phone);
  await phone.tap(/^Coordinate system/);
  await phone.fill('UTM zone', '61');
  await expect(phone.button('Save')).toBeDisabled();
  await phone.fill('UTM zone', '51');
  await phone.tap('Save');
  await expect(phone.text('UTM zone 51S')).toBeVisible();

  await phone.pickFile(CHOOSE, gpx('fix.gpx', waypoint('B', { lat: -30.74, lon: 121.47 })));
  await expect(phone.text('1 matched sample already has a position.')).toBeVisible();
  await expect(phone.button('Save')).toBeDisabled();
  await phone.control('checkbox', /^Replace existing positions/).click();
  await phone.screenshot('positions-replace');
  await phone.tap('Save 1 position');
  await expect(phone.text('From a GPS file')).toBeVisible();
  await phone.screenshot('positions-both');
  const map = await showOnMap(phone);
  await tapPlace(map, { lat: -30.74, lon: 121.47 });
  await expect(phone.control('region', 'B')).toContainText(/30\.740000°\sS 121\.470000°\sE/);
});
