import { importText, refusalOf } from './importText';

describe('Vanta and Delta', () => {
  const header =
    'Instrument Serial Num,Reading #,Date,Time,Method Name, Units,Cu Compound,Cu Compound Level,Cu Compound Error,Cu Concentration,Cu Error1s,LE Concentration,LE Error1s, Concentration,Sample ID,Sample Type,Real Time 1,Real Time 2';
  const vanta = [
    'sep = ","',
    header,
    '801,1,########,08:00:00,,ppm,,,,,,,,,,,,',
    '801,2,########,08:02:00,Geochem,PPM,CuO,150,9,120,4,9000,5,7,A1,In Situ,30,20',
    '801,3,########,08:04:00,Geochem,%,,,,0.0142,0.0005,90,1,,A2,In Situ,30,20',
    '801,4,########,08:06:00,Geochem,ppm,,,,<LOD,900,9000,5,,A3,In Situ,30,20',
    '801,5,########,08:08:00,Geochem,ppm,,,,0,7,9000,5,,,In Situ,30,20',
  ];

  it('reads concentration and error in each row’s unit, and sets the calibration check aside', async () => {
    const { dataset, cells, setAside, ids } = await importText(vanta);
    expect([dataset.vendor, ids, setAside]).toEqual([
      'vanta',
      ['A1', 'A2', 'A3', ''],
      [[3, 'noValues']],
    ]);
    expect(cells).toEqual({
      Cu: [
        ['ok', 120, 12, 'scaledError'],
        ['ok', 142, 15, 'scaledError'],
        ['belowLod', 60, 120, 'estimatedFromErrorCell'],
        ['nd', 3.5, 7, 'estimatedFromErrorCell'],
      ],
    });
  });

  it('keeps the instrument and every cell’s text with the sample', async () => {
    const { useCases, dataset, record } = await importText(vanta);
    const { instrument, readingCells, otherCells } = await useCases.imports.sourceRow(dataset, 2);
    expect(instrument).toEqual({
      serialNumber: '801',
      method: 'Geochem',
      date: '########',
      time: '08:06:00',
      readingTimes: '30 / 20',
    });
    expect(readingCells.Cu).toEqual([
      { header: 'Cu Concentration', text: '<LOD' },
      { header: 'Cu Error1s', text: '900' },
    ]);
    expect(otherCells).toContainEqual({ header: 'Sample Type', text: 'In Situ' });
    expect(record.instruments).toEqual({
      model: [],
      serialNumber: ['801'],
      method: ['Geochem'],
      readingTimes: ['30 / 20'],
    });
  });

  it('flags below three errors only in a method that prints negative values', async () => {
    const { cells } = await importText([
      'Mode,Field 1,Cu,Cu +/-',
      'Soil,A,-2,1',
      'Soil,B,2.5,1',
      'Soil,C,3.9,1.3',
      'Mining,D,2.5,1',
    ]);
    expect(cells.Cu.map(([flag]) => flag)).toEqual(['negative', 'belowLod', 'ok', 'ok']);
  });

  it.each([
    ['% from a small total with iron', 'Fe,Fe +/-', '4.2,0.1', { Fe: [42_000] }],
    ['ppm from a large total', 'Fe,Fe +/-', '420,10', { Fe: [420] }],
    ['ppm with no matrix element', 'Cu,Cu +/-', '4.2,0.1', { Cu: [4.2] }],
  ])('guesses %s', async (_, columns, row, expected) => {
    expect((await importText([`Field 1,${columns}`, `A,${row}`])).values).toEqual(expected);
  });

  it('asks when the guess puts a value above 100 %', async () => {
    expect(await refusalOf(['Field 1,Fe,Fe +/-', 'A,4,1', 'B,5,1', 'C,900,1'])).toBe('overWhole');
  });
});

describe('Niton', () => {
  const niton = [
    'Reading.No;Time;Type;Units;Sigma.Value;SAMPLE;Bal;Bal.Error;Fe;Fe.Error;Fe2O3;Fe2O3.Error;Cu;Cu.Error',
    '9;01.02.26 08:09;Mining;ppm;2;D;9;1;;;900;0;< LOD;1.#R',
    '8;01.02.26 08:06;Mining;ppm;2;C;9;1;300;20;429;0;<LOD;300000',
    '7;31.01.26 17:03;Mining;%;2;B;9;1;1,5;0,01;2,1;0;0;0,0008',
    '6;31.01.26 17:01;System Check;cps;2;;;;;;<LOD;0;;',
    '5;31.01.26 17:00;Mining;ppm;2;A;9;1;200;10;286;0;50;6',
  ];

  it('reverses a file that runs newest first, and ignores oxides and placeholders', async () => {
    const { dataset, ids, values, cells, setAside } = await importText(niton);
    expect([dataset.vendor, ids, setAside]).toEqual([
      'niton',
      ['A', 'B', 'C', 'D'],
      [[5, 'instrumentCheck']],
    ]);
    expect(values.Fe).toEqual([200, 15_000, 300, null]);
    expect(cells.Cu).toEqual([
      ['ok', 50, 9, 'scaledError'],
      ['nd', 4, 8, 'errorCell'],
      ['belowLod', null, null, 'none'],
      ['belowLod', null, null, 'none'],
    ]);
  });

  it('reverses a file whose times a spreadsheet has saved as counts of days', async () => {
    const file = ['Reading No;Time;Sample;Cu;Cu Error', '2;45356,38;B;5;1', '1;45356,375;A;5;1'];
    expect((await importText(file)).ids).toEqual(['A', 'B']);
  });

  it('keeps file order when only the reading numbers fall, and sets other units aside', async () => {
    const { ids, setAside } = await importText([
      'Reading No,Time,Units,Sample,Cu,Cu 2-Sigma',
      '9,"Wed Mar 4, 2026 - 08:01:12",ppm,A,5,1',
      '2,"Wed Mar 4, 2026 - 08:05:12",ppm,B,5,1',
      '1,"Wed Mar 4, 2026 - 08:07:12",mg/cm2,C,5,1',
    ]);
    expect([ids, setAside]).toEqual([['A', 'B'], [[4, 'otherUnit']]]);
  });
});

