import { makePairs, setType, unpair } from '@/domain/qc/tagging';
import { importText } from './importText';

it('offers no pair against one that a column states', async () => {
  const { samples, draft } = await importText([
    'Sample,Duplicate of,Cu',
    'S1,,1',
    'S2,,2',
    'S2B,s1,1',
    'S2-DUP,S1,1',
  ]);
  expect(samples.originalRows).toEqual([null, null, 0, 0]);
  expect(draft.survey.offers).toEqual([]);
});

it('lets the ID decide beside a type that is no QC word', async () => {
  const { samples } = await importText(['Sample,Sample_type,Cu', 'Blank 1,routine,1']);
  expect(samples.types).toEqual(['blank']);
});

it('takes a CRM’s material from its type cell', async () => {
  const { samples } = await importText(['Sample,Type,Cu', '17,OREAS 45e,1', '18,STD,1']);
  expect(samples.crmIds).toEqual(['oreas-45e', null]);
});

it('takes the type column that holds QC words, and the material from a column of its own', async () => {
  const { samples } = await importText([
    'Sample,Sample Type,QAQC,Standard_ID,Cu',
    '1,Soil,Standards,OREAS 24b,1',
    '2,Soil,Blanks,,1',
    '3,Soil,FDUP,,1',
  ]);
  expect(samples.types).toEqual(['crm', 'blank', 'duplicate']);
  expect(samples.crmIds).toEqual(['oreas-24b', null, null]);
});

it('reads the app’s own export back with the tags that the user set', async () => {
  const ids = ['OREAS 45e', 'Blank 1', 'S1', 'S1-DUP', '', 'S2', 'S3', 'S3', 'S4'];
  const { useCases, dataset } = await importText(['Sample,Cu', ...ids.map((id) => `${id},1`)]);
  await useCases.datasets.retag(dataset.id, (tags) =>
    makePairs(unpair(setType(tags, [0, 1], 'routine'), [3]), [
      { row: 5, originalRow: 4 },
      { row: 8, originalRow: 6 },
    ]),
  );
  const { samples } = await importText(await useCases.exports.text(dataset, 'csv'));
  expect(samples.types.join(' ')).toBe(
    'routine routine routine routine original duplicate original routine duplicate',
  );
  expect(samples.originalRows).toEqual([null, null, null, null, null, 4, null, null, 6]);
});
