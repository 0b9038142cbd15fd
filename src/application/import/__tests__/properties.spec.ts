import fc from 'fast-check';
import Papa from 'papaparse';
import { nodeSqlDriver } from '@/adapters/sqlite/nodeSqlDriver';
import { decodeReadings, encodeReadings } from '@/adapters/sqlite/readingsBytes';
import { splitRow } from '@/domain/import/table/rowScanner';
import { Refusal } from '@/domain/refusal';
import { openRepositories } from '@/infrastructure/openRepositories';
import { describeError, ENGLISH } from '@/presentation/i18n/wording';
import { importText } from './importText';

const SEEDED = { seed: 2026, numRuns: 200 };
const ELEMENTS = ['Cu', 'Zn', 'Y', 'As'];

const pairs = (value, error) => (element) => [
  value.replace('X', element),
  error.replace('X', element),
];
const DIALECTS = [
  {
    vendor: 'vanta',
    fixed: { 'Instrument Serial Num': '801', Units: 'PPM' },
    id: 'Sample ID',
    headers: pairs('X Concentration', 'X Error1s'),
  },
  { vendor: 'vanta', fixed: { Mode: 'Soil' }, id: 'Field 1', headers: pairs('X', 'X +/-') },
  {
    vendor: 'niton',
    fixed: { 'Reading No': '1', Units: 'ppm' },
    id: 'SAMPLE',
    headers: pairs('X', 'X Error'),
  },
  {
    vendor: 'niton',
    fixed: { 'Reading No': '1', Units: '%' },
    id: 'Sample',
    headers: pairs('X', 'X 2-Sigma'),
    perUnit: 1e4,
  },
  {
    vendor: 'bruker',
    fixed: { 'File #': '1', Multiplier: '2', 'Cal Check': 'Passed' },
    id: 'Name',
    headers: pairs('X', 'X Err'),
    perUnit: 1e4,
  },
  {
    vendor: 'bruker',
    fixed: { 'File #': '1', 'Serial #': '800N', 'Cal Check': 'Passed' },
    id: 'Name',
    headers: pairs('X', 'X Err'),
  },
  { vendor: 'generic', fixed: {}, id: 'Lab_ID', headers: pairs('X (mg/kg)', 'X_err') },
];

