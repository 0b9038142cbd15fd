import { DARK_PALETTE } from '../src/presentation/theme/palette';
import { expectAccessible } from './support/accessible';
import { expect, sharedFile, test } from './support/phone';
import { checkLine, expectCheck, listChecksOf, openChecks } from './support/qc';
import { assignCrm, closeSheet, pairDuplicate, setFallbackLod, tagAs } from './support/tagging';

async function openSurvey(phone, ...lines) {
  await phone.createProject();
  await phone.importFile({ name: 'day.csv', content: lines.join('\n') });
}

const chartOf = (phone, name) => phone.page.getByRole('img', { name });

/** Whether the chart's first marker of a colour lies within its green band or envelope. */
const isInGreen = (chart, colour) =>
  chart.evaluate(
    (view, [green, markerColour]) => {
      const [area, marker] = [
        `[fill="${green}"][fill-opacity="0.14"]`,
        `[fill="${markerColour}"][fill-opacity="1"]`,
      ].map((paint) => view.querySelector(`path${paint}`));
      const [x, y] = /^M([\d.]+) ([\d.]+)/.exec(marker.getAttribute('d')).slice(1).map(Number);
      return area.isPointInFill(new DOMPoint(x, y));
    },
    [DARK_PALETTE.success, colour],
  );

test('acceptance checks 5, 6 and 7: tagged by hand, with an LOD column', async ({ phone }) => {
  await openSurvey(
    phone,
    'Sample,Cu_ppm,Zn_ppm,Zn_LOD',
    'A,680.4,47,10',
    'B,,40,10',
    'S1,100,80,10',
    'S2,130,80,10',
    'S3,200,80,10',
    'S4,210,80,10',
  );
  await phone.openTab('QA/QC');
  await expect(phone.text('No QC samples')).toBeVisible();
  await phone.screenshot('qc-none');

  await assignCrm(phone, 'A', 'OREAS 45e');
  await openChecks(phone, 'CRMs');
  await expectCheck(phone, 'A', 'Cu', '90.0 %', 'Warning');
  await expect(chartOf(phone, 'Recovery of Cu in OREAS 45e')).toContainText('Warning');
  await expect(phone.text('-10.0 %')).toBeVisible();

  await tagAs(phone, 'B', 'Blank');
  await openChecks(phone, 'Blanks');
  await expectCheck(phone, 'B', 'Zn', '40 ppm', 'Limit 30 ppm', 'Fail');
  await expect(phone.text('S1 to S4')).toBeVisible();

  await pairDuplicate(phone, 'S2', 'S1');
  await pairDuplicate(phone, 'S4', 'S3');
  await openChecks(phone, 'Duplicates');
  await expectCheck(phone, 'S2', 'Cu', '26.1 %', 'Fail');
  await expectCheck(phone, 'S4', 'Cu', '4.9 %', 'Pass');
  const scatter = chartOf(phone, 'Cu in each duplicate');
  await expect(scatter).toContainText('Pass');
  expect(await isInGreen(scatter, DARK_PALETTE.danger)).toBe(false);
  expect(await isInGreen(scatter, DARK_PALETTE.success)).toBe(true);
});

test('acceptance check 6 with a Vanta file and a typed fallback; the blank’s elements and offered pairs', async ({
  phone,
}) => {
  await openSurvey(
    phone,
    'Instrument Serial Num,Reading #,Method Name,Units,Zn Concentration,Zn Error1s,Sample ID',
    ...['40,6,blank', '300,6,S1', '310,6,S1', '500,6,S2', '900,6,S2B'].map(
      (cells, index) => `800000,${index + 1},Geochem,PPM,${cells}`,
    ),
  );
  await openChecks(phone, 'Blanks');
  await expectCheck(phone, 'blank', 'Zn', 'Limit 54 ppm', 'Pass');
  await setFallbackLod(phone, 'Zn', 10);
  await openChecks(phone, 'Blanks');
  await expectCheck(phone, 'blank', 'Zn', 'Limit 30 ppm', 'Fail');
  await expect(phone.text('Re-shoot 4 samples')).toBeVisible();

  await phone.tap(/^The blank’s own elements/);
  await phone.control('checkbox', 'Zn').click();
  await phone.tap('Done');
  await expectCheck(phone, 'blank', 'Zn', 'Not assessed', 'The blank is made of this element.');

  await phone.openTab('Duplicates');
  await phone.tap('Review pairs');
  await phone.screenshot('qc-offered');
  await phone.tap('Confirm 2 pairs');
  await expectCheck(phone, 'S2B', 'Zn', '57.1 %', 'Fail');
  await expectCheck(phone, 'S1', 'Zn', '3.3 %', 'Pass');
  await expect(phone.button('Review pairs')).toHaveCount(0);
});

