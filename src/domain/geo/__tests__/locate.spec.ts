import { finish } from '../../work';
import { describePlacement, locate } from '../locate';

const WGS84 = { kind: 'wgs84' };
const ZONE_31N = { kind: 'utm', zone: 31, hemisphere: 'N' };

const located = (points, system) =>
  finish(
    locate(
      Float64Array.from(points, ([x]) => x),
      Float64Array.from(points, ([, y]) => y),
      system,
    ),
  );
const placement = (points, system) => describePlacement(located(points, system), system);

test('empty, 0,0 and out-of-range coordinates are unlocated, but the equator is not', () => {
  const points = [
    [121, -30],
    [NaN, -30],
    [0, 0],
    [181, 10],
    [35, 0],
  ];
  expect([...located(points, WGS84).lat]).toEqual([-30, NaN, NaN, NaN, 0]);
  expect(placement(points, WGS84)).toMatchObject({ total: 5, located: 2, outOfRange: 1 });
});

test('a false origin lies on the equator and the central meridian, in both hemispheres', () => {
  const north = located([[500_000, 0]], ZONE_31N);
  const south = located([[500_000, 10_000_000]], { ...ZONE_31N, hemisphere: 'S' });
  for (const { lat, lon } of [north, south]) {
    expect(lat[0]).toBeCloseTo(0, 9);
    expect(lon[0]).toBeCloseTo(3, 9);
  }
});

test('another grid keeps its coordinates and reports nothing out of range', () => {
  const system = { kind: 'otherGrid' };
  expect(located([[1000, 2000]], system).x[0]).toBe(1000);
  expect(placement([[1000, 2000]], system)).toMatchObject({ located: 0, misfit: null });
});

test.each([
  ['swapped', [-30, 121], WGS84],
  ['swapped', [6_597_180, 353_142], ZONE_31N],
  ['notDegrees', [353_142, 6_597_180], WGS84],
  ['notMetres', [121, 30], ZONE_31N],
  ['outOfRange', [10_000, 20_000], ZONE_31N],
])('names the misfit %s of %j', (misfit, point, system) => {
  expect(placement([point], system)).toMatchObject({ located: 0, outOfRange: 1, misfit });
});

test('a survey across the 180° meridian has its centre among its samples', () => {
  const { extent } = placement(
    [
      [179.99, -0.01],
      [-179.97, 0.01],
    ],
    WGS84,
  );
  expect(extent.centre.lon).toBeCloseTo(-179.99, 9);
  expect(extent.width).toBeCloseTo(4448, 0);
  expect(extent.height).toBeCloseTo(2224, 0);
});
