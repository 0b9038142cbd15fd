import fc from 'fast-check';
import { withoutNoise } from '../fields';
import { recordWriter } from '../recordWriter';

it('writes a product of two decimals to twelve digits', () => {
  const decimal = fc
    .tuple(fc.integer({ min: 1, max: 999_999 }), fc.integer({ min: 0, max: 7 }))
    .map(([digits, places]) => digits / 10 ** places);
  fc.assert(
    fc.property(decimal, fc.constantFrom(1, -1, 0.5, 1.5, 3, 10_000, 0.69943), (value, factor) => {
      expect(withoutNoise(value * factor)).toBe(Number((value * factor).toPrecision(12)));
    }),
    { seed: 8, numRuns: 2_000 },
  );
  expect([NaN, Infinity, 0, 1e-20].map(withoutNoise)).toEqual([null, null, 0, 1e-20]);
});

it('keeps each field’s texts apart, however many values it has', () => {
  const textsOf = recordWriter(
    [
      { name: 'a', of: (row) => row % 3_000 },
      { name: 'b', of: (row) => [1, '1', null][row % 3] },
    ],
    (name) => (value) => `${name}=${JSON.stringify(value)}`,
  );
  const lines = Array.from({ length: 6_000 }, (_, row) => textsOf(row).join());
  expect(lines.slice(0, 3)).toEqual(['a=0,b=1', 'a=1,b="1"', 'a=2,b=null']);
  expect(lines[2_999]).toBe('a=2999,b=null');
  expect(lines.slice(3_000)).toEqual(lines.slice(0, 3_000));
});
