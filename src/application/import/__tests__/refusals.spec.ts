import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { describeError, ENGLISH } from '@/presentation/i18n/wording';
import { Cancelled } from '../../pacing';
import { createUseCases } from '../../useCases';
import { importText, refusalOf } from './importText';

it.each([
  ['empty', ''],
  ['empty', '\ufeff\r\n,,,\n'],
  ['noRows', 'ID,Cu\n'],
  ['noRows', 'ID,Cu_ppm\n'],
  ['noElements', 'Name,Lat,Lon\nA,1,2\n'],
  ['noSamples', 'Mode,Cu,Cu +/-\nCal Check,,\n'],
  ['otherUnit', 'Reading No,Units,Pb,Pb Error\n1,mg/cm2,1,1\n'],
  ['misaligned', 'ID,Cu\nA,1,5\nB,2,5\nC,3\n'],
  ['transposed', 'Sample,A1,A2\nCu,1,2\nZn,3,4\n'],
  ['transposed', 'Element,101,102\nSiO2 (%),61.5,60\nCu,1,2\nZn,3,4\n'],
  ['spectrum', 'Channel,Counts\n1,20\n2,31\n'],
  ['spreadsheet', 'PK\x03\x04rest'],
  ['pdf', '%PDF-1.4'],
  ['markup', '<?xml version="1.0"?><gpx/>'],
  ['notText', '\x01\x02\x00\x03'.repeat(50)],
])('refuses as %s: %j', async (reason, content) => {
  expect(await refusalOf(content)).toBe(reason);
});

describe('limits', () => {
  const messageFor = (content) =>
    importText(content).catch((error) => describeError(error, ENGLISH));
  const rows = (count) => `ID,Cu\n${'A,1\n\n'.repeat(count)}`;
  const columns = (count) => `Cu${',x'.repeat(count - 1)}\n1${',2'.repeat(count - 1)}\n`;

  it('accepts a file at each limit', async () => {
    expect((await importText(rows(50_000))).dataset.rowCount).toBe(50_000);
    expect((await importText(columns(2_000))).values).toEqual({ Cu: [1] });
  });

  it('names the limit and the file’s figure', async () => {
    expect(await messageFor(rows(50_001))).toMatch(/50,001 rows. The limit is 50,000/);
    expect(await messageFor(columns(2_001))).toMatch(/2,001 columns. The limit is 2,000/);
    expect(await messageFor(new Uint8Array(100_000_000).fill(0x31))).toMatch(/^Line 1 is over/);
    for (const length of [600_000, 9_000_000]) {
      expect(await messageFor(`ID,Cu\n${'1'.repeat(length)}`)).toMatch(/^Line 2 is over/);
    }
  });

  it('refuses an oversized file without reading it, and lets go of the picker’s copy', async () => {
    const file = {
      ...memoryFile('big.csv', ''),
      size: 100_000_001,
      readBytes: jest.fn(),
      release: jest.fn(async () => {}),
    };
    const refused = createUseCases(memoryPorts()).imports.importWithDefaults('project', file);
    await expect(refused).rejects.toMatchObject({
      reason: 'tooLarge',
      details: { size: 100.1, limit: 100 },
    });
    expect([file.readBytes.mock.calls.length, file.release.mock.calls.length]).toEqual([0, 1]);
  });
});

it('knows the very same file again, and saves nothing when cancelled', async () => {
  const { useCases, dataset, draft } = await importText(['ID,Cu', 'A,1']);
  const { imports, datasets } = useCases;
  const other = await imports.open(memoryFile('day.csv', 'ID,Cu\nA,2\n'), 'utf-8');
  expect(await imports.earlierImport(dataset.projectId, draft.file)).toEqual(dataset);
  expect(await imports.earlierImport(dataset.projectId, other)).toBeNull();

  const cancelled = imports.save(dataset.projectId, draft, [], { signal: AbortSignal.abort() });
  await expect(cancelled).rejects.toBeInstanceOf(Cancelled);
  expect(await datasets.list(dataset.projectId)).toHaveLength(1);
});

it('says when text did not decode, and reads it under the chosen encoding', async () => {
  const bytes = new Uint8Array(Buffer.from('ID,Cu\nSão,1\n', 'latin1'));
  expect((await importText(bytes)).draft.survey.isGarbled).toBe(true);
  const spaced = new Uint8Array(Buffer.from('ID;Cu\nA;1\u00a0200\nB;5\n', 'latin1'));
  expect((await importText(spaced)).draft.survey.isGarbled).toBe(true);
  const { ids, draft } = await importText(bytes, {}, { encoding: 'windows-1252' });
  expect([ids, draft.survey.isGarbled]).toEqual([['São'], false]);
});
