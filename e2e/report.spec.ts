import { expect, test } from './support/phone';
import { failNextWrite, storedDocuments } from './support/documents';

const EXAMPLE = 'examples/made-up-soil-survey.csv';

async function saveChart(phone) {
  await phone.tap('Save to report');
  await phone.button('Remove from report').waitFor();
}

test('acceptance 10: a report with two charts opens full screen and is shared', async ({
  phone,
}) => {
  await phone.createProject();
  await phone.importFile(EXAMPLE);
  await phone.openTab('Charts');
  await saveChart(phone);
  await phone.control('checkbox', 'Log scale').click();
  await saveChart(phone);
  await phone.openTab('Report');
  await phone.fill('Author', 'R. Okoye');
  await phone.screenshot('report-settings');
  await phone.tap('Generate');

  const frame = phone.page.getByTitle('Hill 60: pXRF field report');
  const pages = frame.contentFrame();
  await expect(pages.getByText('R. Okoye')).toBeVisible();
  await expect(pages.getByRole('img', { name: /^Histogram of/ })).toHaveCount(2);
  await expect.poll(async () => Math.round((await frame.boundingBox()).width)).toBe(390);
  expect((await frame.boundingBox()).height).toBeGreaterThan(700);
  await phone.screenshot('report-viewer');

  // A headless browser has no print window, so the pages that Share prints are printed here.
  const printed = phone.page.evaluate(
    () =>
      new Promise((resolve) => {
        const watch = ({ target: { contentWindow: view } }) => {
          view.print = () => resolve(`<!DOCTYPE html>${view.document.documentElement.outerHTML}`);
        };
        document.addEventListener('load', watch, true);
      }),
  );
  await phone.tap('Share');
  const html = await printed;
  const pageCount = await pages.locator('.page').count();
  const printer = await phone.context.newPage();
  await printer.setContent(html);
  const pdf = (await printer.pdf({ preferCSSPageSize: true })).toString('latin1');
  await printer.close();
  expect(pageCount).toBeGreaterThan(3);
  expect(pdf.match(/\/MediaBox \[0 0 59[45]\.?\d* 84[12]\.?\d*\]/g)).toHaveLength(pageCount);

  await phone.tap('Back');
  await phone.screenshot('report-listed');
  await phone.control('checkbox', /Log scale/).scrollIntoViewIfNeeded();
  await phone.screenshot('report-charts');
});

test('a failure keeps the settings; a report outlasts a restart, until deleted', async ({
  phone,
}) => {
  await phone.createProject();
  await phone.importFile({ name: 'day.csv', content: 'ID,Cu_ppm\nA,12\nB,30\n' });
  await phone.openTab('Report');
  await phone.fill('Title', ' ');
  await phone.tap('Generate');
  await expect(phone.text('Fill this in.')).toBeVisible();
  await phone.fill('Title', '<b>Day 1</b>');
  await phone.control('checkbox', 'Cleaning').click();

  await failNextWrite(phone);
  await phone.tap('Generate');
  await expect(phone.page.getByRole('alert')).toContainText('no room left');
  await expect(phone.control('textbox', 'Title')).toHaveValue('<b>Day 1</b>');
  expect(await storedDocuments(phone)).toEqual([]);
  await phone.screenshot('report-failed');

  const reopen = async () => {
    await phone.restart();
    await phone.tap(/^Hill 60/);
    await phone.tap(/^day\.csv/);
    await phone.openTab('Report');
  };
  const heading = () => phone.page.frameLocator('iframe').getByRole('heading', { level: 1 });
  await reopen();
  await expect(phone.control('checkbox', 'Cleaning')).not.toBeChecked();
  await phone.tap('Generate');
  await expect(heading()).toHaveText('<b>Day 1</b>');

  await reopen();
  await phone.tap(/^<b>Day 1/);
  await expect(heading()).toHaveText('<b>Day 1</b>');
  expect(await storedDocuments(phone)).toEqual(['b-Day-1-b.html']);
  await phone.tap('Back');
  await phone.tap('Actions for <b>Day 1</b>');
  await phone.tap('Delete');
  await phone.text('Delete “<b>Day 1</b>”?').waitFor();
  await phone.tap('Delete');
  await expect(phone.text('Reports')).toBeHidden();
  expect(await storedDocuments(phone)).toEqual([]);
});
