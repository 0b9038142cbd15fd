import { expect, test } from './support/phone';
import { expectCheck, openChecks } from './support/qc';

async function openLibrary(phone) {
  await phone.tap('Settings');
  await phone.tap('CRM library');
}

async function finishValue(phone) {
  await phone.tap('Done');
  await expect(phone.page.getByRole('dialog')).toHaveCount(0);
}

test('built-in CRMs are read-only, and a copy can be edited', async ({ phone }) => {
  await openLibrary(phone);
  await phone.screenshot('crms-library');
  await phone.tap(/^NIST SRM 2710a/);
  await expect(phone.text(/not been checked against NIST’s certificate/)).toBeVisible();
  await expect(phone.text('± 4000')).toBeVisible();
  await phone.screenshot('crms-nist');
  await phone.tap('Back');

  await phone.tap(/^OREAS 45e/);
  await expect(phone.text('756 ppm').locator('xpath=../../..')).toHaveText(
    'CuFusion ICP756 ppmSD 44',
  );
  await expect(phone.text(/DataPack/)).toBeVisible();
  await expect(phone.button('Edit')).toHaveCount(0);

  await phone.tap('Make a copy');
  await phone.fill('Name', 'oreas45E');
  await phone.tap('Save');
  await expect(phone.text('The library already has a CRM of this name.')).toBeVisible();
  await phone.fill('Name', 'Pit laterite');
  await phone.screenshot('crms-editor');
  await phone.tap(/^Cu 756/);
  await phone.fill('Certified value', '780');
  await finishValue(phone);
  await phone.tap(/^Ag /);
  await phone.tap('Remove');
  await phone.tap('Back');
  await phone.tap('Cancel');
  await phone.tap('Save');
  await expect(phone.text('60 elements')).toBeVisible();
  await phone.screenshot('crms-library-custom');

  await phone.restart();
  await openLibrary(phone);
  await phone.tap(/^Pit laterite/);
  await expect(phone.text('780 ppm')).toBeVisible();
  await phone.tap('Edit');
  await phone.fill('Name', 'Pit 2 laterite');
  await phone.tap('Save');
  await expect(phone.control('heading', 'Pit 2 laterite')).toBeVisible();
});

test('a sample with no certificate gets one, and deleting it says what is affected', async ({
  phone,
}) => {
  await phone.createProject();
  await phone.importFile({
    name: 'day.csv',
    content: 'Sample,Cu_ppm\nOREAS 45d-1,370\nS1,55\noreas45d 2,260\nSTD 9,38',
  });
  await openChecks(phone, 'CRMs');
  await phone.tap(/^OREAS 45d 2 samples/);
  await phone.screenshot('qc-uncertified');
  await phone.tap('Create a certificate');
  await expect(phone.control('textbox', 'Name')).toHaveValue('OREAS 45d');
  await phone.tap('Save');
  await expect(phone.text('Add at least one element.')).toBeVisible();

  await phone.tap('Add an element');
  await phone.fill('Element', 'Cx');
  await phone.fill('Certified value', '0.0371');
  await phone.control('radio', '%').click();
  await phone.tap('Done');
  await expect(phone.text('Enter an element’s symbol, such as Cu.')).toBeVisible();
  await phone.screenshot('crms-value');
  await phone.fill('Element', 'cu');
  await finishValue(phone);
  await phone.tap('Save');
  await expectCheck(phone, 'OREAS 45d-1', 'Cu', '99.7 %', 'Pass');
  await expectCheck(phone, 'oreas45d 2', 'Cu', '70.1 %', 'Fail');

  await phone.tap(/^STD 9 1 sample/);
  await phone.control('radio', 'OREAS 24b').click();
  await expectCheck(phone, 'STD 9', 'Cu', '100.0 %', 'Pass');

  await phone.tap('Back');
  await openLibrary(phone);
  await phone.tap('Actions for OREAS 45d');
  await phone.tap('Delete');
  await expect(phone.sheet).toContainText('2 samples in day.csv (Hill 60)');
  await phone.screenshot('crms-delete');
  await phone.tap('Delete');
  await expect(phone.page.getByRole('dialog')).toHaveCount(0);
  await phone.tap('Back');
  await phone.tap('Back');
  await phone.tap(/^day\.csv/);
  await openChecks(phone, 'CRMs');
  await expectCheck(phone, 'oreas45d 2', 'Cu', 'No certificate');
});
