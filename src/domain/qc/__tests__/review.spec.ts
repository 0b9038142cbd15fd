import { findingsOf, passPercent } from '../findings';
import { recoverySeries } from '../recovery';
import { detected, reviewOf, undetected } from './examples';

const rangesOf = (rows) =>
  reviewOf(rows).reshoots.ranges.map(({ firstRow, lastRow, count, failures }) => [
    rows[firstRow][0],
    rows[lastRow][0],
    count,
    failures.map(({ row, element }) => `${element}@${row}`).join(' '),
  ]);

describe('the re-shoot list', () => {
  test('runs from the pass before a failure to the first pass after it', () => {
    const rows = [
      ['S1'],
      ['Granite', 100],
      ['S2'],
      ['S2-DUP'],
      ['Granite', 85],
      ['S3'],
      ['blank', 1],
      ['Granite', 70],
      ['S4'],
      ['Basalt', 50],
      ['S5'],
      ['Granite', 100],
    ];
    expect(rangesOf(rows)).toEqual([['S2', 'S4', 3, 'Cu@7']]);
    expect(reviewOf(rows).outcome).toEqual({ kind: 'reshoot', count: 3 });
  });

  test('reaches the ends of the file where nothing passes', () => {
    expect(rangesOf([['S1'], ['blank', 40], ['S2'], ['blank', 50], ['S3']])).toEqual([
      ['S1', 'S3', 3, 'Cu@1 Cu@3'],
    ]);
  });

  test('gathers the failures behind one range in analysis order', () => {
    expect(rangesOf([['blank', 1, 40], ['S1'], ['Granite', undetected(2), 200]])).toEqual([
      ['S1', 'S1', 1, 'Zn@0 Cu@2'],
    ]);
  });

  test('brackets each element on its own, and counts a sample once', () => {
    const rows = [
      ['blank', 40, 40],
      ['S1'],
      ['blank', 1, 40],
      ['S2'],
      ['blank', 1, 1],
      ['S3'],
      ['blank', 1, 1],
      ['S4'],
      ['blank', 40, 1],
    ];
    expect(rangesOf(rows)).toEqual([
      ['S1', 'S2', 2, 'Zn@0 Zn@2'],
      ['S1', 'S1', 1, 'Cu@0'],
      ['S4', 'S4', 1, 'Cu@8'],
    ]);
    expect(reviewOf(rows).reshoots.sampleCount).toBe(3);
  });

  test('leaves out duplicates, failures near the LOD, and ranges with no survey sample', () => {
    expect(
      rangesOf([
        ['S1', 100],
        ['S1-DUP', 200],
        ['Granite', detected(50, 30)],
        ['blank', 1],
        ['blank', 40],
      ]),
    ).toEqual([]);
  });
});

describe('pass rates', () => {
  let rates, checks;
  beforeEach(() => {
    ({ rates, checks } = reviewOf([
      ['Basalt', 50, 7],
      ['Granite', detected(85, 30), undetected()],
      ['Granite', detected(50, 30), 170],
      ['Granite', detected(100, 30), 100],
      ['Granite', 100, 200],
    ]).selected);
  });

  test('are passes over assessed checks, with those near the LOD apart', () => {
    expect(rates.crm).toEqual({
      pass: 3,
      warning: 1,
      fail: 1,
      assessed: 5,
      checks: 10,
      nearLod: { pass: 1, warning: 1, fail: 1, assessed: 3 },
    });
    expect(passPercent(rates.crm)).toBe(60);
  });

  test('are never 100 % of nothing', () => {
    expect(rates.blank.checks).toBe(0);
    expect(findingsOf([]).rates.crm.checks).toBe(0);
    expect(passPercent(rates.blank)).toBeNull();
  });

  test('come with the checks, failures first and then in analysis order', () => {
    expect(checks.crm.map(({ verdict, element, row }) => `${verdict} ${element}@${row}`)).toEqual([
      'fail Zn@3',
      'warning Zn@2',
      'fail Cu@2',
      'warning Cu@1',
      'pass Cu@0',
      'pass Cu@3',
      'pass Cu@4',
      'pass Zn@4',
      'notAssessed Zn@1',
      'noCertificate Zn@0',
    ]);
  });
});

