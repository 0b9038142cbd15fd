import { madeUpSurvey } from '../scripts/madeUpSurvey';
import { expect, test } from './support/phone';
import {
  assignCrm,
  choose,
  closeSheet,
  openSample,
  pairDuplicate,
  setFallbackLod,
  setLodRule,
  tableCell,
} from './support/tagging';

const SOILS = {
  name: 'soils.csv',
  content: [
    'Sample ID,Cu_ppm,Cu_LOD,Zn_ppm,Crew',
    'S10,<LOD,10,ND,north',
    'S2,250,10,80,north',
    'S1,40,10,-3,south',
    'S3,,10,wet,south',
  ].join('\n'),
};

async function shownIds(phone) {
  const cells = await phone.page.getByRole('button', { name: /, Cu: / }).all();
  const placed = await Promise.all(
    cells.map(async (cell) => ({
      id: (await cell.getAttribute('aria-label')).split(',')[0],
      top: (await cell.boundingBox())?.y,
    })),
  );
  return placed.sort((a, b) => a.top - b.top).map(({ id }) => id);
}

test.beforeEach(({ phone }) => phone.createProject());

test('the table sorts, filters, and explains a flagged cell', async ({ phone }) => {
  await phone.importFile(SOILS);
  await expect.poll(() => shownIds(phone)).toEqual(['S10', 'S2', 'S1', 'S3']);
  await phone.tap('Sort by Cu');
  await expect.poll(() => shownIds(phone)).toEqual(['S2', 'S1', 'S10', 'S3']);
  await phone.tap('Sort by Sample ID');
  await expect.poll(() => shownIds(phone)).toEqual(['S1', 'S2', 'S3', 'S10']);
  await phone.fill('Find a sample ID', 's1');
  await expect.poll(() => shownIds(phone)).toEqual(['S1', 'S10']);

  await tableCell(phone, 'S10', 'Cu').click();
  await expect(phone.sheet).toContainText('Cu_ppm: <LOD');
  await expect(phone.sheet).toContainText('The file’s LOD column');
  await expect(phone.sheet).toContainText('Cleaned value5 ppm');
  await phone.tap('Other columns of the file');
  await expect(phone.sheet).toContainText('north');
  await closeSheet(phone);

  await phone.tap('All types');
  await phone.control('radio', 'Blank').click();
  await expect(phone.text('No samples match')).toBeVisible();
  await phone.tap('Show all samples');
  await expect(phone.text('4 rows')).toBeVisible();
});

test('cleaning counts flags, warns of a missing LOD, and applies the rule', async ({ phone }) => {
  await phone.importFile(SOILS);
  await expect(tableCell(phone, 'S10', 'Cu')).toHaveText('<10→ 5');
  await setLodRule(phone, 'Zero');
  await expect(
    phone.button('Zn: Below LOD 0, Not detected 1, Negative 1, Missing 1'),
  ).toBeVisible();
  await expect(phone.text('Some non-detects have no LOD')).toBeVisible();
  await expect(phone.text('wet')).toBeVisible();
  await phone.screenshot('cleaning-warning');
  await phone.openTab('Table');
  await expect(tableCell(phone, 'S10', 'Cu')).toHaveText('<10→ 0');
  await expect(tableCell(phone, 'S10', 'Zn')).toHaveText('<LOD→ —');

  await setFallbackLod(phone, 'Zn', '6,5');
  await expect(phone.text('Some non-detects have no LOD')).toBeHidden();
  await setLodRule(phone, 'LOD');
  await phone.openTab('Table');
  await expect(tableCell(phone, 'S10', 'Zn')).toHaveText('<6.5→ 6.5');
});

test('types, CRMs and pairs are edited for one row or many, and kept', async ({ phone }) => {
  await phone.importFile(SOILS);
  await phone.control('checkbox', 'Select rows').click();
  await phone.tap('Select all');
  await phone.control('checkbox', /^S2/).click();
  await phone.screenshot('table-selecting');
  await phone.tap('Edit');
  await choose(phone, 'Blank');
  await phone.tap('Done');
  await expect(phone.text('Blank')).toHaveCount(3);

  await assignCrm(phone, 'S10', 'OREAS 45e');
  await pairDuplicate(phone, 'S1', 'S2');
  await phone.restart();
  await phone.tap(/^Hill 60/);
  await phone.tap(/^soils\.csv/);
  await openSample(phone, 'S2');
  await expect(phone.control('radio', 'Original')).toBeChecked();
  await expect(phone.sheet).toContainText('Its duplicatesS1');
});

