import { withUse } from '@/domain/import/columnAccount';
import { importText, valuesOf } from './importText';

describe('headers', () => {
  it.each([
    ['Cu_ppm', 'Cu', 2],
    ['Cu (PPM)', 'Cu', 2],
    ['Cu_mgkg', 'Cu', 2],
    ['Cu [mg kg-1]', 'Cu', 2],
    ['Cuppm', 'Cu', 2],
    ['TFe %', 'Fe', 20_000],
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
    [['Sample,Cu,Fe', 'LDETECTION,1,0.5', 'UDETECTION,900,15', 'UNITS,ppm,%', '007,12,4.5']],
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
