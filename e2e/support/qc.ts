import { expect } from './phone';

/** The QA/QC tab's line for one sample and element. */
export const checkLine = (phone, sampleId, element) =>
  phone.page
    .getByRole('button')
    .filter({ has: phone.page.getByText(element, { exact: true }) })
    .filter({ hasText: `${sampleId} (no.` })
    .first();

export async function expectCheck(phone, sampleId, element, ...texts) {
  for (const text of texts) await expect(checkLine(phone, sampleId, element)).toContainText(text);
}

/** `kind` is as shown: CRMs, Blanks or Duplicates. */
export async function openChecks(phone, kind) {
  await phone.openTab('QA/QC');
  await phone.openTab(kind);
}

/** `scope` is an element, "Selected elements" or "All elements". */
export async function listChecksOf(phone, scope) {
  await phone.tap(/^Checks: /);
  await phone.control('radio', scope).click();
  await expect(phone.page.getByRole('dialog')).toHaveCount(0);
}
