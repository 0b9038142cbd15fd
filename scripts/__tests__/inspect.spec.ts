import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, truncateSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

const folder = mkdtempSync(join(tmpdir(), 'inspect-'));
afterAll(() => rmSync(folder, { recursive: true }));

function saved(name, content) {
  writeFileSync(join(folder, name), content);
  return join(folder, name);
}

/** In megabytes: less than the largest file that the app accepts. */
const MEMORY_CAP = '--max-old-space-size=96';

const inspect = (...words) =>
  spawnSync(process.execPath, [MEMORY_CAP, '--import', 'tsx', 'scripts/inspect.ts', ...words], {
    encoding: 'utf8',
  });

function printed(...words) {
  const { status, stdout, stderr } = inspect(...words);
  expect([status, stderr]).toEqual([0, '']);
  return stdout;
}

const placesIn = (...words) =>
  JSON.parse(printed(...words)).samples.map(({ lat, lon }) => [lat, lon]);
const near = (lat, lon) => [expect.closeTo(lat, 4), expect.closeTo(lon, 4)];

const DAY = saved('day.csv', 'Sample,Cu,Cu_LOD\nA,<LOD,10\nB,40,10\n');
const GRID = saved('grid.csv', 'Sample,Easting,Northing,Cu\nA,500000,6500000,7\nB,,,8\n');

it.each([
  [[], 5],
  [['--rule', 'lod'], 10],
  [['--rule', 'zero'], 0],
])('cleans under %j', (flags, cleaned) => {
  const { samples, statistics } = JSON.parse(printed(DAY, ...flags));
  expect(samples[0].readings.Cu).toEqual({ flag: 'belowLod', value: null, lod: 10, cleaned });
  expect(statistics.Cu.mean).toBe((40 + cleaned) / 2);
});

it('places eastings and northings only with --utm', () => {
  expect(placesIn(GRID)[0]).toEqual([null, null]);
  expect(placesIn(GRID, '--utm', '50S')).toEqual([near(-31.6352, 117), [null, null]]);
});

it('takes positions from a CSV or a GPX file', () => {
  const gpx = '<gpx><wpt lat="-30.5" lon="121.5"><name>B</name></wpt></gpx>';
  expect(placesIn(DAY, '--positions', GRID, '--utm', '50S')[0]).toEqual(near(-31.6352, 117));
  expect(placesIn(DAY, '--positions', saved('day.gpx', gpx))).toEqual([
    [null, null],
    [-30.5, 121.5],
  ]);
});

it('prints each export', () => {
  const exported = (format) => printed(GRID, '--utm', '50S', '--export', format);
  expect(exported('csv')).toMatch(
    /\nA,1,,routine,,,-31\.635\d+,117,500000,6500000,50S,7,ok,\r\nB,/,
  );
  expect(JSON.parse(exported('geojson')).features).toMatchObject([
    { geometry: { coordinates: near(117, -31.6352) }, properties: { Cu_ppm: 7 } },
  ]);
  expect(exported('kml')).toMatch(/<coordinates>117,-31\.635/);
});

function expectRefusal(words, message) {
  const { status, stdout, stderr } = inspect(...words);
  expect({ status, stdout, stderr }).toEqual({
    status: 1,
    stdout: '',
    stderr: expect.stringMatching(message),
  });
}

it('gives a refusal, an open question or a wrong flag exit status 1', () => {
  expectRefusal([saved('names.csv', 'Name\nA\n')], /^No element columns/);
  expectRefusal([saved('iron.csv', 'ID,Fe\nA,4\n')], /^Fe states no unit/);
  expectRefusal([DAY, '--rule', 'third'], /^Usage/);
});

describe('in little memory', () => {
  it('refuses a file past each limit', () => {
    const rows = `ID${',Cu'.repeat(40)}\n${`A${',12.5'.repeat(40)}\n`.repeat(50_001)}`;
    expectRefusal([saved('rows.csv', rows)], /50,001 rows. The limit is 50,000/);
    const columns = `Cu${',x'.repeat(2_000)}\n${`1${',2.5'.repeat(2_000)}\n`.repeat(1_000)}`;
    expectRefusal([saved('columns.csv', columns)], /2,001 columns. The limit is 2,000/);
    const large = saved('large.csv', 'ID,Cu\n');
    truncateSync(large, 100_000_001);
    expectRefusal([large], /100.1 MB. The limit is 100 MB/);
  });

  it('refuses one line of 100 MB', () => {
    expectRefusal([saved('line.csv', Buffer.alloc(100_000_000, '1,'))], /^Line 1 is over/);
  });
});
