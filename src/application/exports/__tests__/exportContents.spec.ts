import { spawnSync } from 'node:child_process';
import { existsSync, mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { XMLParser, XMLValidator } from 'fast-xml-parser';
import Papa from 'papaparse';
import { HOSTILE, importedSurvey } from './importedSurvey';

const SURVEY = `Sample ID,Latitude,Longitude,Cu_ppm,Cu_LOD,Fe_%,Zn_ppm
S1,-31.5,121.25,120.5,10,0.0123,>5000
S2,-31.501,121.25,<LOD,10,4.35,ND
S3,,,-3,10,1.1,
S4,-31.503,121.25,900,10,2,41
S4-DUP,-31.503,121.25,880,10,2,<5
OREAS 45e,-31.504,121.25,5000,10,24,45
`;
const EXAMPLE = readFileSync('examples/made-up-soil-survey.csv');
const PIN = { label: 'Gossan', note: 'Follow up', lat: -31.6, lon: 121.3 };

const csvRows = (text) => Papa.parse(text, { header: true, skipEmptyLines: true }).data;
const kmlDocument = (text) =>
  new XMLParser({
    ignoreAttributes: false,
    htmlEntities: true,
    isArray: (name) => name === 'Placemark' || name === 'Folder',
  }).parse(text).kml.Document;

async function exported(content, format, pin = PIN) {
  const { app, project, dataset } = await importedSurvey(content);
  await app.pins.save(project.id, pin);
  return app.exports.text(dataset, format);
}

test('the CSV has each cleaned value in ppm, its flag and its LOD, without noise', async () => {
  const rows = csvRows(await exported(SURVEY, 'csv'));
  expect(rows.map((row) => [row.Cu_ppm, row.Cu_flag, row.Cu_LOD])).toEqual([
    ['120.5', 'ok', '10'],
    ['5', 'belowLod', '10'],
    ['5', 'negative', '10'],
    ['900', 'ok', '10'],
    ['880', 'ok', '10'],
    ['5000', 'ok', '10'],
  ]);
  expect(rows[0]).toMatchObject({ Fe_ppm: '123', Zn_flag: 'overRange', Latitude: '-31.5' });
  expect(rows[1]).toMatchObject({ Fe_ppm: '43500', Zn_flag: 'nd' });
  expect(rows[2]).toMatchObject({ Zn_ppm: '', Zn_flag: 'missing', Latitude: '', Fe_ppm: '11000' });
  expect(rows[4]).toMatchObject({ Sample_type: 'duplicate', Duplicate_of: 'S4' });
  expect(rows[5]).toMatchObject({ Sample_type: 'crm', CRM_name: 'OREAS 45e' });
});

test('GeoJSON has a [lon, lat] point for each located sample and each pin', async () => {
  const { type, features } = JSON.parse(await exported(SURVEY, 'geojson'));
  expect(type).toBe('FeatureCollection');
  const names = features.map(({ properties }) => properties.Name);
  expect(names).toEqual(['S1', 'S2', 'S4', 'S4-DUP', 'OREAS 45e', 'Gossan']);
  expect(features[1]).toMatchObject({
    geometry: { type: 'Point', coordinates: [121.25, -31.501] },
    properties: { Kind: 'sample', Cu_ppm: 5, Cu_flag: 'belowLod', Cu_LOD: 10 },
  });
  expect(features[5]).toMatchObject({
    geometry: { coordinates: [121.3, -31.6] },
    properties: { Kind: 'pin', Note: 'Follow up' },
  });
});

test('KML styles survey samples by class, and a standard is no anomaly', async () => {
  const { Folder, Style } = kmlDocument(await exported(SURVEY, 'kml'));
  const styles = Folder[0].Placemark.map(({ styleUrl }) => styleUrl);
  expect(styles).toEqual(['#toP90', '#nonDetect', '#aboveP95', '#qc', '#qc']);
  expect(Folder[0].Placemark[0].Point.coordinates).toBe('121.25,-31.5');
  const anomaly = Style.find((style) => style['@_id'] === 'aboveP95').IconStyle.color;
  const [, blue, , red] = Buffer.from(anomaly, 'hex');
  expect(red).toBeGreaterThan(2 * blue);
});

test('with nothing located, GeoJSON and KML are empty but valid', async () => {
  const { app, dataset } = await importedSurvey('ID,Cu_ppm\nA,1\n');
  expect(JSON.parse(await app.exports.text(dataset, 'geojson')).features).toEqual([]);
  expect(XMLValidator.validate(await app.exports.text(dataset, 'kml'))).toBe(true);
});

describe('hostile text stays text', () => {
  const IDS = ["=cmd|' /C calc'!A0", '+1', '-2', '@SUM(A1)', 'a,b;"c"', HOSTILE, '__proto__'];
  const survey = Papa.unparse(IDS.map((ID) => ({ ID, Lat: -31.5, Lon: -70.25, Cu_ppm: 7 })));
  const pin = { ...PIN, label: HOSTILE, note: `${HOSTILE}\u0007` };

  test('in a spreadsheet, while negative coordinates stay numbers', async () => {
    const text = await exported(survey, 'csv');
    const rows = csvRows(text);
    const guarded = IDS.map((id, index) => (index < 4 ? `'${id}` : id));
    expect(rows.map((row) => row.Sample_ID)).toEqual(guarded);
    expect(rows[0]).toMatchObject({ Latitude: '-31.5', Longitude: '-70.25' });
    const { app, dataset } = await importedSurvey(text);
    expect((await app.datasets.samples(dataset)).ids).toEqual(IDS);
  });

  test('in GeoJSON', async () => {
    const { features } = JSON.parse(await exported(survey, 'geojson', pin));
    expect(features.map(({ properties }) => properties.Name)).toEqual([...IDS, HOSTILE]);
  });

  test('in KML', async () => {
    const text = await exported(survey, 'kml', pin);
    expect(XMLValidator.validate(text)).toBe(true);
    expect(text).not.toContain('<script');
    expect(text).not.toContain('\u0007');
    const [samples, pins] = kmlDocument(text).Folder;
    expect([samples.Placemark[5].name, pins.Placemark[0].name]).toEqual([HOSTILE, HOSTILE]);
  });
});

describe('the cleaned CSV imports back as it was', () => {
  async function meaning({ app, dataset }) {
    const { ids, types, positions } = await app.datasets.samples(dataset);
    const readings = await app.datasets.mapElements(dataset, dataset.elements, (one) => one);
    return { ids, types, positions, readings };
  }

  const furthestApart = (a, b) =>
    a.reduce((most, value, row) => {
      const gap = Object.is(value, b[row]) ? 0 : Math.abs(value - b[row]);
      return Math.max(most, gap / Math.max(1, Math.abs(value) || 0));
    }, 0);

  async function expectRoundTrip(content, retag = (tags) => tags) {
    const first = await importedSurvey(content);
    await first.app.datasets.retag(first.dataset.id, retag);
    const before = await meaning(first);
    const text = await first.app.exports.text(first.dataset, 'csv');
    const after = await meaning(await importedSurvey(text));
    expect(after.types).toEqual(before.types);
    expect(furthestApart(before.positions.lat, after.positions.lat)).toBeLessThan(1e-8);
    expect(furthestApart(before.positions.lon, after.positions.lon)).toBeLessThan(1e-8);
    expect(after.readings.length).toBe(before.readings.length);
    for (const { element, flags, cleaned, lods } of before.readings) {
      const back = after.readings.find((other) => other.element === element);
      expect([element, back.flags]).toEqual([element, flags]);
      expect(furthestApart(cleaned, back.cleaned)).toBeLessThan(1e-10);
      expect(furthestApart(lods, back.lods)).toBeLessThan(1e-10);
    }
    if (before.ids.some(Boolean)) expect(after.ids).toEqual(before.ids);
  }

  test('with every flag', () => expectRoundTrip(SURVEY));
  test('with types set by hand', () =>
    expectRoundTrip(SURVEY, (tags) => ({
      ...tags,
      types: ['original', 'duplicate', 'blank', 'crm', 'routine', 'blank'],
      originalRows: [null, 0, null, null, null, null],
    })));
  test('for the example', () => expectRoundTrip(EXAMPLE));
  test('in UTM', () =>
    expectRoundTrip('ID,Easting,Northing,Zone,Cu_ppm\nA,353142,6597180,51S,4\nB,,,,5\n'));

  const REAL = '../shared/analyser-files/real';
  if (existsSync(REAL)) {
    test.each(readdirSync(REAL))('for %s', (name) =>
      expectRoundTrip(readFileSync(join(REAL, name))),
    );
  } else test.skip(`for real files: ${REAL} is not here`, () => undefined);
});

const hasGdal = !spawnSync('ogrinfo', ['--version']).error;

(hasGdal ? describe : describe.skip)('GDAL (skipped without ogrinfo) opens', () => {
  async function summary(format, ...options) {
    const folder = mkdtempSync(join(tmpdir(), 'export-'));
    const path = join(folder, `survey.${format}`);
    writeFileSync(path, await exported(SURVEY, format));
    const { stdout, stderr } = spawnSync('ogrinfo', ['-ro', '-al', '-so', ...options, path], {
      encoding: 'utf8',
    });
    rmSync(folder, { recursive: true });
    expect(stderr).toBe('');
    expect(stdout).toMatch(/^Cu_ppm: Real/m);
    expect(stdout).toMatch(/^Cu_LOD: (Real|Integer)/m);
    expect(stdout).toMatch(/^Cu_flag: String/m);
    expect(stdout).toMatch(/^Sample_ID: String/m);
    expect(stdout).toMatch(/^Latitude: Real/m);
    expect(stdout).toMatch(/^Analysis_order: Integer/m);
    return Array.from(stdout.matchAll(/^Feature Count: (\d+)/gm), ([, count]) => Number(count));
  }

  test('the CSV', async () =>
    expect(await summary('csv', '-oo', 'AUTODETECT_TYPE=YES')).toEqual([6]));
  test('the GeoJSON', async () => expect(await summary('geojson')).toEqual([6]));
  test('the KML', async () => expect(await summary('kml')).toEqual([5, 1]));
});
