import { expect, test } from './support/phone';
import { pairDuplicate, tableCell } from './support/tagging';

const SOILS = {
  name: 'soils.csv',
  content: 'Sample ID,Cu_ppm,Cu_LOD\nA1,100,2\nA2,130,2\nA3,<LOD,5\nA4,12500.5,2',
};

async function choose(phone, row, choice) {
  await phone.tap(row);
  await phone.control('radio', choice).click();
}

test('a threshold is validated, re-judges at once and can be reset', async ({ phone }) => {
  await phone.createProject();
  await phone.importFile(SOILS);
  await pairDuplicate(phone, 'A2', 'A1');
  await phone.openTab('QA/QC');
  await expect(phone.text('1 check fails')).toBeVisible();

  await phone.tap('Dataset options');
  await phone.tap('Settings');
  await phone.tap(/^QA\/QC thresholds/);
  await phone.fill('CRM fails beyond (± %)', '5');
  await phone.tap('Save');
  await expect(phone.text('This cannot be less than the warning limit.')).toBeVisible();
  await phone.tap('Reset');
  await expect(phone.control('textbox', 'CRM fails beyond (± %)')).toHaveValue('20');
  await phone.fill('Duplicate fails above (RPD %)', '26,5');
  await phone.tap('Save');
  await phone.sheet.waitFor({ state: 'detached' });
  await phone.tap('Back');
  await expect(phone.text('Nothing to re-shoot')).toBeVisible();
});

test('language, theme and default rule apply at once and are kept', async ({ phone }) => {
  await phone.createProject();
  await phone.tap('Settings');
  await choose(phone, /^Default LOD rule/, 'LOD');
  await choose(phone, /^Theme/, 'Light');
  await expect(phone.page.locator('body')).toHaveCSS('background-color', 'rgb(245, 247, 251)');
  await phone.tap('Back');
  await phone.importFile(SOILS);
  await expect(tableCell(phone, 'A3', 'Cu')).toHaveText('<5→ 5');
  await phone.tap('Back');
  await phone.tap('Settings');
  await choose(phone, /^Language/, 'Deutsch');
  await expect(phone.control('heading', 'Einstellungen')).toBeVisible();

  await phone.restart();
  await expect(phone.page.locator('body')).toHaveCSS('background-color', 'rgb(245, 247, 251)');
  await phone.tap(/^Hill 60/);
  await phone.tap(/^soils\.csv/);
  await expect(tableCell(phone, 'A4', 'Cu')).toHaveText('12.501');
});

test('the app follows the device’s language, and loads no other', async ({ phone }) => {
  await phone.restart({ locale: 'he-IL' });
  await expect(phone.page.locator('html')).toHaveAttribute('dir', 'rtl');
  const loaded = phone.requests.flatMap((url) => /\/([a-z]{2})-\w+\.js$/.exec(url)?.[1] ?? []);
  expect(new Set(loaded)).toEqual(new Set(['he']));
});
