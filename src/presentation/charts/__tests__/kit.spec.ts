import fc from 'fast-check';
import { markup } from '@/domain/markup';
import { ENGLISH } from '../../i18n/wording';
import { layAxis } from '../kit/axis';
import { textWidth } from '../kit/canvas';
import { profileLine } from '../kit/profileLine';
import { svgForPhones } from '../kit/svgForPhones';
import { MOST_MARKERS, thinMarkers } from '../kit/thinning';

const lay = (spec, length = 280) =>
  layAxis({ title: '', ...spec }, [0, length], textWidth, ENGLISH.formats);
const labels = (spec) => lay(spec).ticks.map(({ text }) => text);

test.each([
  [{ range: [3, 97] }, ['0', '20', '40', '60', '80', '100']],
  [{ range: [0, 2], wholeNumbers: true }, ['0', '1', '2']],
  [{ range: [0.3, 4000], isLog: true }, ['1', '10', '100', '1,000']],
  [{ range: [21, 14_000], isLog: true }, ['100', '1,000', '10,000']],
  [{ range: [12, 90], isLog: true }, ['10', '20', '50', '100']],
  [{ range: [0, 24_500], perUnit: 10_000 }, ['0', '0.5', '1.0', '1.5', '2.0', '2.5']],
])('the axis %j is labelled %j', (spec, expected) => {
  expect(labels(spec)).toEqual(expected);
});

test('any axis holds its range, and its labels differ and never collide', () => {
  const value = fc.tuple(fc.integer({ min: 1, max: 99_999 }), fc.integer({ min: -12, max: 8 }));
  const range = fc.tuple(value, value).map((ends) => ends.map(([m, e]) => m * 10 ** e));
  const length = fc.integer({ min: 150, max: 700 });
  fc.assert(
    fc.property(range, fc.boolean(), length, ([a, b], isLog, across) => {
      const [low, high] = [Math.min(a, b), Math.max(a, b)];
      const { domain, ticks, place } = lay({ range: [low, high], isLog }, across);
      expect(domain[0] <= low * (1 + 1e-12) && domain[1] >= high * (1 - 1e-12)).toBe(true);
      expect(new Set(ticks.map(({ text }) => text)).size).toBe(ticks.length);
      ticks.slice(1).forEach((tick, before) => {
        const room = (textWidth(tick.text) + textWidth(ticks[before].text)) / 2;
        expect(place(tick.value) - place(ticks[before].value)).toBeGreaterThanOrEqual(room);
      });
    }),
    { seed: 1, numRuns: 300 },
  );
});

test('a crowd is thinned, keeping its outermost points and one that stands apart', () => {
  const x = Array.from({ length: 40_000 }, (_, index) => 10 + (index % 200) / 2);
  const y = Array.from({ length: 40_000 }, (_, index) => 10 + Math.floor(index / 200) / 2);
  const special = [
    [9.9, 50],
    [300, 50],
    [50, 9.9],
    [50, 300],
    [200, 200],
    [NaN, 1],
  ];
  const kept = thinMarkers({
    x: x.concat(special.map(([across]) => across)),
    y: y.concat(special.map(([, down]) => down)),
  });
  expect(kept.length).toBeLessThanOrEqual(MOST_MARKERS);
  expect(kept.filter((index) => index >= 40_000).sort()).toEqual([
    40_000, 40_001, 40_002, 40_003, 40_004,
  ]);
});

test('a line breaks where it is told to, and at a point that cannot be drawn', () => {
  const points = { x: [0, 10, 20, 30, 40, 50, 60], y: [1, 2, 3, 4, NaN, 6, 7] };
  expect(profileLine(points, (index) => index === 2)).toBe('M0 1L10 2M20 3L30 4M50 6L60 7');
});

test('within a pixel a line keeps its ends, its peak and its trough', () => {
  const points = { x: [0, 0.1, 0.2, 0.3, 0.4, 0.5], y: [5, 6, 90, 4, 1, 7] };
  expect(profileLine(points, () => false)).toBe('M0 5L0.2 90L0.4 1L0.5 7');
});

test('escaped text reaches phones as CDATA, which it cannot end', () => {
  expect(svgForPhones(markup`<text x="1">${'<5 & ]]>'}</text><text>Cu</text>`)).toBe(
    '<text x="1"><![CDATA[<5 & ]]]]><![CDATA[>]]></text><text>Cu</text>',
  );
});
