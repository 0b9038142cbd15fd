import { importText, refusalOf, valuesOf } from './importText';

describe('units and oxides', () => {
  it('asks when bare iron is low, and follows each answer', async () => {
    const file = ['ID,Fe,Cu', 'A,4,20'];
    expect(await refusalOf(file)).toBe('lowMajors');
    expect(await valuesOf(file, { unitAnswer: 'majorsPct' })).toEqual({ Fe: [40_000], Cu: [20] });
    expect(await valuesOf(file, { unitAnswer: 'allPct' })).toEqual({ Fe: [40_000], Cu: [200_000] });
    expect(await valuesOf(file, { unitAnswer: 'allPpm' })).toEqual({ Fe: [4], Cu: [20] });
    expect(await valuesOf(file, { units: { 1: 'pct' } })).toEqual({ Fe: [40_000], Cu: [20] });
    expect(await refusalOf(['Results in %', 'ID,Cu', 'A,0.5'])).toBe('pctInTitle');
    expect(await refusalOf(['ID,SiO2', 'A,600000'])).toBe('overWhole');
  });

  it('reads a unit from a unit cell or from the values, but not from a rock unit', async () => {
    expect(await valuesOf(['ID,Unit,Cu,Zn_ppm', 'A,%,2,2', 'B,ppm,2,2'])).toEqual({
      Cu: [20_000, 2],
      Zn: [2, 2],
    });
    expect(await valuesOf(['ID,Unit,Cu', 'A,Basalt,2'])).toEqual({ Cu: [2] });
    expect(await valuesOf(['ID,Cu,Zn_ppm', 'A,2%,3 ppm', 'B,1.5 %,4 %'])).toEqual({
      Cu: [20_000, 15_000],
      Zn: [3, null],
    });
  });

  it.each([['ID,Au,Au_unit,Cu,Cu Units'], ['ID,Au,Unit,Cu,Unit']])(
    'reads each element in its own unit under %s',
    async (header) => {
      const { values, record } = await importText([header, 'A,12,ppb,1.2,%', 'B,1,g/t,30,cps']);
      expect(values).toEqual({ Au: [0.012, 1], Cu: [12_000, null] });
      expect(record.unreadable).toEqual({ Cu: { count: 1, examples: ['30 cps'] } });
    },
  );

  it('follows a title that puts all values in ppb', async () => {
    expect(await valuesOf(['Units: ppb', 'ID,Au', 'A,12'])).toEqual({ Au: [0.012] });
  });

  it('reads a flag column however it is spelled', async () => {
    const flags = ['Below LOD', '< LOD', 'n.d.', '<', 'U', 'J'];
    const { cells } = await importText(['ID,Cu,Cu_qual', ...flags.map((flag) => `A,8,${flag}`)]);
    expect(cells.Cu.map((cell) => cell.slice(0, 2))).toEqual([
      ['belowLod', null],
      ['belowLod', null],
      ['nd', null],
      ['belowLod', 4],
      ['belowLod', 4],
      ['ok', 8],
    ]);
  });

  it('takes the element, then a total, then FeO and Fe2O3 added up', async () => {
    const { Fe } = await valuesOf([
      'ID,FeO,Fe2O3,Fe2O3T,Fe_ppm',
      'A,1,1,1,500',
      'B,1,1,1,',
      'C,1,1,,',
      'D,1,,,',
    ]);
    expect(Fe.map(Math.round)).toEqual([500, 6994, 14_767, 7773]);
  });

  it('reads −5 as <5 only when asked to', async () => {
    const file = ['ID,Cu', 'A,-5', 'B,-9999'];
    expect((await importText(file)).cells.Cu[0]).toEqual(['negative', null, null, 'none']);
    expect((await importText(file, { negativeIsLessThan: true })).cells.Cu).toEqual([
      ['belowLod', 2.5, 5, 'lessThan'],
      ['missing', null, null, 'none'],
    ]);
  });
});

