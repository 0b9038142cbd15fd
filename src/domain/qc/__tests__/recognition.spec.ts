import { BUILT_IN_CRMS } from '@/config/builtInCrms';
import { crmOfSample, materialName } from '../crmNames';
import { applyOffers, recogniseQcSamples } from '../recognition';
import { customCrm, recognise } from './examples';

const typeOf = (id, names = []) => recognise([id], {}, names).tags.types[0];
const materialOf = (id, library = BUILT_IN_CRMS) =>
  crmOfSample(
    {
      ids: [id],
      ...recognise(
        [id],
        {},
        library.map(({ name }) => name),
      ).tags,
    },
    0,
    library,
  )?.name;

describe('a CRM', () => {
  test.each([
    [
      'OREAS 45e',
      [
        'oreas45E',
        ' Oreas_045e ',
        'OREAS - 45 e',
        'OREAS 45e-2',
        'OREAS 45e (12) ',
        'oreas45e3',
        'STD OREAS 45e',
        'CRM-OREAS45e',
        'Standard OREAS 45e',
        'OREAS 45e DUP',
        'OREAS 0045e',
      ],
    ],
    ['NIST SRM 2710a', ['NIST 2710a', 'srm2710A', '2710a', 'STD-NIST-2710a_03']],
    ['OREAS 501c', ['OREAS 501c']],
  ])('%s is known however it is typed', (name, ids) => {
    expect(ids.map((id) => materialOf(id))).toEqual(ids.map(() => name));
  });

  test.each([
    'OREAS 501b',
    'OREAS 45',
    'OREAS 51c',
    'oreas903',
    'NIST 2710',
    'srm2781',
    'NIST SRM 2711a',
    'nistsrm610',
    'CRM OREAS 25a',
    'stdoreas25a',
    'STD',
    'std 12',
    'CRM-2b',
    'CRM12-10',
    'STD 1 - 2',
    'std (4)',
    'Standard',
    'padrão',
    'PADRAO 1',
    'Patrón 3',
    'Étalon',
  ])('%s has no certificate', (id) => {
    expect([typeOf(id), materialOf(id)]).toEqual(['crm', undefined]);
  });

  test('may be one of the user’s own, whatever characters its name has', () => {
    const library = [
      'Site 1',
      'Site 1-2',
      'Site 12',
      'Ore [A+',
      'Руда',
      'STD 7',
      'STD B',
      'STD 3-4',
      'Hill std',
      'STD Lode',
      '--',
    ].map((name) => customCrm(name, {}));
    const named = {
      site01: 'Site 1',
      'Site 1-3': 'Site 1',
      'SITE 1.2': 'Site 1-2',
      site12: 'Site 12',
      'ore[a+': 'Ore [A+',
      'РУДА 3': 'Руда',
      'std-007': 'STD 7',
      'stdb 2': 'STD B',
      HillSTD: 'Hill std',
      lode: 'STD Lode',
    };
    expect(Object.keys(named).map((id) => materialOf(id, library))).toEqual(Object.values(named));
    for (const id of ['7', '007', '3-4', 'B', 'B-12', 'Hill', 'Site 3', '', '5']) {
      expect([
        id,
        typeOf(
          id,
          library.map(({ name }) => name),
        ),
      ]).toEqual([id, 'routine']);
    }
  });

  test('chosen by hand beats its ID, unless it has been deleted', () => {
    const samples = {
      ids: ['OREAS 45e', 'OREAS 45e', 'OREAS 45e'],
      types: ['crm', 'crm', 'routine'],
      crmIds: ['oreas-24b', 'deleted', null],
    };
    expect([0, 1, 2].map((row) => crmOfSample(samples, row, BUILT_IN_CRMS)?.name)).toEqual([
      'OREAS 24b',
      'OREAS 45e',
      undefined,
    ]);
  });

  test('lends its name, without a counter, to a new certificate', () => {
    expect([' OREAS 45d - 12 ', 'OREAS 903', 'STD 2-DUP'].map(materialName)).toEqual([
      'OREAS 45d',
      'OREAS 903',
      'STD 2',
    ]);
  });
});

test.each([
  'blank',
  'BLK',
  'branco01',
  'Blanco 2',
  'blanc',
  'sio2 blank',
  'Quartz_Blank-3',
  'blank sample',
  'Control Blank',
  '01 BLK',
  'blank dup',
])('%s is a blank', (id) => {
  expect(typeOf(id)).toBe('blank');
});

test.each([
  'Cerro Blanco 12',
  'Blanket 4',
  'Standard Hill 3',
  'Old standard',
  'STD north',
  'Boreas 12',
  'Oreas Creek',
  'SRM north 2',
  'Dupont 1',
  'duplicate',
  'X9-DUP',
  '2710',
  '45e',
])('%s is a routine sample', (id) => expect(typeOf(id)).toBe('routine'));

