import { expect } from './phone';

const startingWith = (text) => new RegExp(`^${text.replace(/[.*+?^${}()|[\]\\]/g, '\\$&')}`);

export async function closeSheet(phone) {
  await phone.tap('Close');
  await expect(phone.page.getByRole('dialog')).toHaveCount(0);
}

/** A reading in the Table tab. Its name is "ID, element: value", then "→ substitute". */
export const tableCell = (phone, sampleId, element) =>
  phone.button(startingWith(`${sampleId}, ${element}: `));

export async function openSample(phone, sampleId) {
  await phone.openTab('Table');
  await phone.page
    .getByRole('group', { name: 'Samples' })
    .getByText(sampleId, { exact: true })
    .first()
    .click();
}

export async function choose(phone, name) {
  await phone.control('radio', name).click();
  await expect(phone.control('radio', name)).toBeChecked();
}

/** `type` is as shown: Routine, Original, Duplicate, CRM or Blank. */
export async function tagAs(phone, sampleId, type) {
  await openSample(phone, sampleId);
  await choose(phone, type);
  await closeSheet(phone);
}

async function tagAndPick(phone, sampleId, type, rowTitle, picked) {
  await openSample(phone, sampleId);
  await choose(phone, type);
  await phone.tap(startingWith(rowTitle));
  await phone.control('radio', startingWith(picked)).click();
  await expect(phone.button(startingWith(rowTitle))).toContainText(picked);
  await closeSheet(phone);
}

export const assignCrm = (phone, sampleId, crmName) =>
  tagAndPick(phone, sampleId, 'CRM', 'Reference material', crmName);

export const pairDuplicate = (phone, duplicateId, originalId) =>
  tagAndPick(phone, duplicateId, 'Duplicate', 'Duplicate of', originalId);

/** `rule` is as shown: LOD/2, LOD or Zero. */
export async function setLodRule(phone, rule) {
  await phone.openTab('Cleaning');
  await choose(phone, rule);
}

export async function setFallbackLod(phone, element, lod) {
  await phone.openTab('Cleaning');
  await phone.tap(startingWith(`${element}: `));
  await phone.fill('Fallback LOD (ppm)', String(lod));
  await phone.tap('Save');
  await expect(phone.page.getByRole('dialog')).toHaveCount(0);
}
