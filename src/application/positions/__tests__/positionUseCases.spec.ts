import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { toUtm } from '@/domain/geo/utm';
import { DEFAULT_JOIN_CHOICES, planJoin } from '@/domain/positions/join';
import { createUseCases } from '../../useCases';

const utm = (zone, hemisphere) => ({ kind: 'utm', zone, hemisphere });
const lines = (...rows) => rows.join('\n');
const surveyOf = (...ids) => lines('Sample ID,Cu_ppm', ...ids.map((id) => `${id},50`));
const gpx = (...waypoints) => `<gpx>${waypoints.join('')}</gpx>`;
const wpt = (name, lat, more = '') =>
  `<wpt lat="${lat}" lon="121"><name>${name}</name>${more}</wpt>`;

async function imported(text, importChoices) {
  const { projects, imports, datasets, positions } = createUseCases(memoryPorts());
  const project = await projects.create('Hill 60');
  const file = memoryFile('day.csv', text);
  const { id } = await imports.importWithDefaults(project.id, file, importChoices);
  const dataset = () => datasets.get(id);
  const samples = async () => datasets.samples(await dataset());
  return {
    id,
    positions,
    dataset,
    samples,
    latitudes: async () => [...(await samples()).positions.lat],
    async utmAt(row) {
      const { lat, lon } = (await samples()).positions;
      const { zone, hemisphere, easting, northing } = toUtm({ lat: lat[row], lon: lon[row] });
      return `${zone}${hemisphere} ${easting.toFixed(1)} ${northing.toFixed(1)}`;
    },
    join: async (content, system, name = 'gps') =>
      positions.joinWithDefaults(await dataset(), memoryFile(name, content), system),
    async read(content, choices = {}) {
      const table = await positions.open(await positions.load(memoryFile('gps', content)), 'utf-8');
      return positions.read(table, (await samples()).ids, choices);
    },
  };
}

describe('the join', () => {
  test('ignores case and outer spaces, and places repeats and duplicates with their sample', async () => {
    const day = await imported(surveyOf('A-1', 'a-1', 'A-2', 'A-2-DUP', 'A-3', 'A-3-DUP'));
    await day.join(
      gpx(wpt(' a-1 ', -30.1), wpt('A-2', -30.2), wpt('A-3', -30.3), wpt('A-3-DUP', -31)),
    );
    expect(await day.latitudes()).toEqual([-30.1, -30.1, -30.2, -30.2, -30.3, -30.3]);
  });

  test('is blind to how an accent, a space or a digit is encoded', async () => {
    const day = await imported(surveyOf('Crête 4', 'S-1'));
    await day.join(gpx(wpt('Cre\u0302te\u00a04', 1), wpt('S-１', 2)));
    expect(await day.latitudes()).toEqual([1, 2]);
  });

  test('previews what is left over on both sides, and stores nothing', async () => {
    const day = await imported(surveyOf('A', 'B', 'C', 'D', 'OREAS 45e', 'Blank', ''));
    const { matching } = await day.read(
      gpx(
        wpt('A', 1),
        wpt('A', 1),
        wpt('B', 2),
        wpt('b', 3),
        wpt('C', 95),
        wpt('Ute', 4),
        wpt('', 5),
      ),
    );
    const plan = planJoin(await day.samples(), matching, DEFAULT_JOIN_CHOICES);
    expect(plan.matches.map(({ row }) => row)).toEqual([0]);
    expect(plan.unlocatedRows).toEqual([1, 2, 3, 6]);
    expect(plan.unusedStations.map(({ name }) => name)).toEqual(['Ute']);
    expect(plan.conflicts.map(({ name }) => name)).toEqual(['B']);
    expect((await day.dataset()).positionJoin).toBeNull();
  });

  test('offers similar IDs, and applies only those that are taken', async () => {
    const day = await imported(surveyOf('S-001', 'S-002', 'S-003', 'S-002'));
    const file = gpx(wpt('S-001', 1), wpt('S2', 2), wpt('s_03', 3));
    await day.join(file);
    expect(await day.latitudes()).toEqual([1, NaN, NaN, NaN]);

    const reading = await day.read(file);
    expect(reading.matching.offers.map(({ sampleId }) => sampleId)).toEqual(['S-002', 'S-003']);
    const choices = { ...DEFAULT_JOIN_CHOICES, acceptedIds: new Set(['S-002']) };
    await day.positions.join(day.id, 'gps', reading, choices);
    expect(await day.latitudes()).toEqual([1, 2, NaN, 2]);
  });

  test('replaces positions only when asked, and gives them back when removed', async () => {
    const day = await imported(lines('ID,Latitude,Longitude,Cu_ppm', 'A,-20,121,5', 'B,0,0,5'));
    const file = gpx(wpt('A', -30.1), wpt('B', -30.2));
    await day.join(file);
    expect(await day.latitudes()).toEqual([-20, -30.2]);
    const choices = { ...DEFAULT_JOIN_CHOICES, replacesExisting: true };
    await day.positions.join(day.id, 'gps', await day.read(file), choices);
    expect(await day.latitudes()).toEqual([-30.1, -30.2]);
    await day.positions.removeJoin(day.id);
    expect(await day.latitudes()).toEqual([-20, NaN]);
  });

  test('a second file fills the gaps, and its zone is corrected alone', async () => {
    const day = await imported(surveyOf('A', 'B'));
    await day.join(lines('ID,Easting,Northing', 'A,353000,6598000'), utm(51, 'S'), 'one.csv');
    const second = lines('ID,Easting,Northing', 'A,400000,6500000', 'B,700000,6598000');
    await day.join(second, utm(49, 'S'), 'two.csv');
    await day.positions.correct(day.id, 'joined', utm(50, 'S'));
    expect(await day.utmAt(0)).toBe('51S 353000.0 6598000.0');
    expect(await day.utmAt(1)).toBe('50S 700000.0 6598000.0');
    expect((await day.dataset()).positionJoin).toMatchObject({
      fileName: 'one.csv, two.csv',
      coordinateSystem: utm(50, 'S'),
    });
  });
});