test('the example says what to re-shoot, leads to the failure and follows the thresholds', async ({
  phone,
}) => {
  await phone.tap('Open a made-up example');
  await phone.openTab('QA/QC');
  await expect(phone.text('Re-shoot 68 samples')).toBeVisible();
  await expect(phone.text('L02-017 to L03-017')).toBeVisible();
  await expect(phone.text('327/340')).toBeVisible();
  await expect(phone.text('20 samples, an insertion rate of 5.0 %')).toBeVisible();
  await expectAccessible(phone);

  await phone.tap(/^L02-017 to L03-017/);
  await expect(phone.sheet.getByText(/\(no\./)).toHaveCount(34);
  await phone.screenshot('qc-range');
  await closeSheet(phone);

  await checkLine(phone, 'OREAS 501c', 'Cu').click();
  await expect(phone.control('heading', 'OREAS 501c · Cu')).toBeVisible();
  await closeSheet(phone);

  await phone.tap('Back');
  await phone.tap('Settings');
  await phone.tap(/^QA\/QC thresholds/);
  await phone.fill('CRM fails beyond (± %)', '30');
  await phone.tap('Save');
  await expect(phone.page.getByRole('dialog')).toHaveCount(0);
  await phone.tap('Back');
  await phone.tap(/^made-up-soil-survey/);
  await phone.openTab('QA/QC');
  await expect(phone.text('Re-shoot 34 samples')).toBeVisible();
});

test('real Vanta and Niton files give their verdicts untagged, after a restart', async ({
  phone,
}) => {
  const files = ['real/vanta-oreas.csv', 'real/niton-xl3t-qc.txt'].map(sharedFile);
  await phone.createProject();
  for (const file of files) {
    await phone.importFile(file);
    await phone.tap('Back');
  }
  await phone.restart();
  await phone.tap(/^Hill 60/);

  await phone.tap(/^vanta-oreas/);
  await openChecks(phone, 'CRMs');
  await phone.screenshot('qc-vanta');
  for (const [sampleId, element, ...texts] of [
    ['oreas 45e', 'K', '56.9 %', 'Fail'],
    ['oreas 45e', 'Ni', '82.8 %', 'Warning'],
    ['oreas 45e', 'Bi', 'Fail', 'Near LOD'],
    ['oreas 45e', 'Au', 'Not assessed'],
    ['oreas 24b', 'Zn', '104.8 %', 'Pass'],
    ['oreas 24b', 'Ca', '69.4 %', 'Fail'],
    ['oreas 45e', 'Cu', '102.2 %', 'Pass'],
  ]) {
    await listChecksOf(phone, element);
    await expectCheck(phone, sampleId, element, ...texts);
  }
  await phone.tap('Show more');
  await expectCheck(phone, 'oreas 501b', 'Cu', 'No certificate');
  await expectCheck(phone, 'oreas 502b', 'Cu', 'No certificate');
  await phone.openTab('Blanks');
  await expectCheck(phone, 'sio2 blank', 'Fe', '46 ppm', 'Limit 54 ppm', 'Pass');
  await listChecksOf(phone, 'Si');
  await expectCheck(phone, 'sio2 blank', 'Si', 'Not assessed');

  await phone.tap('Back');
  await phone.tap(/^niton-xl3t-qc/);
  await openChecks(phone, 'Blanks');
  await phone.screenshot('qc-niton');
  await listChecksOf(phone, 'Cu');
  await expectCheck(phone, 'branco', 'Cu', 'Fail');
  await expect(phone.page.getByRole('button', { name: /^Cu branco \(.*Fail$/ })).toHaveCount(1);
});