describe('a duplicate', () => {
  test.each([
    'S1-DUP',
    's1_dup',
    'S1 DUP',
    'S1 - dup ',
    'S1DUP',
    'S1 (dup)',
    'S1-DUP2',
    'S1 dup - 2',
    'S1 duplicate',
    'DUP OF S1',
    'Duplicate  of  s1',
  ])('%s is paired', (id) => {
    expect(recognise([' S1', 'S2', id])).toEqual({
      tags: {
        types: ['original', 'routine', 'duplicate'],
        crmIds: [null, null, null],
        originalRows: [null, null, 0],
      },
      offers: [],
    });
  });

  test.each(['S1-DUPLEX', 'S1 dup north', 'not a dup of S1'])('%s is not', (id) => {
    expect(recognise(['S1', id]).tags.types).toEqual(['routine', 'routine']);
  });

  test('belongs to the last sample of that ID before it, or else to a later one', () => {
    expect(recognise(['S1', 'S1', 'S1-DUP', 'S1', 'S2-DUP', 'S2']).tags.originalRows).toEqual([
      null,
      null,
      1,
      null,
      5,
      null,
    ]);
  });

  test('is never paired with a QC sample, nor against the type column', () => {
    const typeCells = ['Blank', '', '', 'Standard', 'Duplicate'];
    const { tags } = recognise(['S1', 'S1-DUP', 'S2', 'S2-DUP', 'S2 dup'], { typeCells });
    expect(tags.types).toEqual(['blank', 'routine', 'original', 'crm', 'duplicate']);
    expect(tags.originalRows).toEqual([null, null, null, null, 2]);
  });

  test.each(['S10D', 'S10-B', 's10 - rep', 'S10_2'])('%s is only offered', (id) => {
    const { tags, offers } = recognise(['S10', id]);
    expect(tags.types).toEqual(['routine', 'routine']);
    expect(offers).toEqual([
      { kind: 'pairs', clue: 'suffix', pairs: [{ row: 1, originalRow: 0 }] },
    ]);
  });

  test('is not offered for the next number, an empty ID, a word or a repeated standard', () => {
    expect(
      recognise(['S1', 'S12', 'S1 north', '', '', 'Pit', 'Pits', 'STD', 'STD']).offers,
    ).toEqual([]);
  });

  test('is not offered for a sample that is already a QC sample', () => {
    expect(recognise(['S1', 'S1'], { typeCells: ['', 'Blank'] }).offers).toEqual([]);
  });

  test('is offered for a repeated ID, or for the sample before a lone duplicate', () => {
    const typeCells = ['dup', '', '', '', '', '', 'Field duplicate', 'DUP'];
    const { tags, offers } = recognise(['S0', 'S1', 'S1', 'S1', 'S2', 'blank', 'S3', 'S1'], {
      typeCells,
    });
    expect(tags.originalRows.filter((row) => row !== null)).toEqual([]);
    expect(offers.map(({ clue }) => clue)).toEqual(['repeatedId', 'previousSample']);
    expect(applyOffers(tags, offers).originalRows).toEqual([null, null, 1, 1, null, null, 4, 1]);
  });
});

test('a type column wins only where it holds a QC word', () => {
  const typeCells = [
    'Standard',
    ' BLANK ',
    'Lab Dup',
    'Original',
    'SOIL',
    'In Situ',
    'Certified Reference Material',
    'QC SRM',
    'Origin unknown',
    'OREAS 24b',
  ];
  const ids = ['blank', 'OREAS 45e', 'a', 'b', 'blank', 'c', 'd', 'e', 'f', 'g'];
  expect(recognise(ids, { typeCells }).tags.types).toEqual([
    'crm',
    'blank',
    'duplicate',
    'original',
    'blank',
    'routine',
    'crm',
    'crm',
    'routine',
    'crm',
  ]);
});

test('a QC word in another column is offered, not applied', () => {
  const cells = ['blank 1', 'wet soil', 'OREAS 24b', 'Blank 2', 'blank', 'std'];
  const { tags, offers } = recognise(['a', 'b', 'c', 'd', 'STD', 'f'], {
    textColumns: [{ header: 'Notes', cells }],
  });
  expect(tags.types).toEqual(['routine', 'routine', 'routine', 'routine', 'crm', 'routine']);
  expect(offers[0]).toEqual({
    kind: 'type',
    header: 'Notes',
    text: 'blank 1',
    type: 'blank',
    crmId: null,
    rows: [0, 3],
  });
  expect(applyOffers(tags, offers)).toMatchObject({
    types: ['blank', 'routine', 'crm', 'blank', 'crm', 'crm'],
    crmIds: [null, null, 'oreas-24b', null, null, null],
  });
});

test('a long file can be paused every thousand rows of each pass', () => {
  const ids = Array.from({ length: 10_000 }, (_, row) => (row === 9 ? 'S8-DUP' : `S${row}`));
  const textColumns = [{ header: 'Notes', cells: ids }];
  const pauses = [
    ...recogniseQcSamples({ ids, typeCells: null, originalCells: null, textColumns }),
  ];
  expect(pauses).toHaveLength(4 * 10);
});