describe('Bruker', () => {
  it('reads each row in % against the nearest header above it', async () => {
    const { dataset, ids, values, setAside, useCases } = await importText([
      'File #,DateTime,Name,Application,Cal Check',
      '1,x,Spectrum,Spectrum Only,Passed',
      'File #,DateTime,Name,Application,K2O,K2O Err,Cu,Cu Err,Multiplier,Cal Check',
      '2,x,A,Geo,1.2046,0.01,0.0100,0.001,2,Passed',
      'File #,DateTime,Name,Application,Cu,Cu Err,Li_IDX,Li_IDX Err,Zn,Zn Err,Multiplier,Cal Check,Included in Average',
      '3,x,B,Geo,0.0200,NOM,1,1,0.0050,0.001,2,Passed,',
      '4,x,Avg,Geo,0.0150,0.001,1,1,0.0050,0.001,2,Passed,2 3',
      '5,x,Slid,Geo,0.0300,0.001,0.0050,0.001,2,Passed,,,',
    ]);
    expect([dataset.vendor, ids]).toEqual(['bruker', ['A', 'B']]);
    expect(values).toEqual({
      K: [expect.closeTo(10_000, 0), null],
      Cu: [100, 200],
      Zn: [null, 50],
    });
    expect(setAside).toEqual([
      [2, 'noValues'],
      [7, 'average'],
      [8, 'misaligned'],
    ]);
    expect((await useCases.imports.sourceRow(dataset, 1)).readingCells.Cu[0].text).toBe('0.0200');
  });

  it('reads the per-application file in ppm, and 0,0 as no position', async () => {
    const { cells, points } = await importText([
      'File #,Serial #,Name,Latitude,Longitude,Sigma,Cal Check,Fe,Fe Err',
      '1,800N,A,0,0,3,Passed,90,10',
      '2,800N,B,-30.5,121.5,3,Passed,7,16',
    ]);
    expect(cells.Fe.map(([flag, cleaned]) => [flag, cleaned])).toEqual([
      ['ok', 90],
      ['belowLod', 8],
    ]);
    expect(points).toEqual([
      [null, null],
      [-30.5, 121.5],
    ]);
  });

  it('does not take a Results.csv that was converted to ppm for percentages', async () => {
    const file = ['File #,DateTime,Name,Fe,Fe Err,Multiplier', '1,x,A,42000,300,2'];
    expect(await refusalOf(file)).toBe('overWhole');
    expect((await importText(file, { unitAnswer: 'allPpm' })).values.Fe).toEqual([42_000]);
  });
});

it.each([
  ['vanta', 'Reading #,Method Name,Units,Cu Concentration', '1,Geochem,PPM,5'],
  ['niton', 'Reading No,Duration,Units,Cu', '1,30,ppm,5'],
  ['bruker', 'File #,Name,Cu,Cu Err', '1,A,5,1'],
  ['generic', 'File,Reading No,Cu,Cu_err', 'a.csv,1,5,1'],
])('takes a file with columns left out for %s', async (vendor, ...file) => {
  expect((await importText(file)).dataset.vendor).toBe(vendor);
});

describe('a Delta file whose modes differ in unit', () => {
  const file = [
    'Reading,Mode,Field 1,Cu,Cu +/-,Fe,Fe +/-',
    '#1,Soil,A1,61,2,39120,128',
    '#2,Soil,A2,40,2,21880,84',
    '#3,Mining,A3,1.25,0.01,12.5,0.05',
  ];

  it('is asked about, naming the mode', async () => {
    await expect(importText(file)).rejects.toMatchObject({
      reason: 'mixedMethods',
      details: { method: 'Mining' },
    });
  });

  it.each([
    ['byMethod', [61, 40, 12_500]],
    ['allPpm', [61, 40, 1.25]],
  ])('follows the answer %s', async (unitAnswer, copper) => {
    expect((await importText(file, { unitAnswer })).values.Cu).toEqual(copper);
  });

  it('is not asked about when the modes agree', async () => {
    const agreeing = [...file.slice(0, 3), '#3,Mining,A3,12500,100,125000,500'];
    expect((await importText(agreeing)).values.Cu).toEqual([61, 40, 12_500]);
  });
});
