import fc from 'fast-check';
import { worldPixels } from '@/domain/geo/mercator';
import { Flag } from '@/domain/readings/flags';
import { MapClass, QC_SYMBOL } from '@/domain/statistics/mapClasses';
import { colourSamples } from '../samples/colouring';
import { rowsWithin } from '../samples/dots';
import { placeLabels } from '../samples/labelPlaces';
import { layOutMarks } from '../samples/marks';
import { surveyPoints } from '../samples/surveyPoints';

function survey(samples) {
  const column = (Column, read) => Column.from(samples, read);
  const points = surveyPoints(
    column(Float64Array, ({ lat }) => lat ?? NaN),
    column(Float64Array, ({ lon }) => lon ?? NaN),
    column(Uint8Array, ({ isQc }) => (isQc ? 1 : 0)),
  );
  const cleaned = column(Float64Array, ({ value }) => value);
  const flags = column(Uint8Array, ({ flag }) => flag ?? Flag.ok);
  return { points, ...colourSamples(points, cleaned, flags) };
}

function frameOnOrigin(zoom) {
  const scale = worldPixels(zoom);
  return { zoom, scale, left: scale / 2 - 200, top: scale / 2 - 300, width: 400, height: 600 };
}

it('takes breaks from survey samples, located or not, and never classes a non-detect', () => {
  const here = { lat: 1, lon: 1 };
  const { breaks, groups } = survey([
    { ...here, value: 10 },
    { value: 20 },
    { ...here, value: 900, flag: Flag.belowLod },
    { ...here, value: NaN, flag: Flag.missing },
    { ...here, value: 5000, isQc: true },
  ]);
  expect(breaks.p50).toBe(20);
  expect(groups.flatMap(({ symbol, rows }) => Array.from(rows, (row) => [row, symbol]))).toEqual([
    [3, MapClass.missing],
    [2, MapClass.nonDetect],
    [0, MapClass.belowP50],
    [4, QC_SYMBOL],
  ]);
});

it('accounts for every sample in view exactly once, in rings that never overlap', () => {
  const degrees = fc.integer({ min: -999, max: 999 }).map((step) => step / 100_000);
  const sample = fc.record({ lat: degrees, lon: degrees, value: fc.nat(500) });
  const samples = fc.array(sample, { minLength: 1, maxLength: 900, size: 'max' });
  const zooms = fc.integer({ min: 60, max: 135 }).map((tenths) => tenths / 10);
  fc.assert(
    fc.property(samples, zooms, fc.boolean(), (all, zoom, isClustered) => {
      const { points, groups } = survey(all);
      const frame = frameOnOrigin(zoom);
      const { rings, dots } = layOutMarks(points, groups, frame, isClustered);
      const shown = [...rings.map(({ count }) => count), ...dots.map(({ covers }) => covers + 1)];
      expect(shown.reduce((sum, count) => sum + count)).toBe(all.length);
      for (const { row, symbol } of dots) expect(groups[symbol].rows.includes(row)).toBe(true);
      for (const ring of rings) {
        const touches = (other) =>
          Math.hypot(ring.x - other.x, ring.y - other.y) < ring.radius + other.radius;
        expect(rings.filter(touches)).toEqual([ring]);
      }
    }),
    { seed: 3, numRuns: 30 },
  );
});

it('shows the highest class of those at one spot, and lists it first', () => {
  const { points, groups } = survey([5, 90, 7].map((value) => ({ lat: 0, lon: 0, value })));
  const frame = frameOnOrigin(15);
  expect(layOutMarks(points, groups, frame, true).dots).toMatchObject([{ row: 1, covers: 2 }]);
  const spot = { left: 199, right: 201, top: 299, bottom: 301 };
  expect(rowsWithin(points, groups, frame, spot)).toEqual([1, 2, 0]);
});

it('moves a label aside for an earlier one, and drops one with no room', () => {
  const wishes = [...'abcde'].map((text) => ({ text, x: 50, y: 50, width: 10, clearance: 8 }));
  const placed = placeLabels(wishes, [], { left: 0, top: 0, right: 100, bottom: 100 });
  expect(placed.map(({ text, left, top }) => [text, left, top])).toEqual([
    ['a', 45, 27],
    ['b', 45, 59],
    ['c', 59, 43],
    ['d', 31, 43],
  ]);
});

it('never puts a label midway between two symbols', () => {
  const neighbourAbove = { left: 46, right: 54, top: 16, bottom: 24 };
  const wish = { text: 'a', x: 50, y: 50, width: 10, clearance: 8 };
  const area = { left: 0, top: 0, right: 100, bottom: 100 };
  expect(placeLabels([wish], [neighbourAbove], area)).toMatchObject([{ top: 59 }]);
});
