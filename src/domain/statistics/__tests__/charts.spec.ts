import { chartKey, checkedSpec, openingCharts, withElementAt } from '../chartSpec';
import { ranks } from '../correlation';
import { chartOf } from './smallSurvey';

const linear = (kind, params = {}) => ({ kind, params: { isLog: false, ...params } });
const plot = (...input) => chartOf(...input).plotted;
const near = (values) => values.map((value) => expect.closeTo(value, 3));

describe('a histogram', () => {
  test('puts a value on an edge in the bin above, and the greatest in the last', () => {
    const { bins } = plot(linear('histogram', { bins: 5 }), { Cu: [0, 0.1, 0.2, 0.3, 0.4, 0.5] });
    expect(bins.map(({ count }) => count)).toEqual([1, 1, 1, 1, 2]);
  });

  test('has bins of equal ratio on a log axis, and counts their substitutes', () => {
    const spec = linear('histogram', { bins: 5, isLog: true });
    const { bins } = plot(spec, { Cu: ['<2', 3, 10, 1000, 100_000] });
    expect(bins.map(({ to }) => to)).toEqual(near([10, 100, 1000, 10_000, 100_000]));
    expect(bins.map(({ count }) => count)).toEqual([2, 1, 0, 1, 1]);
    expect(bins.map(({ substitutes }) => substitutes)).toEqual([1, 0, 0, 0, 0]);
  });

  test('takes routine samples and originals only', () => {
    const types = ['routine', 'original', 'duplicate', 'crm', 'blank'];
    const chart = plot(linear('histogram', { bins: 5 }), { Cu: [1, 2, 3, 4, 5] }, { types });
    expect(chart.summary).toMatchObject({ n: 2, max: 2 });
  });
});

test('a box’s whiskers end at the last values within 1.5 interquartile ranges', () => {
  const [box] = plot(linear('box'), { Cu: ['<2', 20, 21, 22, 23, 24, 25, 31, 90, null] }).boxes;
  expect(box).toMatchObject({
    n: 9,
    q1: 21,
    median: { value: 23 },
    q3: 25,
    whiskers: [20, 31],
    outliers: { detections: [90], substitutes: [1] },
  });
});

describe('a traverse', () => {
  test('measures along the located samples, past those that have no value', () => {
    const metresEast = [0, 40, null, 80, 40];
    const chart = plot(linear('traverse'), { Cu: [1, null, 3, 9, 5] }, { metresEast });
    expect([...chart.points.x]).toEqual(near([0, 80, 120]));
    expect(chart).toMatchObject({
      axis: 'distance',
      leftOut: { unlocated: 1, missing: 1 },
      peak: { value: 9, sample: 'S4' },
    });
  });

  test('takes its spacing from moves, not from repeat shots at one station', () => {
    const metresEast = [0, 0, 0, 40, 40, 40, 80];
    const chart = plot(linear('traverse'), { Cu: Array(7).fill(1) }, { metresEast });
    expect(chart.longestStep).toBeCloseTo(200);
  });

  test.each([[[]], [[5, 5, 5]]])('runs by sample order with positions %j', (metresEast) => {
    const chart = plot(linear('traverse'), { Cu: [1, 2, 3] }, { metresEast });
    expect(chart.axis).toBe('order');
    expect([...chart.points.x]).toEqual([1, 2, 3]);
  });

  test('does not name a substitute as its peak while there is a detection', () => {
    expect(plot(linear('traverse'), { Cu: ['<900', 20, 10] }).peak.sample).toBe('S2');
  });
});

describe('a correlation', () => {
  test('is 1 by both measures when Cu = 2 × Mo', () => {
    const chart = plot(linear('correlation'), { Cu: [2, 14, 6, 80], Mo: [1, 7, 3, 40] });
    expect([chart.r, chart.rho]).toEqual(near([1, 1]));
  });

  test('averages tied ranks', () => {
    expect([...ranks(Float64Array.of(30, 10, 30, 20, 30))]).toEqual([4, 1, 4, 2, 4]);
  });

  test('leaves out and counts rows of substitutes alone, and marks rows with one', () => {
    const columns = { Cu: ['<2', '<4', 5, 6, 7, null], Mo: ['<1', 9, 8, 7, '<1', 3] };
    const chart = plot(linear('correlation'), columns);
    expect(chart).toMatchObject({ n: 4, leftOut: { substitutesOnly: 1, missing: 1 } });
    expect([...chart.points.hasSubstitute]).toEqual([1, 0, 0, 1]);
    expect(chart.rho).toBeCloseTo(-1);
  });

  test('has no r or rho when one element does not vary', () => {
    const chart = plot(linear('correlation'), { Cu: [0.1, 0.1, 0.1], Mo: [1, 2, 3] });
    expect(chart).toMatchObject({ r: null, rho: null });
  });
});

test('a ternary normalises after its factors, and leaves out rows of zeros or substitutes', () => {
  const chart = plot(
    { kind: 'ternary', params: { factors: [1, 100, 10] } },
    { Fe: [5000, 0, '<9'], Cu: [30, 0, '<9'], Zn: [200, 0, '<9'] },
  );
  expect([...chart.points.y, ...chart.points.x]).toEqual([0.5, 0.2]);
  expect(chart.leftOut).toMatchObject({ allZero: 1, substitutesOnly: 1 });
});

test('a ratio leaves out a denominator of 0 or null, and a row of substitutes', () => {
  const columns = { Au: [6, 6, 6, '<2', '<2'], As: [3, '<1', null, '<1', 4] };
  const chart = plot(linear('ratio'), columns, { rule: 'zero' });
  expect([...chart.points.y]).toEqual([2, 0]);
  expect(chart.leftOut).toMatchObject({ zeroDenominator: 1, missing: 1, substitutesOnly: 1 });
});

test.each([
  [
    { reason: 'tooFewValues', needed: 3, found: 2 },
    linear('correlation'),
    { A: [1, 2], B: [1, 2] },
  ],
  [{ reason: 'tooFewElements', needed: 2 }, linear('correlation'), { Cu: [1, 2, 3] }],
  [{ reason: 'absentElement' }, { ...linear('ratio'), elements: ['Cu', 'Mo'] }, { Cu: [1] }],
])('too little data gives %j', (shortage, spec, columns) => {
  expect(chartOf(spec, columns).shortage).toMatchObject(shortage);
});

describe('a spec', () => {
  const histogram = (bins) => ({ ...linear('histogram', { bins }), elements: ['Cu'] });

  test('takes 5 to 50 bins', () => {
    for (const bins of [5, 50]) expect(checkedSpec(histogram(bins))).toEqual(histogram(bins));
    for (const bins of [4, 51, 7.5]) expect(() => checkedSpec(histogram(bins))).toThrow();
  });

  test('has a key that ignores the order of its params', () => {
    const reordered = { ...histogram(9), params: { bins: 9, isLog: false } };
    expect(chartKey(reordered)).toBe(chartKey(histogram(9)));
    expect(chartKey(histogram(10))).not.toBe(chartKey(histogram(9)));
  });

  test('opens on the selected elements, and on a ratio that the dataset has', () => {
    const charts = openingCharts(['Zn'], ['Fe', 'Zn', 'Pb']);
    expect(charts.ternary.elements).toEqual(['Zn', 'Fe', 'Pb']);
    expect(charts.ratio.elements).toEqual(['Pb', 'Zn']);
  });

  test('never holds an element twice', () => {
    expect(withElementAt(['Cu', 'Zn', 'Pb'], 0, 'Pb')).toEqual(['Pb', 'Zn', 'Cu']);
  });
});