test('a check carries what it compared', () => {
  const { crm, blank, duplicate } = reviewOf(
    [
      ['S1', 100],
      ['S1-DUP', 130],
      ['blank', detected(40, 10), 900],
      ['Granite', 100],
    ],
    { blankElements: ['Zn'] },
  ).selected.checks;
  expect(duplicate[0]).toMatchObject({
    kind: 'duplicate',
    row: 1,
    originalRow: 0,
    original: { value: 100 },
    reading: { value: 130 },
    figure: 26.1,
  });
  expect(blank).toMatchObject([
    { kind: 'blank', limit: 30, verdict: 'fail' },
    { reason: 'blankElement' },
  ]);
  expect(crm[0]).toMatchObject({ kind: 'crm', certified: 100, crm: { name: 'Granite' } });
});

test.each([
  ['noQcSamples', 0, [['S1', 5]]],
  ['notAssessed', 0, [['STD 4', 5]]],
  [
    'notAssessed',
    0,
    [
      ['S1', 3],
      ['S1-DUP', 9],
    ],
  ],
  [
    'passed',
    3,
    [
      ['Granite', 100, 200],
      ['blank', 1],
    ],
  ],
  ['warnings', 1, [['Granite', 85, 200]]],
  [
    'failures',
    2,
    [
      ['Granite', 85, 20],
      ['blank', 40],
    ],
  ],
])('the outcome can be %s', (kind, count, rows) => {
  expect(reviewOf(rows).outcome).toEqual({ kind, count });
});

test('insertion rates are shares of all samples, and count a duplicate with no original', () => {
  const ids = ['Granite', 'S1', 'S1-DUP', 'S2', 'blank', 'blank', 'blank', 'S3'];
  const review = reviewOf(
    ids.map((id) => [id]),
    { typeCells: ['', '', '', 'dup'] },
  );
  expect(review.insertion).toEqual({
    crm: { count: 1, percent: 12.5 },
    blank: { count: 3, percent: 37.5 },
    duplicate: { count: 2, percent: 25 },
  });
  expect(review.unpairedRows).toEqual([3]);
  expect(review.selected.byElement[0].duplicate).toHaveLength(1);
});

test('CRM samples with no certificate are grouped by name', () => {
  const ids = ['OREAS 45d-1', 'Granite', 'oreas45D', 'STD 1', 'STD 2'];
  expect(reviewOf(ids.map((id) => [id])).uncertified).toEqual([
    { name: 'OREAS 45d', rows: [0, 2] },
    { name: 'STD 1', rows: [3] },
    { name: 'STD 2', rows: [4] },
  ]);
});

test('bias and RSD are of each material’s detections', () => {
  const [copper, zinc] = reviewOf([
    ['Granite', 80],
    ['Basalt', 55, 7],
    ['Granite', 90],
    ['STD 9', 1],
    ['Granite', 100],
    ['Granite', undetected(2)],
    ['Granite'],
  ]).selected.byElement.map(recoverySeries);
  expect(copper).toMatchObject([
    {
      crm: { name: 'Granite' },
      element: 'Cu',
      certified: 100,
      n: 3,
      biasPct: expect.closeTo(-10),
      rsdPct: expect.closeTo(11.11),
    },
    { crm: { name: 'Basalt' }, certified: 50, n: 1, biasPct: expect.closeTo(10), rsdPct: null },
  ]);
  expect(copper[0].checks.map(({ row }) => row)).toEqual([0, 2, 4, 5]);
  expect(zinc[1]).toMatchObject({ certified: null, checks: [], n: 0, biasPct: null, rsdPct: null });
});
