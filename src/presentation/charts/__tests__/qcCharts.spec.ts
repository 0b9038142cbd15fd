import { DEFAULT_SETTINGS } from '@/config/defaults';
import { detected, reviewOf, undetected } from '@/domain/qc/__tests__/examples';
import { recoverySeries } from '@/domain/qc/recovery';
import { ENGLISH } from '../../i18n/wording';
import { LIGHT_PALETTE } from '../../theme/palette';
import { duplicateChart } from '../duplicateChart';
import { recoveryChart } from '../recoveryChart';

const CANVAS = { width: 330, palette: LIGHT_PALETTE, wording: ENGLISH };
const copperOf = (rows) => reviewOf(rows).selected.byElement[0];
const labelsOf = ({ text }) => [...text.matchAll(/>([^<]+)<\/text>/g)].map(([, label]) => label);

/** The corners of the paths that have this paint, as [x, y]. */
const cornersOf = ({ text }, paint) =>
  [...text.matchAll(/<path d="([^"]+)" ([^>]+)>/g)]
    .filter(([, , attributes]) => attributes.includes(paint))
    .map(([, outline]) =>
      [...outline.matchAll(/[ML]([\d.]+) ([\d.]+)/g)].map(([, x, y]) => [+x, +y]),
    );

const filled = (tone) => `fill="${LIGHT_PALETTE[tone]}" fill-opacity="1"`;
const stroked = (tone) => `stroke="${LIGHT_PALETTE[tone]}"`;

test('a recovery of 90 % is a warning on the −10 % line, and every limit has a label', () => {
  const [series] = recoverySeries(copperOf([['Granite', 90]]));
  const chart = recoveryChart(series, DEFAULT_SETTINGS, CANVAS);
  const [[[, markerY]]] = cornersOf(chart, filled('warning'));
  const [[[, lineY]]] = cornersOf(chart, stroked('warning'));
  expect(markerY).toBe(lineY);
  expect(labelsOf(chart)).toEqual(
    expect.arrayContaining(['80', '90', '100', '110', '120', 'Warning']),
  );
});

test('a non-detect and a wild recovery near the LOD both stay on the chart', () => {
  const [series] = recoverySeries(
    copperOf([
      ['Granite', undetected(5)],
      ['Granite', detected(3000, 30)],
    ]),
  );
  const chart = recoveryChart(series, DEFAULT_SETTINGS, CANVAS);
  expect(cornersOf(chart, filled('danger'))[0]).toHaveLength(1);
  expect(labelsOf(chart)).toEqual(expect.arrayContaining(['3,000', 'Fail', 'Fail, near LOD']));
});

test.each([
  ['linear', 300],
  ['log', 30_000],
])('a pair at the RPD limit lies on the envelope of a %s plot', (_, far) => {
  const checks = copperOf([
    ['A', 90],
    ['A-DUP', 110],
    ['B', far],
    ['B-DUP', far],
  ]);
  const chart = duplicateChart(checks, { rpdLimitPct: 20, unit: 'ppm' }, CANVAS);
  const [[[x, y]]] = cornersOf(chart, filled('success'));
  const [[[x1, y1], [x2, y2]]] = cornersOf(chart, stroked('danger'));
  expect(y1 + ((x - x1) * (y2 - y1)) / (x2 - x1)).toBeCloseTo(y, 0);
});