describe('decimal marks', () => {
  it.each([
    [
      ['ID,Cu', 'A,"1,234"', 'B,5.5'],
      [1234, 5.5],
    ],
    [
      ['ID,Cu', 'A,"1,234"', 'B,"5,5"'],
      [1.234, 5.5],
    ],
    [
      ['ID;Cu', 'A;1.234', 'B;5,5'],
      [1234, 5.5],
    ],
    [
      ['ID;Cu;Zn', 'A;1.234;0.5', 'B;5;1'],
      [1.234, 5],
    ],
    [['ID;Cu;Zn', 'A;1,234;0,5'], [1.234]],
    [['ID;Lat;Lon;Cu', 'A;-31,52;119,5;1,234'], [1.234]],
    [
      ['ID;Cu', 'A;1 234,5', "B;1'234.5"],
      [1234.5, 1234.5],
    ],
  ])('settles %j', async (file, expected) => {
    expect((await valuesOf(file)).Cu).toEqual(expected);
  });

  it.each([
    [['ID,Cu', 'A,"1,234"', 'B,5']],
    [['ID;Cu', 'A;1,234']],
    [['ID;Cu', 'A;1.234', 'B;5']],
    [['ID;Cu;Zn', 'A;1.234;0,5']],
    [['ID;Cu;Zn;Pb', 'A;1.234;0,5;0.5']],
  ])('asks about %j', async (file) => {
    expect(await refusalOf(file)).toBe('decimalMark');
    const answers = await Promise.all(
      [...'.,'].map((decimalMark) => valuesOf(file, { decimalMark })),
    );
    expect(answers.map(({ Cu }) => Cu[0]).sort()).toEqual([1.234, 1234]);
  });

  it('finds the one cell that settles a long column', async () => {
    const rows = Array.from({ length: 999 }, (_, row) => `S${row};${row === 1 ? '2,5' : '1,234'}`);
    expect((await valuesOf(['ID;Cu', ...rows])).Cu[0]).toBe(1.234);
  });
});

describe('rows', () => {
  it('sets aside slid, summary, remark and cut-off rows, and keeps the rest', async () => {
    const { ids, setAside, record } = await importText(
      'ID,Cu,Zn,Notes\nA,1,2,\nB,1,5,2,\n,,,\nC,lost,2,"two\nlines, with ""quotes"""\nD,,,5" pipe\nMean,1,2,\nExported by the site office\nE,1,23',
    );
    expect(ids).toEqual(['A', 'C', 'D']);
    expect(setAside).toEqual([
      [3, 'misaligned'],
      [8, 'average'],
      [9, 'remark'],
      [10, 'cutOff'],
    ]);
    expect(record.unreadable).toEqual({ Cu: { count: 1, examples: ['lost'] } });
  });

  it('takes no row of non-detects for a part of the header', async () => {
    const { ids } = await importText(['ID,Cu', 'A,<LOD', 'LOD,5', 'B,7']);
    expect(ids).toEqual(['A', 'B']);
  });

  it('takes no row of detection limits for a sample', async () => {
    const { ids, setAside } = await importText(['ID,Cu', 'A,9', 'Detection limit,1', 'DL-2,7']);
    expect([ids, setAside]).toEqual([['A', 'DL-2'], [[3, 'remark']]]);
  });

  it('takes none of the H1000 format’s methods and limits for samples', async () => {
    const lines = [
      'H0002,Version,4',
      'H1000,Sample_ID,Cu,Au',
      'H1001,,ppm,ppb',
      'H1002,,ICP,FA',
      'H1003,,1,1',
      'H1005,,10000,5000',
      'D,S1,45,3',
      'D,H1003,46,4',
      'EOF',
    ];
    expect(await valuesOf(lines)).toEqual({ Cu: [45, 46], Au: [0.003, 0.004] });
    expect((await importText(['ID,Cu', 'H1000,1', 'H1003,2'])).ids).toEqual(['H1000', 'H1003']);
  });

  it('lets no stray quote swallow the rows after it', async () => {
    expect((await valuesOf(['ID,Cu', '"A,1', 'B,2', '"C",3'])).Cu).toEqual([1, 2, 3]);
  });

  it('keeps a whole last row that has no line end', async () => {
    expect((await valuesOf('ID,Cu,Zn\rA,1,2\rB,3,4')).Zn).toEqual([2, 4]);
  });
});

it('reads the app’s own export back the same, with no substitute as a detection', async () => {
  const first = await importText([
    'Sample,Type,Lat,Lon,Cu_ppm,Cu_err',
    '=A1,,-30.5,121.5,120,4',
    '-2,,-30.6,121.5,<5,',
    '-2-DUP,,,,ND,8',
    'OREAS 45e,,,,>900,',
    'B,Blank,,,-1,2',
    'C,,,,,',
  ]);
  const again = await importText(await first.useCases.exports.text(first.dataset, 'csv'));
  const kept = ({ ids, points, samples, cells }) => [
    ids,
    points,
    samples.types,
    samples.originalRows,
    cells.Cu.map((cell) => cell.slice(0, 3)),
  ];
  expect(kept(again)).toEqual(kept(first));
});
