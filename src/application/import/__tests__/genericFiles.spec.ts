import { withUse } from '@/domain/import/columnAccount';
import { importText, refusalOf } from './importText';

const valuesOf = async (...input) => (await importText(...input)).values;

describe('headers', () => {
  it.each([
    ['Cu_ppm', 'Cu', 2],
    ['Cu (PPM)', 'Cu', 2],
    ['Cu_mgkg', 'Cu', 2],
    ['Cu [mg kg-1]', 'Cu', 2],
    ['Cuppm', 'Cu', 2],
    ['CuPct', 'Cu', 20_000],
    ['Cu_wt', 'Cu', 20_000],
    ['Au_ugkg', 'Au', 0.002],
    ['Au (µg/kg)', 'Au', 0.002],
    ['Au g/t', 'Au', 2],
    ['Au_ppb', 'Au', 0.002],
    ['Ti_percentage', 'Ti', 20_000],
    ['S wt.%', 'S', 20_000],
    ['Au_ICP_ppm', 'Au', 2],
    ['Cu_ppm_ICP60', 'Cu', 2],
    ['CU', 'Cu', 2],
    ['pXRF Cu', 'Cu', 2],
    ['Copper (ppm)', 'Cu', 2],
    ['Y_ppm', 'Y', 2],
    ['Y', 'Y', 2],
    ['MGO', 'Mg', 12_061],
    ['Fe2O3_%', 'Fe', 13_989],
    ['Al₂O₃_pct', 'Al', 10_585],
    ['U3O8_ppm', 'U', 1.696],
  ])('reads %s', async (header, element, ppm) => {
    const values = await valuesOf([`Sample,${header}`, 'A,2']);
    expect(Object.keys(values)).toEqual([element]);
    expect(values[element][0] / ppm).toBeCloseTo(1, 3);
  });

  it('takes no other quantity for an element', async () => {
    const others = [
      'No',
      'Serial No',
      'SN',
      'N. Lab.',
      'X',
      'Y',
      'V%',
      'Ca (mmolc/dm3)',
      'Au_percentage_recovery',
      'CO2_pct',
      'LOI',
      'Total',
      'Cu/Zn',
      'pH',
    ];
    const file = [`Sample,Au,${others},Zn`, `A,Ch,${others.map(() => 3)},7`];
    expect(await valuesOf(file)).toEqual({ Zn: [7] });
  });

  it('folds a title, method codes, units and limits into one header', async () => {
    const { ids, values, points } = await importText([
      'Soil results, March',
      'Lab ID,Coordinates,,ME-ICP41,ME-ICP41',
      ',,,Cu,Fe',
      ',x,y,ppm,%',
      'Detection limit,,,1,0.01',
      'Q1,119.5625,-31.6518,12,4.5',
    ]);
    expect([ids, values, points]).toEqual([
      ['Q1'],
      { Cu: [12], Fe: [45_000] },
      [[-31.6518, 119.5625]],
    ]);
  });

  it.each([
    [
      [
        ',Method,AQ200,AQ200',
        ',Analyte,Cu,Fe',
        ',Unit,PPM,%',
        ',MDL,0.1,0.01',
        'Sample,Type,,',
        '007,Soil,12,4.5',
      ],
    ],
    [['ELEMENTS,Cu,Fe', 'UNITS,ppm,%', 'DETECTION,1,0.5', 'METHOD,4A,4A', '="007",12,4.5']],
    [['Sample,Cu,,Fe,', ',ppm,error,%,error', '007,12,1,4.5,0.1']],
  ])('reads the laboratory layout %j', async (file) => {
    const { ids, values } = await importText(file);
    expect([ids, values]).toEqual([['007'], { Cu: [12], Fe: [45_000] }]);
  });

  it('keeps the rows of a first header that a later, wider one spells and orders differently', async () => {
    const file = [
      'ZN_PPM,SAMPLE,DATE,CU_PPM',
      '2,A,x,1',
      'Sample,Date,Cu ppm,Zn ppm,Pb ppm',
      'B,x,3,4,5',
    ];
    expect(await valuesOf(file)).toEqual({ Cu: [1, 3], Zn: [2, 4], Pb: [null, 5] });
  });

  it.each([
    ['Sample,Cu,CuLOD', 'A,<LOD,10'],
    ['Sample,Cu,CuError', 'A,<LOD,10'],
    ['Sample,LOD,Cu', 'A,10,<LOD'],
    ['Sample,Cu_soluble_ppm,Cu_ppm', 'A,2,<10'],
  ])('finds the limit under %s', async (...file) => {
    expect((await importText(file)).cells.Cu[0].slice(0, 3)).toEqual(['belowLod', 5, 10]);
  });

  it('folds a header of several rows over one element', async () => {
    const file = ['Lab ID,Coordinates,,FA50', ',,,Au', ',x,y,ppb', 'Q1,119.5625,-31.6518,120'];
    expect(await valuesOf(file)).toEqual({ Au: [0.12] });
  });

  it('takes a name before a column that only counts the rows', async () => {
    const { ids } = await importText(['ID,Sample,Cu', '1,Blank,1', '2,A,1', '3,Blank,1']);
    expect(ids).toEqual(['Blank', 'A', 'Blank']);
  });

  it('does not take a row of NA and ND for a header', async () => {
    const { ids, cells } = await importText(['Code,Na,Nd,Depth', 'first,NA,ND,NA', 'second,5,6,1']);
    expect([ids, cells.Nd[0][0]]).toEqual([['first', 'second'], 'nd']);
  });

  it('prefers the ID column with the most distinct values', async () => {
    const { ids } = await importText(['Sample ID,Name,info,Cu', ',soil,a,1', ',soil,b,2']);
    expect(ids).toEqual(['a', 'b']);
  });

  it('takes the fuller of two columns, the other by choice, and any column by hand', async () => {
    const file = ['ID,Cu_ppm,Cu_ICP_ppm,Zink', 'A,,2,8', 'B,3,4,9'];
    const choices = withUse(withUse({}, 1, { formula: 'Cu', role: 'value' }), 3, {
      formula: 'Zn',
      role: 'value',
    });
    expect(await valuesOf(file)).toEqual({ Cu: [2, 4] });
    expect(await valuesOf(file, choices)).toEqual({ Cu: [null, 3], Zn: [8, 9] });
  });
});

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

  it('takes no row of detection limits for a sample', async () => {
    const { ids, setAside } = await importText(['ID,Cu', 'A,9', 'Detection limit,1', 'DL-2,7']);
    expect([ids, setAside]).toEqual([['A', 'DL-2'], [[3, 'remark']]]);
  });

  it('lets no stray quote swallow the rows after it', async () => {
    expect((await valuesOf(['ID,Cu', '"A,1', 'B,2', '"C",3'])).Cu).toEqual([1, 2, 3]);
  });

  it('keeps a whole last row that has no line end', async () => {
    expect((await valuesOf('ID,Cu,Zn\rA,1,2\rB,3,4')).Zn).toEqual([2, 4]);
  });
});