test('a long, wide table keeps its header and IDs in view and draws few rows', async ({
  phone,
}) => {
  await phone.importFile({
    name: 'survey.csv',
    content: madeUpSurvey({ rows: 2000, elements: 40, seed: 3, layout: 'compact' }),
  });
  await phone.screenshot('table');
  await phone.tap(/^\d+ elements$/);
  await phone.tap('Select all');
  await phone.screenshot('element-picker');
  await phone.tap('Done');
  await expect(phone.button('40 elements')).toBeVisible();
  await expect(phone.page.getByRole('dialog')).toHaveCount(0);

  await phone.page.mouse.move(250, 500);
  await phone.page.mouse.wheel(0, 50_000);
  await expect(async () => {
    await phone.page.mouse.wheel(5_000, 0);
    await expect(phone.button('Sort by Cu')).toHaveCount(0, { timeout: 1000 });
  }).toPass();
  await expect(phone.button('Sort by Sample ID')).toBeInViewport({ ratio: 0.95 });
  expect(
    await phone.page.getByRole('group', { name: 'Samples' }).getByRole('button').count(),
  ).toBeLessThan(700);
  await phone.screenshot('table-scrolled');
});

test('sorting or searching from far down a table starts again at its first row', async ({
  phone,
}) => {
  const lines = Array.from({ length: 2000 }, (_, row) => `S${row + 1},${row + 1}`);
  await phone.importFile({ name: 'long.csv', content: ['Sample ID,Cu_ppm', ...lines].join('\n') });
  async function scrollAwayFrom(id) {
    await expect(tableCell(phone, id, 'Cu')).toBeInViewport();
    await phone.page.mouse.move(250, 500);
    await phone.page.mouse.wheel(0, 50_000);
    await expect(tableCell(phone, id, 'Cu')).toHaveCount(0);
  }
  await scrollAwayFrom('S1');
  await phone.tap('Sort by Cu');
  await scrollAwayFrom('S2000');
  await phone.fill('Find a sample ID', 'S199');
  await expect(tableCell(phone, 'S1999', 'Cu')).toBeInViewport();
  await expect(tableCell(phone, 'S199', 'Cu')).toBeInViewport();
});

test('tabs that were left before their work was done finish it on return', async ({ phone }) => {
  await phone.importFile({
    name: 'survey.csv',
    content: madeUpSurvey({ rows: 12_000, elements: 40, seed: 3, layout: 'compact' }),
  });
  const session = await phone.page.context().newCDPSession(phone.page);
  await session.send('Emulation.setCPUThrottlingRate', { rate: 4 });
  for (const tab of ['Stats', 'QA/QC', 'Cleaning', 'Table']) await phone.openTab(tab);
  await session.send('Emulation.setCPUThrottlingRate', { rate: 1 });
  // Long enough for an abandoned result to be forgotten.
  await phone.page.waitForTimeout(2_500);

  await phone.openTab('Cleaning');
  await expect(phone.button(/^Zr: Below LOD/)).toBeVisible();
  await phone.openTab('QA/QC');
  const rates = phone.page.getByRole('table', { name: 'Pass rates' });
  await expect(rates).toContainText('%');
  await expect(rates).not.toContainText('Loading');
  await phone.openTab('Stats');
  await expect(phone.page.getByRole('group', { name: 'Stats' })).toContainText('Cu');
  await expect(phone.text(/^[\d,]+ samples$/)).toBeVisible();
});

test('a dataset too large for one stored chunk reads back whole', async ({ phone }) => {
  const ROWS = 50_000;
  const lines = Array.from(
    { length: ROWS },
    (_, row) => `Line-é-${row + 1},${-31 - row / 1e5},119.5,${row + 0.12345},7.54321,0.98765`,
  );
  await phone.importFile({
    name: 'large.csv',
    content: ['Sample ID,Latitude,Longitude,Cu_ppm,Zn_ppm,Zn_err', ...lines].join('\n'),
  });
  await phone.tap('Sort by Cu');
  await tableCell(phone, `Line-é-${ROWS}`, 'Cu').click();
  await expect(phone.sheet).toContainText('Cu_ppm: 49999.12345');
  await expect(phone.sheet).toContainText('31.499990° S');
  await closeSheet(phone);
  await phone.openTab('Stats');
  const stats = phone.page.getByRole('group', { name: 'Stats' });
  await expect(stats).toContainText('Cu50,0000.123549,99925,000');
  await expect(stats).toContainText('Zn50,0007.5437.5437.543');

  await phone.tap('Export');
  await expect(phone.text('In this file')).toBeVisible();
  expect(await phone.page.locator('*').count()).toBeLessThan(3_000);
});
