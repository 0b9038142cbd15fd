import { expectAccessible } from './support/accessible';
import { expect, test } from './support/phone';
import { setFallbackLod, setLodRule, tableCell } from './support/tagging';

const WITH_LOD_COLUMN = `Sample ID,Cu_ppm,Cu LOD,Zn_ppm
S1,<LOD,10,50
S2,20,10,60
S3,35,10,70
Blank,900,10,1
`;

const VANTA = `Instrument Serial Num,Reading #,Method Name,Units,Cu Concentration,Cu Error1s,Zn Concentration,Zn Error1s,Sample ID
800000,1,Geochem(3-Beam),PPM,<LOD,,50,2,S1
800000,2,Geochem(3-Beam),PPM,20,1,60,2,S2
800000,3,Geochem(3-Beam),PPM,35,1,70,2,S3
`;

const table = (phone) => phone.page.getByRole('group', { name: 'Stats' });

/** Cells run n, min, max, mean, median, SD and P90. The last are drawn once the table is nudged. */
async function expectRow(phone, cells) {
  await phone.openTab('Stats');
  await expect(async () => {
    await table(phone).hover();
    await phone.page.mouse.wheel(80, 0);
    await phone.page.mouse.wheel(-80, 0);
    await expect(table(phone)).toContainText(cells.replaceAll(' ', ''), { timeout: 1_000 });
  }).toPass({ timeout: 15_000 });
}

async function expectCleanedCu(phone, value) {
  await phone.openTab('Table');
  await expect(tableCell(phone, 'S1', 'Cu')).toContainText(`→ ${value}`);
}

async function expectRuleToRefresh(phone) {
  await setLodRule(phone, 'LOD/2');
  await expectCleanedCu(phone, 5);
  await expectRow(phone, 'Cu 3 5<LOD 35 20 20 15 32');
  await setLodRule(phone, 'Zero');
  await expectCleanedCu(phone, 0);
  await expectRow(phone, 'Cu 3 0<LOD 35 18.33 20 17.56 32');
}

test('acceptance 4: the LOD rule refreshes the statistics of the chosen types', async ({
  phone,
}) => {
  await phone.createProject();
  await phone.importFile({ name: 'lod-column.csv', content: WITH_LOD_COLUMN });
  await expectRuleToRefresh(phone);
  await expectAccessible(phone);
  await phone.page.mouse.move(250, 400);
  await phone.page.mouse.wheel(2_000, 0);
  await expect(table(phone)).toContainText('17.56 32 33.5 1'.replaceAll(' ', ''));
  await phone.page.mouse.wheel(-2_000, 0);

  await phone.tap('Routine');
  await phone.control('checkbox', 'Blank').click();
  await phone.control('checkbox', 'Routine').click();
  await phone.tap('Done');
  await expectRow(phone, 'Cu 1 900 900 900 900 — 900');

  await phone.tap('Blank');
  await phone.control('checkbox', 'Blank').click();
  await phone.control('checkbox', 'CRM').click();
  await phone.tap('Done');
  await expect(phone.text('No samples of these types')).toBeVisible();
});

test('acceptance 4: a Vanta non-detect counts once its fallback LOD is typed', async ({
  phone,
}) => {
  await phone.createProject();
  await phone.importFile({ name: 'vanta.csv', content: VANTA });
  await expectRow(phone, 'Cu 2 20 35 27.5');
  await setFallbackLod(phone, 'Cu', 10);
  await expectRuleToRefresh(phone);
});
