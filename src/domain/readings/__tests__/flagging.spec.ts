import { CellKind, readCell } from '../cells';
import { cleanElement } from '../cleaning';
import { flagElement } from '../flagging';
import { Flag, FLAG_NAMES, isEstimate, LOD_SOURCE_NAMES, LodSource } from '../flags';
import { addUp, fillGaps, scale, usableError } from '../measurements';
import { groupingUnder } from '../numberText';

const VANTA = { errorFactor: 3, zeroIsNotDetected: true, errorIsLimit: false };
const NITON = { errorFactor: 1.5, zeroIsNotDetected: true, errorIsLimit: true };
const GENERIC = { errorFactor: 1, zeroIsNotDetected: false, errorIsLimit: true };

/** Each row is a cell's text, then its error, its LOD column and its flag column. */
function measured(rows) {
  const cells = rows.map(([text]) => readCell(text, groupingUnder('.')));
  const has = (at) => rows.some((row) => row[at] !== undefined);
  return {
    kinds: Uint8Array.from(cells, ({ kind }) => kind),
    values: Float64Array.from(cells, ({ value }) => value),
    errors: Float64Array.from(rows, (row) => row[1] ?? NaN),
    limits: has(2) ? Float64Array.from(rows, (row) => row[2] ?? NaN) : null,
    statedFlags: has(3) ? Uint8Array.from(rows, (row) => (Flag[row[3]] ?? -1) + 1) : null,
  };
}

const flagged = (rules, rows, isUncensored = false) =>
  flagElement('Cu', measured(rows), {
    ...rules,
    uncensoredRows: new Uint8Array(rows.length).fill(+isUncensored),
  });

const described = ({ flags, lods, lodSources }) =>
  Array.from(
    flags,
    (flag, row) =>
      `${FLAG_NAMES[flag]} ${+lods[row].toFixed(6)} ${LOD_SOURCE_NAMES[lodSources[row]]}`,
  );

describe('a cell’s flag and LOD', () => {
  it.each([
    [VANTA, ['50', 2], 'ok 6 scaledError'],
    [VANTA, ['5', 2], 'ok 6 scaledError'],
    [VANTA, ['2', 2], 'ok 6 scaledError'],
    [VANTA, ['1.9', 2], 'belowLod 6 scaledError'],
    [VANTA, ['-1', 2], 'negative 6 scaledError'],
    [VANTA, ['0', 2], 'nd 2 estimatedFromErrorCell'],
    [VANTA, ['<LOD', 2], 'belowLod 2 estimatedFromErrorCell'],
    [VANTA, ['>900', 2], 'overRange 6 scaledError'],
    [VANTA, ['', 2], 'missing NaN none'],
    [VANTA, ['lost', 2], 'missing NaN none'],
    [VANTA, ['50'], 'ok NaN none'],
    [NITON, ['<LOD', 8], 'belowLod 8 errorCell'],
    [NITON, ['ND', 8], 'nd 8 errorCell'],
    [NITON, ['0', 8], 'nd 8 errorCell'],
    [NITON, ['<LOD'], 'belowLod NaN none'],
    [NITON, ['<LOD', 0], 'belowLod NaN none'],
    [NITON, ['<4', 8], 'belowLod 4 lessThan'],
    [NITON, ['<0', 8], 'belowLod 8 errorCell'],
    [NITON, ['<4', 8, 10], 'belowLod 10 lodColumn'],
    [GENERIC, ['0'], 'ok NaN none'],
    [GENERIC, ['0', 3], 'belowLod 3 errorCell'],
    [GENERIC, ['9', 1, 10], 'belowLod 10 lodColumn'],
    [GENERIC, ['10', 1, 10], 'ok 10 lodColumn'],
    [GENERIC, ['10', 1, 0], 'ok 1 scaledError'],
    [{ ...GENERIC, errorFactor: 0.5 }, ['3', 4], 'belowLod 2 scaledError'],
    [GENERIC, ['5', 1, 10, 'ok'], 'ok 10 lodColumn'],
    [GENERIC, ['900', 1, 10, 'overRange'], 'overRange 10 lodColumn'],
    [GENERIC, ['10', 1, undefined, 'nd'], 'nd 1 scaledError'],
    [GENERIC, ['', 1, 10, 'belowLod'], 'belowLod 10 lodColumn'],
    [GENERIC, ['', 1, undefined, 'ok'], 'missing NaN none'],
    [GENERIC, ['5', 1, undefined, 'other'], 'ok 1 scaledError'],
  ])('under %j, %j is %s', (rules, row, expected) => {
    expect(described(flagged(rules, [row, ['100']]))[0]).toBe(expected);
  });

  it('weighs a number against its scaled error where the method prints everything', () => {
    expect(
      described(
        flagged(
          VANTA,
          [
            ['3.9', 1.3],
            ['3.8', 1.3],
            ['0', 1],
            ['9', 1],
          ],
          true,
        ),
      ),
    ).toEqual([
      'ok 3.9 scaledError',
      'belowLod 3.9 scaledError',
      'nd 3 scaledError',
      'ok 3 scaledError',
    ]);
  });

  it('keeps neither a limit nor a substitute as a value', () => {
    const rows = [['<5'], ['2.5', undefined, 5, 'belowLod'], ['7', undefined, 5, 'ok'], ['-1']];
    expect([...flagged(GENERIC, rows).values]).toEqual([NaN, NaN, 7, -1]);
  });
});

