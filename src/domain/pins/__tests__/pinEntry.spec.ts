import { de } from 'date-fns/locale/de';
import fc from 'fast-check';
import { createFormats } from '@/presentation/i18n/formats';
import { ENGLISH } from '@/presentation/i18n/wording';
import { toUtm } from '../../geo/utm';
import { hasChanged, positionEntry, typedPin, typedPosition } from '../pinEntry';

const { formats } = ENGLISH;
const SPOT = { lat: -30.748912345678, lon: 121.465812345678 };
const read = (entry, numerals = formats) => typedPosition(numerals).parse(entry);
const pinAt = (position) => ({ label: 'Gossan', note: '', position });

test('switching notation and saving untouched fields never moves a pin', () => {
  const degrees = (limit) => fc.double({ min: -limit, max: limit, noNaN: true });
  fc.assert(
    fc.property(degrees(90), degrees(180), (lat, lon) => {
      const inUtm = read(positionEntry({ lat, lon }, 'utm', formats));
      expect(read(positionEntry(inUtm, 'wgs84', formats))).toEqual({ lat, lon });
    }),
    { seed: 1 },
  );
});

test('editing the latitude leaves the longitude exact', () => {
  const entry = { ...positionEntry(SPOT, 'wgs84', formats), lat: 'S30 45.000' };
  expect(read(entry)).toEqual({ lat: -30.75, lon: SPOT.lon });
});

test('an edited easting is read in the zone shown, with a decimal comma', () => {
  const german = createFormats('de', de);
  const entry = { ...positionEntry(SPOT, 'utm', german), easting: '353000,5' };
  const moved = toUtm(read(entry, german));
  expect(moved).toMatchObject({ zone: 51, hemisphere: 'S' });
  expect(moved.easting).toBeCloseTo(353000.5, 3);
  expect(moved.northing).toBeCloseTo(toUtm(SPOT).northing, 0);
});

test.each([
  ['wgs84', 'lat', '91'],
  ['wgs84', 'lon', ''],
  ['utm', 'zone', '61'],
  ['utm', 'hemisphere', null],
  ['utm', 'easting', '6597180'],
  ['utm', 'northing', 'abc'],
])('in %s the error for a wrong %s stands at that field', (notation, field, text) => {
  const position = { ...positionEntry(SPOT, notation, formats), [field]: text };
  const { issues } = typedPin(formats).safeParse(pinAt(position)).error;
  expect(issues.map(({ path }) => path)).toEqual([['position', field]]);
});

test('only text or a new position counts as a change', () => {
  const opened = pinAt(positionEntry(SPOT, 'wgs84', formats));
  const inUtm = positionEntry(SPOT, 'utm', formats);
  expect(hasChanged(pinAt(inUtm), opened, formats)).toBe(false);
  expect(hasChanged(pinAt({ ...inUtm, zone: '50' }), opened, formats)).toBe(true);
  expect(hasChanged({ ...opened, note: 'Quartz' }, opened, formats)).toBe(true);
});
