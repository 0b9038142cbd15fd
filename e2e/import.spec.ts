import { madeUpSurvey } from '../scripts/madeUpSurvey';
import { expect, test } from './support/phone';

const csv = (content, name = 'day.csv') => ({ name, content });

async function preview(phone, file) {
  await phone.createProject();
  await phone.pickFile('Import CSV', file);
}

async function choose(phone, row, option) {
  await phone.tap(row);
  await phone.control('radio', option).click();
  await phone.sheet.waitFor({ state: 'detached' });
}

async function closeSheet(phone) {
  await phone.tap('Close');
  await phone.sheet.waitFor({ state: 'detached' });
}

const firstRows = (phone) => phone.page.getByRole('group', { name: 'First rows, in ppm' });
const cell = (phone, text) => firstRows(phone).getByText(text, { exact: true });

test('a Vanta file of 120 rows is recognised, stored once, and asked about the second time', async ({
  phone,
}) => {
  const file = csv(madeUpSurvey({ rows: 120, layout: 'wide' }), 'line-4.csv');
  await preview(phone, file);
  await expect(phone.text('Vanta')).toBeVisible();
  await expect(phone.text('120')).toBeVisible();
  await expect(cell(phone, 'Cu Concentration')).toBeVisible();
  await phone.screenshot('import-vanta');
  await phone.button('Confirm').dblclick();
  await expect(phone.control('tab', 'Table')).toBeVisible();
  await expect(phone.text(/120 (rows|samples)/).first()).toBeVisible();

  await phone.tap('Back');
  await phone.pickFile('Import CSV', { ...file, name: 'copy.csv' });
  await expect(phone.text('Already imported')).toBeVisible();
  await phone.tap('Confirm');
  await expect(phone.button('Import again')).toBeVisible();
  await phone.screenshot('import-same-file');
  await closeSheet(phone);
  await phone.tap('Cancel');
  await expect(phone.text('line-4.csv')).toHaveCount(1);
  await expect(phone.text('copy.csv')).toHaveCount(0);
});

test('a semicolon file with decimal commas is generic, and its values are read right', async ({
  phone,
}) => {
  await preview(phone, csv('Sample;Cu_ppm;Zn_ppm\nA1;12,5;<2,5\nA2;1.234,5;40\n'));
  await expect(phone.text('Generic')).toBeVisible();
  for (const value of ['12.5', '1,235', '<2.5']) await expect(cell(phone, value)).toBeVisible();
  await phone.tap('Confirm');
  await expect(phone.control('tab', 'Table')).toBeVisible();
  await expect(phone.text('12.5')).toBeVisible();
});

test('a file that cannot be imported is refused with its cause, and nothing is saved', async ({
  phone,
}) => {
  await preview(phone, csv(''));
  await expect(phone.text(/The file is empty/)).toBeVisible();
  for (const [content, cause] of [
    ['%PDF-1.7', /This is a PDF/],
    ['Element,A1,A2\nCu,1,2\nZn,3,4\nPb,5,6\n', /transposed/],
    [`ID,Cu\n${'A,1\n'.repeat(50_001)}`, /50,001 rows. The limit is 50,000/],
    ['Site,Kupfer\nA1,77\n', /No element columns/],
  ]) {
    await phone.pickFile('Choose another file', csv(content));
    await expect(phone.text(cause)).toBeVisible();
  }
  await phone.screenshot('import-refused');

  await phone.tap('Columns not used');
  await phone.tap(/^Kupfer/);
  await phone.control('checkbox', 'Cu').click();
  await closeSheet(phone);
  await expect(cell(phone, '77')).toBeVisible();
  await phone.tap('Cancel');
  await expect(phone.text('No datasets yet')).toBeVisible();
});