describe('limits from error cells', () => {
  it('caps a Vanta’s at the lowest detection, and drops it with none', () => {
    const rows = [['<LOD', 1638], ['<LOD', 50], ['300', 9], ['>107'], ['200', 9], ['5', 9], ['']];
    expect([...flagged(VANTA, rows).lods.slice(0, 2)]).toEqual([107, 50]);
    expect(described(flagged(VANTA, [['<LOD', 9]]))).toEqual(['belowLod NaN none']);
  });

  it('caps a failed shot’s at the highest detection', () => {
    const rows = [['<LOD', 900], ['<LOD', 40], ['-1', 100], ['<500'], ['20'], ['40'], ['30']];
    expect(described(flagged(NITON, rows)).slice(0, 4)).toEqual([
      'belowLod 40 cappedErrorCell',
      'belowLod 40 errorCell',
      'negative 40 estimatedFromErrorCell',
      'belowLod 500 lessThan',
    ]);
  });

  it('caps it at ten times the median limit, with or without detections', () => {
    const rows = [
      ['<LOD', 900],
      ['<LOD', 2],
      ['<LOD', 3],
    ];
    expect(flagged(NITON, rows).lods[0]).toBe(30);
    expect(flagged(NITON, [...rows, ['5000', 800]]).lods).toEqual(Float64Array.of(30, 2, 3, 1200));
    expect(flagged(GENERIC, [...rows, ['0']]).lods[0]).toBe(30);
  });
});

it('lends the commonest <x to detections that have no LOD, and to no other cell', () => {
  const rows = [
    ['<2'],
    ['<5'],
    ['<5'],
    ['<9'],
    ['ND', 2],
    ['ND', 2],
    ['40'],
    ['40', 1],
    ['<LOD'],
    [''],
  ];
  expect(described(flagged(GENERIC, rows)).slice(6)).toEqual([
    'ok 5 commonestLessThan',
    'ok 1 scaledError',
    'belowLod NaN none',
    'missing NaN none',
  ]);
  expect(flagged(GENERIC, [['<5'], ['<2'], ['<7'], ['40']]).lods[3]).toBe(2);
  expect(flagged(GENERIC, [['<5', undefined, 3], ['40']]).lods[1]).toBeNaN();
});

