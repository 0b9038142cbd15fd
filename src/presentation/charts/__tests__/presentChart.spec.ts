import fc from 'fast-check';
import { XMLValidator } from 'fast-xml-parser';
import { chartOf } from '@/domain/statistics/__tests__/smallSurvey';
import { CHART_KINDS, ELEMENTS_NEEDED } from '@/domain/statistics/chartSpec';
import { ENGLISH } from '../../i18n/wording';
import { LIGHT_PALETTE } from '../../theme/palette';
import { presentChart } from '../presentChart';

const CANVAS = { width: 296, palette: LIGHT_PALETTE, wording: ENGLISH };

function present(kind, columns, { isLog = false, unit = 'ppm', factors, ...setting } = {}) {
  const params = { isLog, bins: 10, factors: factors ?? [1, 1, 1] };
  const chart = presentChart(chartOf({ kind, params }, columns, setting), unit, ENGLISH);
  return { ...chart, svg: chart.svg?.(CANVAS).text };
}

test.each(CHART_KINDS)('degenerate data gives a sound %s or a reason', (kind) => {
  const cell = fc.constantFrom(null, '<10', '<', 0, 0.1, 0.1 + 1e-17, 0.3 - 0.2, 7, 1e-9, 1e6);
  const row = fc.tuple(cell, cell, cell, fc.constantFrom(null, 0, 40, 90_000));
  const rows = fc.oneof(
    fc.array(row, { maxLength: 6 }),
    row.map((same) => Array(4).fill(same)),
  );
  const options = fc.record({
    isLog: fc.boolean(),
    unit: fc.constantFrom('ppm', 'pct'),
    rule: fc.constantFrom('half', 'zero'),
  });
  fc.assert(
    fc.property(rows, options, (table, chosen) => {
      const names = ['Cu', 'Zn', 'Pb'].slice(0, kind === 'box' ? 3 : ELEMENTS_NEEDED[kind]);
      const columns = Object.fromEntries(names.map((name, at) => [name, table.map((r) => r[at])]));
      const chart = present(kind, columns, { ...chosen, metresEast: table.map((r) => r[3]) });
      expect(JSON.stringify(chart)).not.toMatch(/NaN|Infinity|undefined|\{\{|charts\./);
      if (chart.reason) return;
      expect(chart.svg).not.toContain('—');
      expect(XMLValidator.validate(chart.svg)).toBe(true);
    }),
    { seed: 1, numRuns: 300 },
  );
});

test('axes and figures are in the dataset’s unit', () => {
  const chart = present('traverse', { Fe: [20_000, 45_000] }, { unit: 'pct', metresEast: [0, 90] });
  expect(chart.svg).toContain('>Fe (%)<');
  expect(chart.svg).toContain('>Distance along the samples (m)<');
  expect(chart.figures).toContainEqual({ label: 'Highest detected (%)', value: '4.5', note: 'S2' });
});

test('a traverse breaks at a jump of over five spacings, and says so', () => {
  const Cu = [1, 2, 3, 4, 5];
  const pieces = ({ svg }) => /d="([^"]*)"[^>]*\/><path d="[^"]*a3\.5/.exec(svg)[1].match(/M/g);
  const joined = present('traverse', { Cu }, { metresEast: [0, 10, 20, 69, 79] });
  const broken = present('traverse', { Cu }, { metresEast: [0, 10, 20, 71, 81] });
  expect([pieces(joined).length, pieces(broken).length]).toEqual([1, 2]);
  expect([joined.notes, broken.notes]).toEqual([[], [expect.stringContaining('breaks')]]);
});

test('zeros on a log axis are counted, and still take part in the figures', () => {
  const chart = present('histogram', { Cu: ['<5', 10, 20] }, { isLog: true, rule: 'zero' });
  expect(chart.notes).toEqual([
    expect.stringContaining('cannot show: 1.'),
    'Substitutes: Cu\u00a01.',
  ]);
  expect(chart.figures[0]).toMatchObject({ label: 'n', value: '3' });
  expect(present('histogram', { Cu: [0, 0] }, { isLog: true }).reason).toMatch(/log scale off/);
});

test('too few pairs are explained with what was left out', () => {
  expect(present('correlation', { Cu: [1, '<5', 3], Mo: [1, '<5', 3] })).toMatchObject({
    title: 'Correlation of Cu–Mo',
    reason: 'Usable samples: 2. The chart needs at least 3.',
    notes: ['Samples left out with nothing but substitutes: 1.'],
  });
});

test('a ternary prints a factor on its apex', () => {
  const chart = present('ternary', { Fe: [9], Cu: [1], Zn: [1] }, { factors: [1, 1000, 1] });
  expect(chart.svg).toContain('>Cu\u00a0×1,000<');
});

test('20,000 points are a handful of paths, and all count in the figures', () => {
  const spread = (step) => Array.from({ length: 20_000 }, (_, index) => (index * step) % 1009);
  const chart = present('correlation', { Cu: spread(7.31), Zn: spread(13.77) });
  expect(chart.svg.match(/<path/g)).toHaveLength(3);
  expect(chart.svg.length).toBeLessThan(100_000);
  expect(chart.figures).toContainEqual({ label: 'n', value: '20,000' });
});
