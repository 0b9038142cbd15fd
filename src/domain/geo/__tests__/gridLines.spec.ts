import fc from 'fast-check';
import { extentOf, longitudeNear, middleLongitude } from '../extent';
import { gridLabel, gridOver } from '../gridLines';
import { roundStepAbove, roundStepBelow } from '../gridSpacing';
import { toUtm, zoneAt } from '../utm';

const around = (lat, lon, half) => ({
  south: lat - half,
  north: lat + half,
  west: lon - half,
  east: lon + half,
});
const labels = (grid, axis) =>
  grid.lines.filter((line) => line.axis === axis).map((line) => gridLabel(grid, line));

describe('round steps', () => {
  it.each([
    [1, 1, 1],
    [130, 100, 200],
    [500, 500, 500],
    [501, 500, 1000],
    [0.0003, 0.0002, 0.0005],
  ])('%d lies between %d and %d', (length, below, above) => {
    expect([roundStepBelow(length), roundStepAbove(length)]).toEqual([below, above]);
  });
});

describe('the UTM grid', () => {
  it('draws every line where its own zone has that easting or northing', () => {
    const degrees = (limit) =>
      fc.integer({ min: -limit * 100, max: limit * 100 }).map((n) => n / 100);
    const longitudes = fc.oneof(degrees(180), fc.constantFrom(120, 180, -180, 0));
    const latitudes = fc.oneof(degrees(70), fc.constant(0));
    fc.assert(
      fc.property(latitudes, longitudes, fc.constantFrom(0.002, 0.05, 1), (lat, lon, half) => {
        const grid = gridOver(around(lat, lon, half), half * 15_000, 'utm');
        expect(new Set(grid.lines.map(({ axis }) => axis)).size).toBe(2);
        for (const { axis, value, path } of grid.lines) {
          const [first, last] = [path[0], path.at(-1)];
          const zone = zoneAt({ lat: (first.lat + last.lat) / 2, lon: (first.lon + last.lon) / 2 });
          for (const point of path) {
            const { easting, northing } = toUtm(point, zone);
            const miss = Math.abs((axis === 'x' ? easting : northing) - value) % 10_000_000;
            expect(Math.min(miss, 10_000_000 - miss)).toBeLessThan(grid.spacing / 100);
          }
        }
      }),
      { seed: 1, numRuns: 60 },
    );
  });

  it('changes eastings at a zone boundary', () => {
    const grid = gridOver(around(-31, 120, 0.01), 800, 'utm');
    expect(grid.zones.map(({ zone, hemisphere }) => `${zone}${hemisphere}`)).toEqual([
      '50S',
      '51S',
    ]);
    expect(labels(grid, 'x')).toEqual(['786000 mE', '214000 mE']);
  });

  it('gives way to degrees over a continent and near a pole', () => {
    expect(gridOver(around(-25, 135, 20), 600_000, 'utm').kind).toBe('degrees');
    expect(gridOver(around(84.5, 10, 0.01), 100, 'utm').kind).toBe('degrees');
  });
});

describe('the degree grid', () => {
  it('names lines on both sides of 180° and of the equator', () => {
    const grid = gridOver(around(0, 180, 0.15), 10_000, 'degrees');
    expect(labels(grid, 'x')).toEqual(['179.9°E', '180.0°', '179.9°W']);
    expect(labels(grid, 'y')).toEqual(['0.1°S', '0.0°', '0.1°N']);
  });
});

describe('the extent of a survey', () => {
  it('stays in one piece across 180°', () => {
    const extent = extentOf({ lat: [-17, -16, NaN], lon: [179.5, -179.75, NaN] });
    expect(extent).toEqual({ south: -17, north: -16, west: 179.5, east: 180.25 });
    expect(longitudeNear(-179.75, middleLongitude(extent))).toBe(180.25);
  });

  it('stays in one piece across Greenwich', () => {
    expect(extentOf({ lat: [5, 6], lon: [0.5, -0.25] })).toMatchObject({ west: -0.25, east: 0.5 });
  });

  it('covers only the given rows, and is null if none is located', () => {
    const positions = { lat: [1, 2, NaN], lon: [3, 4, NaN] };
    expect(extentOf(positions, [1])).toEqual({ south: 2, north: 2, west: 4, east: 4 });
    expect(extentOf(positions, [2])).toBeNull();
  });
});