describe('a GPS file', () => {
  test.each([
    [
      'a spreadsheet',
      lines('Day 1 stations', '', 'Station;Lat;Long', 'S-1;-30,5;121', 'S-2;-31;121'),
    ],
    [
      'degrees and minutes',
      lines('Name\tLatitude\tLongitude', 'S-1\tS30 30.0\tE121 00.0', 'S-2\t31°S\t121°E'),
    ],
    [
      'a GIS layer',
      lines('X,Y,fid,pt,geologist', '121.001,-30.5,1,S-1,Ana', '121.002,-31,2,S-2,Ben'),
    ],
    [
      'a map app',
      lines(
        'Title,Date Created,Latitude,Longitude,Northing,Easting,Description',
        'Placemark 1,2025-05-12,-30.5,121,-3568000,13469000,S-1',
        'Placemark 2,2025-05-12,-31,121,-3632000,13469000,S-2',
      ),
    ],
    [
      'numbered waypoints',
      gpx(wpt('001', -30.5, '<cmt>S-1</cmt>'), wpt('002', -31, '<cmt>S-2</cmt>')),
    ],
  ])('from %s gives the right positions', async (_, content) => {
    const day = await imported(surveyOf('S-1', 'S-2'));
    await day.join(content, utm(12, 'N'));
    expect(await day.latitudes()).toEqual([-30.5, -31]);
  });

  test.each(['ID', 'fid', ''])(
    'never has its row counter "%s" taken for the names',
    async (counter) => {
      const day = await imported(surveyOf('1', '2', '3'));
      await day.join(lines(`${counter},lat,lon,name`, '1,10,121,3', '2,20,121,1', '3,30,121,Ute'));
      expect(await day.latitudes()).toEqual([20, NaN, 10]);
    },
  );

  test('may number its samples from 1', async () => {
    const day = await imported(surveyOf('1', '2', '3'));
    await day.join(lines('ID,lat,lon,Notes', '1,10,121,scree', '2,20,121,wet', '3,30,121,dry'));
    expect(await day.latitudes()).toEqual([10, 20, 30]);
  });

  test('may name a zone for each row', async () => {
    const day = await imported(surveyOf('A', 'B'));
    await day.join(
      lines('ID,Zone,Easting,Northing', 'A,50J,787000,6598000', 'B,51J,213000,6598000'),
    );
    expect(await day.utmAt(0)).toBe('50S 787000.0 6598000.0');
    expect(await day.utmAt(1)).toBe('51S 213000.0 6598000.0');
  });

  test('has its columns chosen by hand', async () => {
    const day = await imported(surveyOf('A'));
    const content = lines('Tag,Across,Along', 'A,121.255,-30.125');
    const reading = await day.read(content, { columns: { x: 1, y: 2 } });
    await day.positions.join(day.id, 'gps', reading, DEFAULT_JOIN_CHOICES);
    expect(await day.latitudes()).toEqual([-30.125]);
  });

  test.each([
    ['noWaypoints', ''],
    ['noWaypoints', 'ID,Lat,Lon'],
    ['noCoordinateColumns', lines('ID,Colour', 'S-1,red')],
    ['noIdColumn', lines('Lat,Lon', '-30.5,121')],
    ['noZone', lines('ID,Easting,Northing', 'S-1,353000,6598000')],
    ['noZone', lines('ID,Zone,Easting,Northing', 'S-1,11S,353000,4100000')],
    ['swapped', lines('ID,Lat,Lon', 'S-1,121,-30.5')],
    ['noPositions', lines('ID,Lat,Lon', 'S-1,0,0')],
    ['onlySimilar', gpx(wpt('S01', 1))],
    ['noMatches', gpx(wpt('Ute', 1))],
    ['garbled', Buffer.from(lines('ID,Lat,Lon', 'S-1,1,2', 'Crête,1,2'), 'latin1')],
  ])('is refused with %s, and nothing is saved', async (reason, content) => {
    const day = await imported(surveyOf('S-1'));
    await expect(day.join(content)).rejects.toMatchObject({ subject: 'positions', reason });
    expect((await day.dataset()).positionJoin).toBeNull();
  });
});

test('a dataset’s own zone and hemisphere are corrected without losing its tags', async () => {
  const day = await imported(
    lines(
      'ID,Easting,Northing,Cu_ppm',
      'A,353000,6598000,5',
      'A-DUP,353000,6598000,5',
      'Blank,,,1',
    ),
    { coordinateSystem: utm(50, 'N') },
  );
  const tried = await day.positions.tryCorrection(await day.dataset(), 'own', utm(51, 'S'));
  expect(tried.extent.centre.lat).toBeCloseTo(-30.74, 2);
  expect(await day.utmAt(0)).toBe('50N 353000.0 6598000.0');

  await day.positions.correct(day.id, 'own', utm(51, 'S'));
  expect(await day.utmAt(0)).toBe('51S 353000.0 6598000.0');
  expect(await day.samples()).toMatchObject({
    types: ['original', 'duplicate', 'blank'],
    originalRows: [null, 0, null],
  });
});
