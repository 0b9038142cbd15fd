import { MAP_SYMBOL_COLOURS } from '../src/config/mapSymbolColours';
import { MAP_PIN_COLOUR } from '../src/presentation/theme/mapColours';
import { mapOf, offOrigin, reopenMap, rgb, squareSurvey, surveyFile } from './support/mapSurveys';
import { openMap } from './support/map';
import { expect, test } from './support/phone';

const SAMPLES = squareSurvey(4);
const EMPTY_GROUND = offOrigin(0, 1);

async function pinHead(map, place) {
  const { x, y } = await map.pointOf(place);
  return { x: x + 7, y: y - 24 };
}
const hasPinAt = async (map, place) =>
  String(await map.colourAt(await pinHead(map, place))) === String(rgb(MAP_PIN_COLOUR));
const typed = async (phone, label) => Number(await phone.control('textbox', label).inputValue());

test('acceptance 9 and 12: a pin dropped offline outlasts a restart, and goes with its project', async ({
  phone,
}) => {
  const label = '<b>"Gossan" `1`</b>';
  await phone.context.setOffline(true);
  let map = await mapOf(phone, SAMPLES);
  expect(await map.drawnWords()).toContainEqual(expect.stringMatching(/^35\d{4} mE$/));
  expect(await map.colourAt(await map.pointOf(SAMPLES[15]))).toEqual(
    rgb(MAP_SYMBOL_COLOURS.aboveP95),
  );

  await map.longPress(await map.pointOf(EMPTY_GROUND));
  await expect(phone.sheet).toContainText('New pin');
  expect(await typed(phone, 'Latitude')).toBeCloseTo(EMPTY_GROUND.lat, 4);
  expect(await typed(phone, 'Longitude')).toBeCloseTo(EMPTY_GROUND.lon, 4);
  await phone.fill('Label', label);
  await phone.tap('Save');
  await expect.poll(() => hasPinAt(map, EMPTY_GROUND)).toBe(true);

  map = await reopenMap(phone);
  await phone.context.setOffline(true);
  await expect.poll(() => map.drawnWords()).toContain(label);
  await phone.screenshot('map-pin');
  await map.tap(await pinHead(map, EMPTY_GROUND));
  await expect(phone.control('textbox', 'Label')).toHaveValue(label);
  await phone.tap('Close');

  await map.settle();
  await phone.tap('Back');
  await phone.openTab('Pins');
  await expect(phone.text(label)).toBeVisible();
  await phone.tap('Back');
  await phone.tap('Actions for Hill 60');
  await phone.tap('Delete');
  await expect(phone.text('Delete “Hill 60”?')).toBeVisible();
  await phone.tap('Delete');
  await phone.createProject();
  await expect(phone.text('No datasets yet')).toBeVisible();
  await phone.openTab('Pins');
  await expect(phone.text('No pins yet')).toBeVisible();
  await phone.openTab('Datasets');
  await phone.importFile(surveyFile(SAMPLES));
  expect(await hasPinAt(await openMap(phone), EMPTY_GROUND)).toBe(false);
});

test('only a tap on empty ground, a long press or "Pin this sample" starts a pin', async ({
  phone,
}) => {
  const map = await mapOf(phone, SAMPLES);
  const ground = () => map.pointOf(EMPTY_GROUND);
  async function expectNoEditor() {
    // A tap is held back for 300 ms, and an editor that is not coming gives nothing to wait on.
    await phone.page.waitForTimeout(600);
    await expect(phone.sheet).toHaveCount(0);
  }

  const fitted = await map.camera();
  await map.pan(await ground(), { x: 30, y: 40 });
  await expectNoEditor();
  await map.pinch(await ground(), 0.5);
  await expectNoEditor();
  expect((await map.camera()).zoom).toBeCloseTo(fitted.zoom - 1, 1);
  await map.doubleTap(await ground());
  await expectNoEditor();
  expect((await map.camera()).zoom).toBeCloseTo(fitted.zoom, 1);

  await map.tap(await map.pointOf(SAMPLES[1]));
  await expect(phone.control('region', 'S2')).toBeVisible();
  await map.tap(await ground());
  await expect(phone.control('region', 'S2')).toHaveCount(0);
  await expectNoEditor();

  await map.tap(await ground());
  await expect(phone.sheet).toContainText('New pin');
  await phone.tap('Close');
  await expect.poll(() => hasPinAt(map, EMPTY_GROUND)).toBe(false);

  await map.tap(await map.pointOf(SAMPLES[1]));
  await phone.tap('Pin this sample');
  await expect(phone.control('textbox', 'Label')).toHaveValue('S2');
  expect(await typed(phone, 'Longitude')).toBeCloseTo(SAMPLES[1].lon, 6);
  await phone.tap('Save');
  await expect.poll(() => hasPinAt(map, SAMPLES[1])).toBe(true);

  await map.tap(await pinHead(map, SAMPLES[1]));
  await phone.tap('Delete');
  await expect(phone.text('Delete “S2”?')).toBeVisible();
  await phone.tap('Delete');
  await expect.poll(() => hasPinAt(map, SAMPLES[1])).toBe(false);
});
