import fc from 'fast-check';
import { percentile, sortedFor } from '../percentiles';
import { summariseElement } from '../summary';
import { allRows, column } from './smallSurvey';

const summarise = (cells, rule) => summariseElement(column('Cu', cells, rule), allRows(cells));

test('percentiles interpolate, SD divides by n − 1, and missing values are not counted', () => {
  expect(summarise([40, null, 10, 30, 20])).toEqual({
    element: 'Cu',
    n: 4,
    substitutes: 0,
    min: 10,
    max: 40,
    mean: 25,
    median: 25,
    sd: expect.closeTo(12.9099, 4),
    p90: expect.closeTo(37),
    p95: expect.closeTo(38.5),
    onSubstitute: [],
  });
});

test('the same values give the same figures to the last digit, every time', () => {
  const cells = Array.from({ length: 500 }, (_, row) => ((row * 7919) % 1013) / 7);
  const figures = Array.from({ length: 20 }, () => JSON.stringify(summarise(cells)));
  expect(new Set(figures).size).toBe(1);
});

test('no values give no figures, one gives no SD, and equal values give an SD of exactly 0', () => {
  expect(summarise([null])).toMatchObject({ n: 0, min: null, mean: null, p95: null, sd: null });
  expect(summarise([7])).toMatchObject({ n: 1, min: 7, max: 7, mean: 7, p95: 7, sd: null });
  expect(summarise(Array(7).fill(0.1))).toMatchObject({ mean: 0.1, sd: 0 });
});

test.each([
  ['half', 5],
  ['lod', 10],
  ['zero', 0],
])('under the rule %s the minimum is the substitute %d, and is marked', (rule, min) => {
  expect(summarise([30, '<10', 20], rule)).toMatchObject({
    min,
    substitutes: 1,
    onSubstitute: ['min'],
  });
});

test.each([
  ['between two substitutes', ['<10', '<10', '<12', 50], ['min', 'median']],
  ['between a substitute and a detection', ['<10', '<10', 50, 60], ['min']],
  ['on a substitute above every detection', [1, 2, '<100'], ['max']],
  ['on a detection equal to a substitute', [5, '<10', 5], ['min']],
  ['among substitutes alone', ['<10', '<10'], ['min', 'median', 'p90', 'p95', 'max']],
])('marks figures that fall %s correctly', (_, cells, marked) => {
  expect(summarise(cells).onSubstitute).toEqual(marked);
});

test('selection gives the percentiles that sorting gives', () => {
  const ps = [0, 25, 50, 75, 90, 95, 100];
  const value = fc.oneof(fc.nat(5), fc.double({ min: 0, max: 1e6, noNaN: true }));
  fc.assert(
    fc.property(fc.array(value, { maxLength: 200, size: 'max' }), fc.subarray(ps), (all, some) => {
      const selected = sortedFor(Float64Array.from(all), some);
      const sorted = Float64Array.from(all).sort();
      for (const p of some) expect(percentile(selected, p)).toBe(percentile(sorted, p));
    }),
    { seed: 1, numRuns: 300 },
  );
});
