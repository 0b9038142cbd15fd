import { setWritesFailing } from './support/failingWrites';
import { expect, test } from './support/phone';

const SOILS = {
  name: 'soils.csv',
  content:
    'Sample ID,Latitude,Longitude,Cu_ppm\nS1,-31.1,119.1,40\nS2,-31.2,119.2,ND\nS3,-31.3,119.3,70',
};

/** Two taps in one turn of the event loop, before the screen can answer the first. */
const doubleTap = (phone, name) =>
  phone.button(name).evaluate((button) => {
    button.click();
    button.click();
  });

/** The first try fails and must keep what was typed. The second, a double tap, succeeds. */
async function failThenSave(phone, typed, save = 'Save') {
  for (const [label, text] of Object.entries(typed)) await phone.fill(label, text);
  await setWritesFailing(phone, true);
  await phone.tap(save);
  const error = phone.page.getByRole('alert').filter({ hasText: 'constraint failed' });
  await expect(error.first()).toBeVisible();
  for (const [label, text] of Object.entries(typed))
    await expect(phone.control('textbox', label)).toHaveValue(text);
  await setWritesFailing(phone, false);
  await doubleTap(phone, save);
  await expect(error).toHaveCount(0);
  await expect(phone.page.getByRole('dialog')).toHaveCount(0);
}

const cards = (phone, name) => phone.page.getByRole('button', { name: `Actions for ${name}` });

test('a failed write keeps a project, import, LOD or pin, and a double tap stores it once', async ({
  phone,
}) => {
  await phone.tap('Create your first project');
  await failThenSave(phone, { 'Project name': 'Hill 60' });

  await phone.pickFile('Import CSV', SOILS);
  await failThenSave(phone, {}, 'Confirm');
  await phone.openTab('Cleaning');
  await phone.tap(/^Cu: /);
  await failThenSave(phone, { 'Fallback LOD (ppm)': '8' });
  await expect(phone.text('Fallback LOD: 8 ppm')).toBeVisible();
  await phone.tap('Back');
  await expect(cards(phone, 'soils.csv')).toHaveCount(1);

  await phone.openTab('Pins');
  await phone.tap('Add a pin by coordinates');
  await failThenSave(phone, { Label: 'Gossan', Latitude: '-31.5', Longitude: '119.5' });
  await expect(cards(phone, 'Gossan')).toHaveCount(1);

  await phone.tap('Back');
  await expect(cards(phone, 'Hill 60')).toHaveCount(1);
  await phone.tap('Actions for Hill 60');
  await phone.tap('Delete');
  await phone.text('Delete “Hill 60”?').waitFor();
  await failThenSave(phone, {}, 'Delete');
  await expect(phone.text('No projects yet')).toBeVisible();
});

test('a failed write keeps thresholds, a tile server or a CRM', async ({ phone }) => {
  await phone.tap('Settings');
  await phone.tap(/^QA\/QC thresholds/);
  await failThenSave(phone, { 'Duplicate fails above (RPD %)': '30' });
  await expect(phone.button(/^QA\/QC thresholds/)).toContainText('RPD 30 %');

  await phone.tap('Map sources and cache');
  await phone.tap(/^Street tile server/);
  await failThenSave(phone, { Credit: 'Our own survey' });
  await phone.tap('Back');

  await phone.tap('CRM library');
  await phone.tap(/^OREAS 45e/);
  await phone.tap('Make a copy');
  await failThenSave(phone, { Name: 'Site standard' });
  await phone.restart();
  await phone.tap('Settings');
  await phone.tap('CRM library');
  await expect(phone.text('Site standard')).toHaveCount(1);
});
