import { MAP_SYMBOL_COLOURS } from '../src/config/mapSymbolColours';
import { DARK_PALETTE } from '../src/presentation/theme/palette';
import { expectAccessible } from './support/accessible';
import { openMap } from './support/map';
import { mapOf, offOrigin, reopenMap, rgb, squareSurvey, surveyFile } from './support/mapSurveys';
import { expect, test } from './support/phone';

const colourOf = async (map, place) => map.colourAt(await map.pointOf(place));
const ringCounts = async (map) =>
  (await map.drawnWords()).filter((word) => /^\d+$/.test(word)).map(Number);

test('samples are coloured by class, and the legend hides and shows each', async ({ phone }) => {
  const samples = squareSurvey();
  const map = await mapOf(phone, samples);
  // The percentiles of 1 to 100, by linear interpolation.
  expect(await map.legendKeys()).toEqual([
    '>P95, >95.05 ppm, 5 samples',
    'P90–P95, 90.1–95.05 ppm, 5 samples',
    'P50–P90, 50.5–90.1 ppm, 40 samples',
    '<P50, <50.5 ppm, 50 samples',
  ]);
  for (const [cu, mapClass] of [
    [1, 'belowP50'],
    [51, 'toP90'],
    [95, 'toP95'],
    [100, 'aboveP95'],
  ]) {
    expect(await colourOf(map, samples[cu - 1])).toEqual(rgb(MAP_SYMBOL_COLOURS[mapClass]));
  }
  await expectAccessible(phone);

  const topClass = map.legend.getByRole('checkbox', { name: /^>P95/ });
  await topClass.click();
  await expect(topClass).not.toBeChecked();
  await expect.poll(() => colourOf(map, samples[99])).toEqual(rgb(DARK_PALETTE.background));
  await topClass.click();

  await map.chooseElement('Zn');
  await expect.poll(() => map.legendKeys()).toContain('>P95, >950.5 ppm, 5 samples');
  expect(await colourOf(map, samples[0])).toEqual(rgb(MAP_SYMBOL_COLOURS.aboveP95));
});

test('a tap opens a sample, a list at a shared spot, or those with no position', async ({
  phone,
}) => {
  const script = '<script>x="`${1}\'</script>';
  const samples = [
    ...squareSurvey(4),
    { id: script, ...offOrigin(3, 0), cu: '<10', zn: 7 },
    { id: 'No copper', ...offOrigin(-3, 0), cu: '', zn: 7 },
    { id: 'Repeat', ...offOrigin(1.5, -1.5), cu: 2, zn: 7 },
    { id: 'OREAS 45e', ...offOrigin(0, 3), cu: 780, zn: 47 },
    { id: 'Lost', cu: 3, zn: 7 },
  ];
  const map = await mapOf(phone, samples);
  expect((await map.legendKeys()).slice(-2)).toEqual(['Non-detect, 1 sample', 'Missing, 1 sample']);

  await map.tap(await map.pointOf(samples[0]));
  const popup = phone.control('region', 'S1');
  for (const text of ['Routine', 'Cu 1 ± 0.5 ppm', '<P50', 'Zn160', '30.749250° S 121.449250° E']) {
    await expect(popup).toContainText(text);
  }
  await expect(popup).toContainText(/51S 351\d{3}\smE 659\d{4}\smN/);
  await phone.screenshot('map-popup');
  await phone.tap('Close');

  await map.tap(await map.pointOf(samples[16]));
  await expect(phone.control('region', script)).toContainText('Cu <10 ppmNon-detect');
  await phone.tap('Close');
  await map.chooseOption('radio', 'Sample ID');
  await expect.poll(() => map.drawnWords()).toContain(`${script.slice(0, 23)}…`);
  expect(await map.drawnWords()).toContain('S16');

  await map.tap(await map.pointOf(samples[15]));
  await expect(phone.sheet).toContainText(/2 samples here.*S16.*16 ppm.*Repeat.*2 ppm/);
  await phone.screenshot('map-spot');
  await phone.tap(/^S16/);
  await expect(phone.control('region', 'S16')).toContainText('>P95');
  const popupTop = (await phone.control('region', 'S16').boundingBox()).y;
  await expect.poll(async () => (await map.pointOf(samples[15])).y).toBeLessThan(popupTop);
  await phone.tap('Close');

  expect(await map.drawnWords()).not.toContain('OREAS 45e');
  await map.chooseOption('checkbox', 'Show QC samples');
  await map.move('Fit all samples');
  expect(await map.legendKeys()).toContain('QC, 1 sample');
  await expect.poll(() => map.drawnWords()).toContain('OREAS 45e');
  await phone.screenshot('map-symbols');

  await phone.tap('1 unlocated');
  await expect(phone.sheet).toContainText('Lost');
  await phone.screenshot('map-unlocated');
  await phone.tap('Add positions');
  await expect(phone.control('tab', 'Map')).toHaveCount(0);
});

