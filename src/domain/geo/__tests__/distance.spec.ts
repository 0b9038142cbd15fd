import { groundSteps } from '../distance';
import { fromUtm } from '../utm';

function stepBetween(from, to) {
  const positions = { lat: [from.lat, to.lat], lon: [from.lon, to.lon] };
  return groundSteps(positions, [0, 1])[0];
}

test.each([100_000, 3_500_000, 8_000_000])(
  'a step agrees with UTM on its central meridian at northing %d',
  (northing) => {
    const zone = { zone: 50, hemisphere: 'N' };
    const from = fromUtm({ ...zone, easting: 499_850, northing });
    const to = fromUtm({ ...zone, easting: 500_150, northing: northing + 400 });
    expect(stepBetween(from, to)).toBeCloseTo(500 / 0.9996, 2);
  },
);

test('a step across the date line goes the short way', () => {
  const [west, east] = [179.9995, -179.9995].map((lon) => ({ lat: 0, lon }));
  expect(stepBetween(west, east)).toBeCloseTo(111.32, 2);
  expect(stepBetween(east, west)).toBeCloseTo(111.32, 2);
});