const samples = fc.array(
  fc.record({
    id: fc.stringMatching(/^L\d[a-zé ,;"]{0,5}\d$/),
    ppm: fc.array(fc.option(fc.integer({ min: 10, max: 900_000 }).map((tenths) => tenths / 10)), {
      minLength: 4,
      maxLength: 4,
    }),
  }),
  { minLength: 1, maxLength: 6 },
);

const styles = fc.record({
  delimiter: fc.constantFrom(',', ';', '\t'),
  decimalMark: fc.constantFrom('.', ','),
  quotes: fc.boolean(),
  newline: fc.constantFrom('\n', '\r\n', '\r'),
  letterCase: fc.constantFrom('toString', 'toUpperCase', 'toLowerCase'),
  padding: fc.constantFrom('', '  '),
  preamble: fc.constantFrom('', 'sep=,', ',', 'Soil survey; line 4, March'),
  encoding: fc.constantFrom('utf8', 'utf8 with BOM', 'utf16le'),
  hasEmptyRows: fc.boolean(),
  hasTrailingSeparator: fc.boolean(),
  rotation: fc.nat(10),
});

function written(table, { fixed, id, headers, perUnit = 1 }, style) {
  const figure = (ppm) =>
    (ppm / perUnit).toFixed(perUnit > 1 ? 5 : 1).replace('.', style.decimalMark);
  const header = [...Object.keys(fixed), id, ...ELEMENTS.flatMap(headers)].map((name) =>
    name[style.letterCase](),
  );
  const body = table.map((sample) => [
    ...Object.values(fixed),
    sample.id,
    ...sample.ppm.flatMap((ppm) => [ppm === null ? '<LOD' : figure(ppm), figure(0.2)]),
  ]);
  const rows = [header, ...body].flatMap((cells) => {
    const turn = style.rotation % cells.length;
    const row = [...cells.slice(turn), ...cells.slice(0, turn)].map((cell) => style.padding + cell);
    if (style.hasTrailingSeparator) row.push('');
    return style.hasEmptyRows ? [row, row.map(() => '')] : [row];
  });
  const text = style.preamble + style.newline + Papa.unparse(rows, style);
  const mark = style.encoding === 'utf8' ? '' : '\ufeff';
  return new Uint8Array(
    Buffer.from(mark + text, style.encoding === 'utf16le' ? 'utf16le' : 'utf8'),
  );
}

it('reads one table back the same from any dialect, however it was saved', () =>
  fc.assert(
    fc.asyncProperty(
      samples,
      fc.constantFrom(...DIALECTS),
      styles,
      async (table, dialect, style) => {
        const { dataset, ids, values } = await importText(written(table, dialect, style));
        expect({ vendor: dataset.vendor, ids, values }).toEqual({
          vendor: dialect.vendor,
          ids: table.map(({ id }) => id),
          values: Object.fromEntries(
            ELEMENTS.map((element, at) => [element, table.map(({ ppm }) => ppm[at])]),
          ),
        });
      },
    ),
    SEEDED,
  ));

it('gives a dataset or a clear refusal for arbitrary bytes', () => {
  const pieces = [
    'Cu',
    'Fe2O3',
    'Cu +/-',
    'Units',
    'X',
    'Y',
    'Zone',
    'File #',
    'Cal Check',
    '__proto__',
    'Cu_flag',
    'ppm',
    '%',
    '<LOD',
    '1',
    '0',
    '-2.5',
    '1,234',
    '"',
    ',',
    ',',
    ',',
    ';',
    '\t',
    '\n',
    '\n',
    '\r',
  ];
  const tableLike = fc
    .array(fc.constantFrom(...pieces), { size: 'large', maxLength: 60 })
    .map((parts) => parts.join(''));
  const inputs = fc.oneof(
    fc.uint8Array({ maxLength: 300 }),
    tableLike,
    tableLike.map((text) => `ID,Cu,X,Y\n${text}`),
  );
  return fc.assert(
    fc.asyncProperty(inputs, async (content) => {
      const outcome = await importText(content).catch((error) => error);
      if (outcome instanceof Refusal)
        expect(describeError(outcome, ENGLISH)).not.toMatch(/import\.|\{\{/);
      else expect(outcome.dataset?.rowCount ?? outcome).toBeGreaterThan(0);
    }),
    { ...SEEDED, numRuns: 1_000 },
  );
});

it('splits a row as Papa Parse does, quoted or not', () => {
  const cells = fc.array(fc.stringMatching(/^[a1.<,;"]{0,4}$/), { minLength: 2 });
  fc.assert(
    fc.property(cells, fc.constantFrom(',', ';', '\t'), (row, delimiter) => {
      const text = Papa.unparse([row], { delimiter });
      expect(splitRow(text, delimiter)).toEqual(Papa.parse(text, { delimiter }).data[0]);
    }),
    SEEDED,
  );
});

it('stores every number without loss', () => {
  const number = fc
    .oneof(
      fc.double(),
      fc.integer().map((whole) => whole / 1000),
    )
    .map((value) => value + 0);
  fc.assert(
    fc.property(fc.array(fc.tuple(number, number), { minLength: 1 }), (rows) => {
      const errors = Float64Array.from(rows, ([, error]) => error);
      const readings = {
        element: 'Cu',
        errorFactor: 1.5,
        flags: Uint8Array.from(rows, (_, row) => row % 6),
        values: Float64Array.from(rows, ([value]) => value),
        errors,
        lods: errors.map((error, row) => [error * 1.5, NaN, 7][row % 3]),
        lodSources: Uint8Array.from(rows, (_, row) => [6, 0, 1][row % 3]),
      };
      expect(decodeReadings('Cu', encodeReadings(readings))).toEqual(readings);
    }),
    SEEDED,
  );
});

it('finds each row’s own text in SQLite, in a long file of many scripts', async () => {
  const ports = await openRepositories(nodeSqlDriver());
  const rows = Array.from(
    { length: 9_000 },
    (_, row) => `S${row},${row + 1},岩🪨\0é${'x'.repeat(60)}`,
  );
  const { useCases, dataset } = await importText(['ID,Cu,Notes', ...rows], {}, { ports });
  for (const row of [0, 3_900, 4_000, 8_999]) {
    const { readingCells, otherCells } = await useCases.imports.sourceRow(dataset, row);
    expect([readingCells.Cu[0].text, otherCells[1].text.slice(0, 3)]).toEqual([
      `${row + 1}`,
      '岩🪨',
    ]);
  }
});