test('the first rows follow each change of encoding, mapping, unit, format and zone', async ({
  phone,
}) => {
  const text =
    'Name,Site,Easting,Northing,Cu,Cu_err,Zn\nSão 1,P7,500000,6500000,0.5,0.1,-5\nSão 2,P8,500100,6500000,0,4,60\n';
  await preview(phone, csv(Buffer.from(text, 'latin1')));
  await expect(phone.text(/the file is not UTF-8/)).toBeVisible();
  await phone.screenshot('import-cautions');
  await choose(phone, /^Text encoding/, /^Windows-1252/);
  await expect(cell(phone, 'São 1')).toBeVisible();

  await phone.fill(/zone/i, '50');
  await phone.control('radio', /South/).click();
  await expect(phone.text(/31\.6\d*°/)).toBeVisible();

  await phone.tap(/^Columns, units and coordinates/);
  await phone.button(/^Error factor/).scrollIntoViewIfNeeded();
  await phone.screenshot('import-details');
  await choose(phone, /^Sample ID/, /^Site/);
  await expect(cell(phone, 'P7')).toBeVisible();
  await phone.control('checkbox', /^Read −5 as <5/).click();
  await expect(cell(phone, '<5')).toBeVisible();

  await phone.tap(/^Element columns/);
  await phone.screenshot('import-columns');
  await phone.tap(/^Cu/);
  await phone.control('radio', '%').click();
  await phone.screenshot('import-column');
  await closeSheet(phone);
  await expect(cell(phone, '5,000')).toBeVisible();

  await phone.tap(/^Error factor/);
  await phone.fill('Error factor', '2');
  await phone.tap('Done');
  await expect(phone.button(/^Error factor/)).toContainText('× 2');
  await choose(phone, /^Format/, 'Vanta');
  await expect(phone.button(/^Error factor/)).toContainText('× 3');

  await phone.tap('Confirm');
  await expect(phone.control('tab', 'Table')).toBeVisible();
  await expect(phone.text('P8')).toBeVisible();
});

test('an ambiguous file waits for its answers, and an offered type is applied only when ticked', async ({
  phone,
}) => {
  await preview(
    phone,
    csv('ID,Fe,Cu,Notes\nA1,4.2,"1,234",\nA2,3.9,56,blank\nA3,4.4,57,ridge, north side\n'),
  );
  await expect(phone.text(/“1,234” under Cu on line 2 is ambiguous/)).toBeVisible();
  await expect(phone.text('1 damaged row is left out.')).toBeVisible();
  await expect(phone.button('Confirm')).toBeDisabled();
  await phone.screenshot('import-questions');

  await phone.control('radio', /^Point/).click();
  await expect(cell(phone, '1,234')).toBeVisible();
  await expect(phone.button('Confirm')).toBeDisabled();
  await phone.control('radio', /^Major elements in %/).click();
  await expect(cell(phone, '42,000')).toBeVisible();
  await phone.control('checkbox', /^Blank: “blank” under Notes/).click();
  await phone.screenshot('import-offers');
  await phone.tap('Confirm');
  await expect(phone.control('tab', 'Table')).toBeVisible();
  await expect(phone.text('Blank').first()).toBeVisible();
});

test('a long import shows its steps, and cancelling it saves nothing', async ({ phone }) => {
  const text = madeUpSurvey({ rows: 500, elements: 40 });
  const body = text.slice(text.indexOf('\n') + 1);
  await phone.createProject();
  const session = await phone.context.newCDPSession(phone.page);
  await session.send('Emulation.setCPUThrottlingRate', { rate: 4 });
  await phone.pickFile('Import CSV', csv(text + body.repeat(29)));
  await phone.button('Confirm').click({ timeout: 60_000 });
  await expect(phone.text('Saving the dataset')).toBeVisible();
  await phone.button('Cancel').dispatchEvent('click');
  await session.send('Emulation.setCPUThrottlingRate', { rate: 1 });
  await expect(phone.text('No datasets yet')).toBeVisible();
  await phone.restart();
  await expect(phone.text(/0 datasets/)).toBeVisible();
});

test('a dataset too large for one stored chunk reads back whole', async ({ phone }) => {
  const rows = Array.from(
    { length: 50_000 },
    (_, row) => `Northern traverse ${row},-30.5,121.5,${row + 1}`,
  );
  await phone.createProject();
  await phone.importFile(csv(['Sample,Latitude,Longitude,Cu_ppm', ...rows].join('\n')));
  await phone.fill(/ID/, 'traverse 49999');
  await expect(phone.text('Northern traverse 49999')).toBeVisible();
  await expect(phone.text('50,000').first()).toBeVisible();
});
