import { readFileSync } from 'node:fs';

const escaped = (text) => text.replace(/[.*+?^$()|[\]\\]/g, '\\$&');

/** Gives, for a translation key, a pattern that matches the start of its text. */
function patternsOf(language) {
  const texts = JSON.parse(readFileSync(`src/presentation/i18n/locales/${language}.json`, 'utf8'));
  return (key, ending = '') => {
    const text = key.split('.').reduce((group, name) => group[name], texts);
    return new RegExp(`^[\\u200e\\u200f]?${escaped(text).replace(/\{\{.*?\}\}/g, '.*')}${ending}`);
  };
}

/** Sets the stored theme and language, as Settings does, and starts the app again. */
export async function startIn(phone, preferences, viewport = { width: 360, height: 740 }) {
  await phone.page.setViewportSize(viewport);
  await phone.page.evaluate(
    (all) => Object.entries(all).forEach(([name, value]) => localStorage.setItem(name, value)),
    preferences,
  );
  await phone.page.reload();
}

/** A day's work with the example survey, from an empty app. `look(name)` is called on every screen. */
export async function tour(phone, language, look) {
  const words = patternsOf(language);
  const { page } = phone;
  const tap = (key) => phone.tap(words(key));
  const press = (key) => phone.tap(words(key, '$'));
  const openTab = (key) => phone.openTab(words(key));
  const closeSheet = async () => {
    await press('common.close');
    await phone.sheet.waitFor({ state: 'detached' });
  };
  const visit = async (name, landmark) => {
    await (typeof landmark === 'string' ? phone.text(words(landmark)).first() : landmark).waitFor();
    await page.getByRole('progressbar').first().waitFor({ state: 'detached' });
    await look(name);
  };
  const visitAndReturn = async (name, landmark) => {
    await visit(name, landmark);
    await press('common.back');
  };

  await visit('projects-empty', 'projects.emptyTitle');
  await tap('projects.example');
  const cell = phone.button(/^L01-001, Cu: /);
  await visit('table', cell);
  await cell.click();
  await visit('sample', 'sample.rawText');
  await closeSheet();
  await openTab('dataset.tabs.Cleaning');
  await visit('cleaning', 'cleaning.byElement');
  await openTab('dataset.tabs.Qc');
  await visit('qc', 'qc.reshootList');
  for (const kind of ['crm', 'blank', 'duplicate']) {
    await openTab(`qc.kind.${kind}`);
    await phone.control('tab', words(`qc.kind.${kind}`)).evaluate((tab) => tab.scrollIntoView());
    await visit(`qc-${kind}`, `qc.listTitle.${kind}`);
  }
  await openTab('dataset.tabs.Stats');
  await visit('stats', 'stats.columns.min');
  await openTab('dataset.tabs.Charts');
  await tap('charts.save');
  await visit('charts', 'charts.remove');
  await openTab('dataset.tabs.Map');
  await visit('map', phone.control('group', words('map.legend')).getByRole('checkbox').first());
  await tap('map.options');
  await visit('map-options', 'map.showQc');
  await closeSheet();
  await openTab('dataset.tabs.Report');
  await visit('report', 'report.include');
  await press('report.generate');
  await visitAndReturn('report-viewer', phone.button(words('common.share')));
  await press('dataset.export');
  await visit('export', 'exports.contents');
  await Promise.all([page.waitForEvent('download'), press('common.share')]);
  await press('common.back');
  await tap('dataset.options');
  await visit('dataset-menu', 'dataset.showIn');
  await tap('dataset.addPositions');
  await visitAndReturn('positions', 'positions.placement.centre');

  await press('common.back');
  await visit('project', phone.button(/^made-up-soil-survey/));
  await phone.pickFile(words('project.importCsv'), 'examples/made-up-soil-survey.csv');
  await visitAndReturn('import-preview', 'positions.placement.centre');
  await openTab('project.pins');
  await visit('pins', 'pins.emptyTitle');
  await tap('pins.addByCoordinates');
  await visit('pin-editor', 'pins.note');
  await closeSheet();
  await press('common.back');
  await visit('projects', 'projects.modified');

  await press('settings.title');
  await visit('settings', 'settings.thresholds');
  await tap('settings.thresholds');
  await visit('thresholds', 'settings.threshold.blankFactor');
  await closeSheet();
  await tap('settings.mapSources');
  await visitAndReturn('map-sources', 'tiles.clearCache');
  await tap('privacy.title');
  await visitAndReturn('privacy', 'privacy.stored.title');
  await tap('about.title');
  await visitAndReturn('about', 'about.credits');
  await tap('settings.crmLibrary');
  await visit('crm-library', 'crms.builtIn');
  await phone.tap(/^NIST/);
  await visit('crm-detail', 'crms.unchecked');
  await tap('crms.copy');
  await visit('crm-editor', 'crms.nameHint');
}
