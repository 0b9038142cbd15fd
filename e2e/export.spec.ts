import { readFileSync } from 'node:fs';
import { failNextWrite, storedDocuments } from './support/documents';
import { expect, test } from './support/phone';

const SURVEY = `Sample ID,Latitude,Longitude,Cu_ppm,Zn_ppm
S1,-30.75,121.46,120,80
S2,-30.76,121.47,<10,95
S3,,,44,60
`;

async function share(phone) {
  const downloading = phone.page.waitForEvent('download');
  await phone.tap('Share');
  const download = await downloading;
  return { name: download.suggestedFilename(), text: readFileSync(await download.path(), 'utf8') };
}

test('acceptance 11: GeoJSON has a point per located sample plus the pins', async ({ phone }) => {
  await phone.createProject('../Hill 60');
  await phone.openTab('Pins');
  await phone.tap('Add a pin by coordinates');
  await phone.fill('Label', 'Gossan');
  await phone.fill('Latitude', '-30.7');
  await phone.fill('Longitude', '121.5');
  await phone.tap('Save');
  await phone.sheet.waitFor({ state: 'detached' });
  await phone.openTab('Datasets');
  await phone.importFile({ name: 'day.csv', content: SURVEY });
  await phone.tap('Export');
  await phone.screenshot('export');

  await phone.control('radio', /^GeoJSON/).click();
  const geoJson = await share(phone);
  expect(geoJson.name).toBe('Hill-60-day.geojson');
  const { type, features } = JSON.parse(geoJson.text);
  expect(type).toBe('FeatureCollection');
  expect(features.map(({ geometry }) => geometry)).toEqual([
    { type: 'Point', coordinates: [121.46, -30.75] },
    { type: 'Point', coordinates: [121.47, -30.76] },
    { type: 'Point', coordinates: [121.5, -30.7] },
  ]);
  expect(features[1].properties).toMatchObject({ Cu_ppm: 5, Cu_flag: 'belowLod', Cu_LOD: 10 });
  await phone.screenshot('export-shared');

  await phone.control('radio', /^KML/).click();
  await phone.tap(/^Colour by element/);
  await phone.control('checkbox', 'Zn').click();
  await failNextWrite(phone);
  await phone.tap('Share');
  await expect(phone.page.getByRole('alert')).toContainText('no room left');
  expect(await storedDocuments(phone)).toEqual(['Hill-60-day.geojson']);
  await phone.screenshot('export-failed');
  expect((await share(phone)).text).toContain('<name>S2</name><styleUrl>#aboveP95</styleUrl>');

  await phone.control('radio', /^Cleaned CSV/).click();
  expect((await share(phone)).text).toContain('S3,3,,routine,,,,,44,ok,');

  await phone.tap('Back');
  await phone.tap('Back');
  await phone.tap('Actions for day.csv');
  await phone.tap('Delete');
  await phone.text('Delete “day.csv”?').waitFor();
  await phone.tap('Delete');
  await expect(phone.text('No datasets yet')).toBeVisible();
  expect(await storedDocuments(phone)).toEqual([]);
});

test('a GIS file with nothing to place is not offered', async ({ phone }) => {
  await phone.createProject();
  await phone.importFile({ name: 'day.csv', content: 'ID,Cu_ppm\nA,12\n' });
  await phone.tap('Export');
  await phone.control('radio', /^KML/).click();
  await expect(phone.button('Share')).toBeDisabled();
  await expect(phone.button('Add positions')).toBeVisible();
  await phone.screenshot('export-unlocated');
});