describe('coordinates', () => {
  const pointOf = async (...input) =>
    (await importText(...input)).points[0].map((value) => value && +value.toFixed(3));

  it.each([
    ['Latitude,Longitude', `30°30'00"S,121 30 E`, [-30.5, 121.5]],
    ['Lat (Y) 4326,Long (X) 4326', '30.5-,121.5', [-30.5, 121.5]],
    ['Lat,Lon', '(30.5),121.5', [-30.5, 121.5]],
    ['Easting,Northing,Zone', '５００，０００ｍＥ,６，５００，０００,５０Ｓ', [-31.635, 117]],
    ['Easting,Northing,Zone', 'E 500000,N 6500000,50S', [-31.635, 117]],
    ['Latitude (°S),Longitude West', '30.5,70.5', [-30.5, -70.5]],
    ['Lat_S,Long_W', '-30.5,70.5 E', [-30.5, 70.5]],
    ['Lat (N/S),Long (E/W)', '30.5,70.5', [30.5, 70.5]],
    ['Lat,N/S,Lon,E/W', '30.5,S,70.5,W', [-30.5, -70.5]],
    ['Lat,Lon,Hemisphere,Aspect', '30.5,70.5,South,W', [-30.5, 70.5]],
    ['Site Latitude,Site Longitude', '30.5,70.5', [30.5, 70.5]],
    ['Easting_GDA2020,Northing_GDA2020,Zone_GDA2020', '500000,6500000,50J', [-31.635, 117]],
    ['X,Y,EPSG', '500000,6500000,32750', [-31.635, 117]],
    ['Y,X', '-31.652,119.562', [-31.652, 119.562]],
    ['x,y', '20,40', [null, null]],
    ['Easting,Northing', '500000,6500000', [null, null]],
    ['Easting,Northing,Zone', '"500,000","6,500,000",50J', [-31.635, 117]],
    ['Easting,Northing,Zone,Lat,Lon', '500000,6500000,50S,10.5,20.5', [10.5, 20.5]],
    ['Easting,Northing,Zone,Lat,Lon', '500000,6500000,50S,,', [-31.635, 117]],
  ])('reads %s from %s', async (headers, cells, expected) => {
    expect(await pointOf([`ID,${headers},Cu`, `A,${cells},1`])).toEqual(expected);
  });

  it('takes a zone from the user, and each row’s own where they differ', async () => {
    const coordinateSystem = { kind: 'utm', zone: 50, hemisphere: 'S' };
    expect(await pointOf(['ID,x,y,Cu', 'A,500000,6500000,1'], { coordinateSystem })).toEqual([
      -31.635, 117,
    ]);
    const { points } = await importText([
      'ID,E,N,Zone,Cu',
      'A,500000,6500000,50S,1',
      'B,500000,6500000,51S,1',
    ]);
    expect(points.map(([, lon]) => lon)).toEqual([117, 123]);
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
