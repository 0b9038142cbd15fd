import { readFileSync } from 'node:fs';
import Papa from 'papaparse';
import { HOSTILE, importedSurvey } from '@/application/exports/__tests__/importedSurvey';
import { REPORT_SECTIONS } from '@/domain/reports/report';
import { madeUpSurvey } from '../../../../scripts/madeUpSurvey';
import { createFormats } from '../../i18n/formats';
import { ENGLISH } from '../../i18n/wording';
import { reportHtml } from '../reportHtml';
import { de } from 'date-fns/locale/de';

const EXAMPLE = readFileSync('examples/made-up-soil-survey.csv');
const SMALL = `ID,Lat,Lon,Cu_ppm,Cu_LOD
A,-31.5,121.5,1234.5,10
B,-31.501,121.5,<LOD,10
BLANK,,,40,10
C,-31.502,121.501,20,10
`;
const DRAFT = { title: 'Day 1', author: '', sections: [...REPORT_SECTIONS], leftOutChartIds: [] };
const histogram = (element) => ({
  kind: 'histogram',
  elements: [element],
  params: { bins: 10, isLog: false },
});

async function generate({ app, dataset, files }, changes = {}, wording = ENGLISH) {
  const layOut = (contents) => reportHtml(contents, wording);
  const report = await app.reports.generate(dataset.id, { ...DRAFT, ...changes }, layOut);
  const html = files.get(report.filePath);
  const text = html.replace(/<style>.*<\/style>/s, '').replace(/(<[^>]*>|\s)+/g, ' ');
  return { report, html, text, pages: html.split('<section class="page">').slice(1) };
}

describe('the pages', () => {
  test('open with the answer, and hold the figures of the tabs', async () => {
    const { text } = await generate(await importedSurvey(SMALL));
    expect(text).toMatch(/1 Summary and method Re-shoot 3 samples/);
    expect(text).toContain('A to C 1–4 3 BLANK (no. 3) read 40 ppm of Cu.');
    expect(text).toContain('Cu 3 5* 1,235 419.8 20');
    expect(text).toContain('UTM zone 51S');
    expect(text).not.toMatch(/complian|NaN|undefined|\{\{/i);
  });

  test('hold only the chosen sections and charts', async () => {
    const survey = await importedSurvey(EXAMPLE);
    const { charts } = survey.app;
    await charts.save(survey.dataset.id, histogram('Cu'));
    const zinc = await charts.save(survey.dataset.id, histogram('Zn'));
    const draft = { sections: ['pins', 'charts'], leftOutChartIds: [zinc.id] };
    const { html, text, report } = await generate(survey, draft);
    expect(html.match(/(?<=<h2>)[^<]*/g)).toEqual(['1\u2003Charts', '2\u2003Pins']);
    expect(text).toContain('Histogram of Cu');
    expect(report.chartSpecs).toEqual([histogram('Cu')]);
  });

  test('repeat the header of a long table, and say what was left out', async () => {
    const survey = await importedSurvey(SMALL);
    for (let index = 0; index < 205; index++) {
      const pin = { label: `P${index}`, note: '', lat: 0, lon: index / 2 };
      await survey.app.pins.save(survey.project.id, pin);
    }
    const { pages, text } = await generate(survey, { sections: ['pins'] });
    expect(pages.length).toBeGreaterThan(3);
    for (const page of pages) expect(page).toMatch(/<thead>.*Label.*<\/tbody><\/table>/s);
    expect(text).toContain('Only the first 200 of 205 are listed.');
    expect(text).toContain(`Page ${pages.length} of ${pages.length}`);
  });

  test('stay few for a large survey', async () => {
    const { pages } = await generate(await importedSurvey(madeUpSurvey({ rows: 8000 })));
    expect(pages.length).toBeLessThan(16);
  });

  test('follow the language’s numbers and direction, with drawings left to right', async () => {
    const wording = { ...ENGLISH, direction: 'rtl', formats: createFormats('de', de) };
    const { html, text } = await generate(await importedSurvey(SMALL), {}, wording);
    expect(text).toContain('1.235 419,8');
    expect(html).toMatch(/<html [^>]*dir="rtl"/);
    expect(html).toMatch(/<div dir="ltr"[^>]*><svg/);
  });

  test('keep hostile text as text in every place', async () => {
    const row = { Lat: -31, Lon: 121, Cu_ppm: 90, Cu_LOD: 1, Method: HOSTILE, Zn_ppm: 4 };
    const content = Papa.unparse([
      { ID: HOSTILE, 'Sample type': '', ...row },
      { ID: `${HOSTILE}2`, 'Sample type': 'blank', ...row },
      { ID: `${HOSTILE}3`, 'Sample type': 'crm', ...row, Zn_ppm: 'x<script>' },
    ]);
    const survey = await importedSurvey(content, { projectName: HOSTILE, fileName: HOSTILE });
    const pin = { label: HOSTILE, note: HOSTILE, lat: -31, lon: 121 };
    await survey.app.pins.save(survey.project.id, pin);
    const { html, report } = await generate(survey, { title: `../${HOSTILE}`, author: HOSTILE });
    expect(html).not.toContain('<script');
    expect(html.match(/&lt;script&gt;/g).length).toBeGreaterThan(10);
    expect(report.filePath).toMatch(/^datasets\/[\w-]+\/reports\/[\w-]+\/[\w-]+\.html$/);
  });
});

describe('the files', () => {
  test('a failed print leaves no report and no file, and keeps the settings', async () => {
    const survey = await importedSurvey(SMALL);
    const { app, ports, dataset, files } = survey;
    await app.reports.keepDraft(dataset.id, DRAFT);
    ports.printer.print = async (_, path) => {
      files.set(path, 'half');
      throw new Error('No renderer');
    };
    await expect(generate(survey)).rejects.toThrow('No renderer');
    expect([files.size, await app.reports.list(dataset.id)]).toEqual([0, []]);
    expect(await app.reports.draft(dataset.id)).toEqual(DRAFT);
  });

  test('reports are listed newest first, and deleting one deletes only its file', async () => {
    const survey = await importedSurvey(SMALL);
    const { app, dataset, files, shared } = survey;
    const [first, second] = [(await generate(survey)).report, (await generate(survey)).report];
    expect(await app.reports.list(dataset.id)).toEqual([second, first]);
    await app.reports.remove(first);
    await app.reports.share(second.id);
    expect([[...files.keys()], shared]).toEqual([[second.filePath], [second.filePath]]);
  });

  test('a report whose file is gone says so', async () => {
    const survey = await importedSurvey(SMALL);
    const { report } = await generate(survey);
    survey.files.clear();
    await expect(survey.app.reports.open(report.id)).rejects.toMatchObject({ reason: 'fileGone' });
  });

  test.each([
    ['dataset', ({ app, dataset }) => app.datasets.remove(dataset.id)],
    ['project', ({ app, project }) => app.projects.remove(project.id)],
  ])('deleting a %s deletes its reports and exports', async (_, remove) => {
    const survey = await importedSurvey(SMALL);
    await generate(survey);
    await survey.app.exports.share(survey.dataset, 'kml');
    expect(survey.files.size).toBe(2);
    await remove(survey);
    expect(survey.files.size).toBe(0);
  });
});