test('rings stand for crowded samples, and labels keep apart', async ({ phone }) => {
  const samples = squareSurvey(56);
  const map = await mapOf(phone, samples);
  expect((await ringCounts(map)).reduce((sum, count) => sum + count)).toBeGreaterThan(3_100);

  await phone.control('checkbox', 'Show every sample as a dot').click();
  await expect.poll(() => ringCounts(map)).toEqual([]);
  expect(await colourOf(map, samples[3_108])).toEqual(rgb(MAP_SYMBOL_COLOURS.aboveP95));
  await phone.control('checkbox', 'Show every sample as a dot').click();
  await expect.poll(() => ringCounts(map)).not.toEqual([]);

  const { zoom } = await map.camera();
  const rings = (await map.drawnTexts()).filter(({ text }) => /^\d\d+$/.test(text));
  await map.tap(rings[rings.length >> 1]);
  await expect.poll(async () => (await map.camera()).zoom).toBeGreaterThan(zoom + 1.5);

  const labelsDrawn = async () =>
    (await map.drawnTexts()).filter(({ text }) => /^[\d,]+$/.test(text));
  await expect.poll(async () => (await labelsDrawn()).length).toBeGreaterThan(20);
  const labels = await labelsDrawn();
  const collide = (a, b) =>
    a !== b && Math.abs(a.x - b.x) < (a.width + b.width) / 2 && Math.abs(a.y - b.y) < 12;
  expect(labels.filter((a) => labels.some((b) => collide(a, b)))).toEqual([]);
  await map.chooseOption('radio', 'None');
  expect(await labelsDrawn()).toEqual([]);
});

test('the grid follows the zoom, and is right across 180° and its zone boundary', async ({
  phone,
}) => {
  const samples = squareSurvey(10, { lat: -16.8, lon: 180 });
  const map = await mapOf(phone, samples);
  expect((await map.camera()).zoom).toBeGreaterThan(15);
  expect(await colourOf(map, samples[0])).toEqual(rgb(MAP_SYMBOL_COLOURS.belowP50));
  expect(await colourOf(map, samples[99])).toEqual(rgb(MAP_SYMBOL_COLOURS.aboveP95));
  await phone.screenshot('map-date-line');

  // At this latitude, 180° is easting 819,789 m in zone 60 and 180,211 m in zone 1.
  const texts = await map.drawnTexts();
  const meridian = await map.pointOf({ lat: -16.8, lon: 180 });
  const bar = await phone.page.getByTestId('scale-bar').boundingBox();
  const pixelsPerMetre = bar.width / 100;
  await expect(phone.text('100 m')).toBeVisible();
  for (const [label, metres] of [
    ['819600 mE', -189],
    ['180400 mE', 189],
  ]) {
    const { x } = texts.find(({ text }) => text === label);
    expect(Math.abs(x - meridian.x - metres * pixelsPerMetre)).toBeLessThan(7);
  }
  expect(texts.map(({ text }) => text)).toEqual(expect.arrayContaining(['60S', '1S']));
  await expect(phone.control('img', 'North is up')).toBeVisible();

  await map.move('Zoom out', 2);
  expect(await map.drawnWords()).toEqual(expect.arrayContaining(['819000 mE', '181000 mE']));
  await map.chooseOption('radio', 'Degrees');
  expect(await map.drawnWords()).toEqual(
    expect.arrayContaining(['179.995°E', '179.995°W', '16.800°S']),
  );
  await expect(phone.text(/^16\.\d{6}°\sS 1[78]\d\.\d{6}°\s[EW]$/)).toBeVisible();
});

test('the view comes back after a tab switch, a reloaded page and a restart', async ({ phone }) => {
  const samples = squareSurvey();
  let map = await mapOf(phone, samples);
  const fitted = await map.camera();
  await map.chooseElement('Zn');
  await map.pinch(await map.centre(), 1.5);
  await map.pan(await map.centre(), { x: 60, y: 150 });
  const left = await map.camera();
  expect(left.zoom).toBeCloseTo(fitted.zoom + Math.log2(1.5), 1);
  expect((await map.pointOf(fitted)).y - (await map.centre()).y).toBeGreaterThan(140);

  async function expectAsLeft() {
    const camera = await map.camera();
    for (const key of ['lat', 'lon', 'zoom']) expect(camera[key]).toBeCloseTo(left[key], 4);
    await expect(phone.button('Colour by element: Zn (ppm)')).toBeVisible();
    await expect.poll(() => colourOf(map, samples[2])).toEqual(rgb(MAP_SYMBOL_COLOURS.aboveP95));
  }
  await phone.openTab('Stats');
  await openMap(phone);
  await expectAsLeft();
  await map.frame.evaluate((frame) => {
    frame.srcdoc += ' ';
    return new Promise((loaded) => frame.addEventListener('load', () => loaded(null)));
  });
  await expectAsLeft();
  map = await reopenMap(phone);
  await expectAsLeft();

  await map.move('Fit all samples');
  expect((await map.camera()).zoom).toBeCloseTo(fitted.zoom, 2);
});

test('a change of LOD rule or sample type shows at once', async ({ phone }) => {
  const samples = squareSurvey(2).map((sample, index) => ({
    ...sample,
    cu: ['<10', '<10', 20, 40][index],
  }));
  const map = await mapOf(phone, samples);
  expect(await map.legendKeys()).toContain('P50–P90, 12.5–34 ppm, 1 sample');
  await phone.openTab('Cleaning');
  await phone.control('radio', 'Zero').click();
  await openMap(phone);
  await expect.poll(() => map.legendKeys()).toContain('P50–P90, 10–34 ppm, 1 sample');

  await map.tap(await map.pointOf(samples[3]));
  await phone.tap('Details');
  await phone.control('radio', 'Blank').click();
  await phone.tap('Close');
  await expect
    .poll(() => map.legendKeys())
    .toEqual(['>P95, >18 ppm, 1 sample', 'Non-detect, 2 samples']);
});

test('a map with nothing to show offers to add positions', async ({ phone }) => {
  await phone.createProject();
  await phone.importFile(surveyFile([{ id: 'A1', cu: 5, zn: 7 }]));
  await phone.openTab('Map');
  await expect(phone.text('No sample has a position')).toBeVisible();
  await phone.screenshot('map-empty');
  await phone.tap('Add positions');
  await expect(phone.control('tab', 'Map')).toHaveCount(0);
});
