import { expectAccessible } from './support/accessible';
import { expect, test } from './support/phone';

const EXAMPLE = 'examples/made-up-soil-survey.csv';

const drawing = (phone, title) => phone.control('img', title).locator('svg');
const figure = (phone, label) => phone.text(label).locator('..');

async function pick(phone, chip, role, choice) {
  await phone.tap(chip);
  await phone.sheet.getByRole(role, { name: choice }).first().click();
  await expect(phone.page.getByRole('dialog')).toHaveCount(0);
}

const showChart = (phone, kind) => pick(phone, /^Chart: /, 'radio', kind);

test('acceptance 8: Cu = 2 × Mo gives r and rho of 1.00, and short data says why', async ({
  phone,
}) => {
  const rows = [3, 41, 7, 7, 19.5, 120].map((mo, index) => `S${index},${2 * mo},${mo}`);
  await phone.createProject();
  await phone.importFile({ name: 'a.csv', content: ['Sample,Cu_ppm,Mo_ppm', ...rows].join('\n') });
  await phone.openTab('Charts');

  await showChart(phone, 'Correlation');
  await expect(drawing(phone, 'Correlation of Cu–Mo')).toContainText('Mo (ppm)');
  await expect(figure(phone, 'Pearson r')).toHaveText('Pearson r1.00');
  await expect(figure(phone, 'Spearman ρ')).toHaveText('Spearman ρ1.00');

  await showChart(phone, 'Traverse');
  await expect(drawing(phone, 'Traverse of Cu')).toContainText('Sample order');

  await showChart(phone, 'Pathfinder ratio');
  await expect(figure(phone, 'Median')).toHaveText('Median2');
  await pick(phone, 'Pathfinder ratio: Cu/Mo', 'radio', 'Au/As');
  await expect(phone.text('This dataset has no Au.')).toBeVisible();
  await expect(phone.button('Save to report')).toBeDisabled();
});

test('each chart is set up, drawn and saved to the report', async ({ phone }) => {
  await phone.createProject();
  await phone.importFile(EXAMPLE);
  await phone.openTab('Charts');

  await pick(phone, 'Bins: 20', 'checkbox', /^5$/);
  await phone.control('checkbox', 'Log scale').click();
  const bars = drawing(phone, 'Histogram of Cu').locator('path').nth(2);
  await expect(bars).toHaveAttribute('d', /^(M[^M]+Z){5}$/);
  await expect(drawing(phone, 'Histogram of Cu')).toContainText('1001,000');
  await phone.tap('Save to report');
  await expect(phone.button('Remove from report')).toBeVisible();
  await expectAccessible(phone);

  await showChart(phone, 'Box plot');
  await expect(figure(phone, 'Au median (ppm)')).toContainText('<LOD');
  await phone.tap(/^Selected elements: /);
  await phone.tap('Select all');
  await phone.tap('Done');
  await expect(phone.sheet.getByRole('alert')).toContainText('The limit is 12.');
  await phone.tap('Close');

  await showChart(phone, 'Traverse');
  await pick(phone, 'Element: Cu', 'checkbox', 'Mo');
  await expect(drawing(phone, 'Traverse of Mo')).toContainText('Distance along the samples (km)');

  await showChart(phone, 'Ternary');
  await pick(phone, 'Factor for Pb: ×1', 'radio', '×10');
  await expect(drawing(phone, /^Ternary diagram/)).toContainText('Pb ×10');
  await expect(phone.button('Save to report')).toBeEnabled();

  await showChart(phone, 'Histogram');
  await phone.tap('Remove from report');
  await expect(phone.button('Save to report')).toBeEnabled();
});
