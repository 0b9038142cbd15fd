import { CellKind, isReading, readCell } from '../cells';
import { groupingUnder, readNumber } from '../numberText';
import { ALL_SPECIES, speciesNamed } from '../species';

const POINT = groupingUnder('.');
const UNSETTLED = { '.': undefined, ',': undefined };

describe('readCell', () => {
  const each = (kind, texts) => texts.map((text) => [text, kind, NaN]);
  it.each([
    ...each('empty', [
      '',
      '  ',
      '-',
      '--',
      '—',
      'NA',
      'n/a',
      'N.A.',
      '#N/A',
      'NaN',
      'null',
      '-999',
      '-9999.0',
      '-99999',
    ]),
    ...each('belowLod', [
      '<LOD',
      '< LOD',
      ' <  lod ',
      'BDL',
      'b.d.l.',
      '<DL',
      '<L.O.D.',
      '<LLD',
      '<L.L.D',
      '<LD',
      '<LOQ',
      'below LOD',
      'LOD',
    ]),
    ...each('notDetected', ['ND', 'n.d.', 'n. d.', 'N/D', 'Not Detected']),
    ...each('unreadable', [
      'lost',
      'sand',
      'ND5',
      'NAx',
      'xNA',
      'xLOD',
      'LODx',
      '1.#R',
      '1.2.3',
      '<',
      '>',
      '<x',
      'a<5',
      'a>5',
      '<5)x',
      '5-6',
      '01-Mar',
    ]),
    ['12.5', 'number', 12.5],
    [' -3 ', 'number', -3],
    ['0', 'number', 0],
    ['<5', 'lessThan', 5],
    ['<  0,25', 'lessThan', 0.25],
    ['<=15', 'lessThan', 15],
    ['≤5', 'lessThan', 5],
    ['<LOD: 12', 'lessThan', 12],
    ['<  lod = 12', 'lessThan', 12],
    ['<LOD (12)', 'lessThan', 12],
    ['>100', 'moreThan', 100],
    ['>= 100', 'moreThan', 100],
    ['≥100', 'moreThan', 100],
  ])('reads %j as %s', (text, kind, value) => {
    expect(readCell(text, POINT)).toMatchObject({ kind: CellKind[kind], value });
  });

  it('leaves a number that could be two unread', () => {
    expect(readCell('<1,234', UNSETTLED)).toEqual({ kind: CellKind.ambiguous, value: NaN });
    expect(readCell('<1,5', UNSETTLED).proves).toBe(',');
  });

  it('counts numbers and non-detects as readings', () => {
    expect(Object.values(CellKind).map(isReading)).toEqual([
      false,
      false,
      false,
      true,
      true,
      true,
      true,
      true,
    ]);
  });
});

describe('readNumber', () => {
  it.each([
    ['1234', 1234, undefined],
    ['+12', 12, undefined],
    ['0,234', 0.234, ','],
    ['1234,567', 1234.567, ','],
    ['1.2345', 1.2345, '.'],
    ['12.', 12, '.'],
    [',25', 0.25, ','],
    ['1,5E+03', 1500, ','],
    ['2e10', 2e10, undefined],
    ['1,234.56', 1234.56, '.'],
    ['-123.456,7', -123_456.7, ','],
    ['1,234,567', 1_234_567, '.'],
    ['1.234.567.890', 1_234_567_890, ','],
    ['1\u00a0234', 1234, undefined],
    ['1 234,5', 1234.5, ','],
    ['1’234.5', 1234.5, '.'],
    [' −４２ ', -42, undefined],
    ['12.5-', -12.5, '.'],
  ])('reads %j', (text, value, proves) => {
    expect(readNumber(text, UNSETTLED)).toEqual({ value, proves });
  });

  it.each([
    '',
    'x1',
    '1x',
    '1,234,5',
    '1,234.567,890',
    'x1,234.5',
    '1,234.5x',
    '0,234.5',
    '1234,567.8',
    '1−2',
    '1-2-',
    '1e999',
  ])('does not read %j', (text) => expect(readNumber(text, POINT)).toBeNull());

  it.each(['1,234', '-12,345', '123,456'])('reads %s by the grouping', (text) => {
    const whole = Number(text.replace(',', ''));
    expect(readNumber(text, POINT)).toEqual({ value: whole });
    expect(readNumber(text, groupingUnder(','))).toEqual({ value: whole / 1000 });
    expect(readNumber(text.replace(',', '.'), POINT)).toEqual({ value: whole / 1000 });
    expect(readNumber(text.replace(',', '.'), groupingUnder(','))).toEqual({ value: whole });
    expect(readNumber(text, UNSETTLED)).toEqual({ value: NaN });
  });
});

describe('species', () => {
  it.each([
    ['cu', 'Cu', 'element', 1],
    ['SIO2', 'Si', 'majorOxide', 0.4674],
    ['K2O', 'K', 'majorOxide', 0.83015],
    ['Fe2O3T', 'Fe', 'majorOxide', 0.6994],
    ['Pr6O11', 'Pr', 'minorOxide', 0.8277],
  ])('knows the share of the element in %s', (formula, element, kind, share) => {
    expect(speciesNamed(formula)).toMatchObject({
      element,
      kind,
      elementShare: expect.closeTo(share, 4),
    });
  });

  it('has a share for each, and leaves gases out', () => {
    expect(ALL_SPECIES.filter(({ elementShare }) => !(elementShare > 0.3))).toEqual([]);
    expect(['CO2', 'H2O', 'No'].map(speciesNamed)).toEqual([undefined, undefined, undefined]);
  });
});