describe('cleaning', () => {
  const readings = flagged(GENERIC, [['<10'], ['ND'], ['-1', 4], ['40', 2], ['>90', 2], ['']]);

  it.each([
    ['half', [5, NaN, 2, 40, 90, NaN]],
    ['lod', [10, NaN, 4, 40, 90, NaN]],
    ['zero', [0, NaN, 0, 40, 90, NaN]],
  ])('substitutes by the rule %s', (rule, expected) => {
    expect([...cleanElement(readings, rule, undefined).cleaned]).toEqual(expected);
  });

  it('lets a typed LOD beat an estimate but not the file, and change no flag', () => {
    const before = described(readings);
    expect(described(cleanElement(readings, 'half', 50)).slice(0, 4)).toEqual([
      'belowLod 10 lessThan',
      'nd 50 fallback',
      'negative 50 fallback',
      'ok 50 fallback',
    ]);
    expect(described(readings)).toEqual(before);
    expect(described(cleanElement(readings, 'half', undefined))).toEqual(before);
  });

  it('stores flags and sources by their place in the lists of names', () => {
    expect(FLAG_NAMES.map((name) => Flag[name])).toEqual([0, 1, 2, 3, 4, 5]);
    expect(LOD_SOURCE_NAMES.map((name) => LodSource[name])).toEqual([0, 1, 2, 3, 4, 5, 6, 7, 8]);
    expect([5, 6].map(isEstimate)).toEqual([false, true]);
  });
});

describe('measurements', () => {
  it('scales without binary noise, and without rounding a trace away', () => {
    const numbers = Float64Array.of(0.0142, -0.0142, 1.23456789e-9, -1.23456789e-9);
    scale(numbers, 10_000);
    expect([...numbers]).toEqual([142, -142, 1.23456789e-9 * 10_000, -1.23456789e-9 * 10_000]);
    const byRow = Float64Array.of(1 / 3, 2);
    scale(byRow, Float64Array.of(1, 10));
    expect([...byRow]).toEqual([1 / 3, 20]);
  });

  it('finds no use in a placeholder error', () => {
    expect([2, 0, -1, 300_000].map(usableError)).toEqual([2, NaN, NaN, NaN]);
  });

  it('fills only the gaps, and brings each cell’s error, LOD and flag along', () => {
    const other = [['5', 1, 2, 'ok'], ['6', 2, 3, 'nd'], ['']];
    expect(fillGaps(measured([['<1'], [''], ['lost']]), measured(other))).toEqual(
      measured([['<1'], other[1], ['lost']]),
    );
    const own = [
      ['', undefined, 4, 'nd'],
      ['', undefined, 4],
    ];
    expect(fillGaps(measured(own), measured([['5'], ['6']]))).toMatchObject({
      values: Float64Array.of(NaN, 6),
      limits: Float64Array.of(4, NaN),
    });
  });

  it('adds two parts up', () => {
    const sum = addUp(
      measured([
        ['1', 3],
        ['1'],
        ['>1', 2],
        ['<1'],
        ['1'],
        ['<1'],
        [''],
        ['0'],
        ['<1'],
        ['ND'],
        ['1'],
      ]),
      measured([
        ['2', 4],
        ['2'],
        ['2'],
        ['2'],
        ['<2'],
        ['<2'],
        ['<2'],
        ['2', 1],
        ['ND'],
        ['<2'],
        ['0', 5],
      ]),
    );
    const { number, moreThan, lessThan, notDetected } = CellKind;
    expect([...sum.values]).toEqual([3, 3, 3, 2, 1, 3, 2, 2, 1, NaN, 1]);
    expect([...sum.errors]).toEqual([5, NaN, 2, NaN, NaN, NaN, NaN, 1, NaN, NaN, NaN]);
    expect([...sum.kinds]).toEqual([
      number,
      number,
      moreThan,
      number,
      number,
      lessThan,
      lessThan,
      number,
      lessThan,
      notDetected,
      number,
    ]);
  });
});
