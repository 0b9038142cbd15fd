import { documentName } from '@/domain/exports/documentName';
import { orGone, Refusal } from '@/domain/refusal';
import {
  type Report,
  type ReportDraft,
  reportFolder,
  reportSettings,
} from '@/domain/reports/report';
import { createTaskQueue } from '@/domain/taskQueue';
import type { Work } from '@/domain/work';
import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';
import { fillFolder } from '../exports/fillFolder';
import { checkpointFor, type Pacing, runPaced } from '../pacing';
import { touchProject } from '../projects/touchProject';
import { type ContentPorts, gatherContents, type ReportContents } from './reportContents';
import { stageOf } from './stageOf';

/** Each takes an equal share of `generate`'s progress. */
export const REPORT_STEPS = ['gather', 'layOut', 'print'] as const;

/** Turns a report's contents into HTML, in the user's language. */
export type LayOut = (contents: ReportContents) => Work<string>;

export interface ReportUseCases {
  /** Null until the user has changed a setting. */
  draft(datasetId: string): Promise<ReportDraft | null>;
  keepDraft(datasetId: string, draft: ReportDraft): Promise<void>;
  /** All or nothing: a failure leaves neither a file nor an entry in the list. */
  generate(datasetId: string, draft: ReportDraft, layOut: LayOut, pacing?: Pacing): Promise<Report>;
  /** Newest first. */
  list(datasetId: string): Promise<Report[]>;
  open(reportId: string): Promise<Report & { uri: string }>;
  share(reportId: string): Promise<void>;
  remove(report: Report): Promise<void>;
}

export function reportUseCases(
  ports: ContentPorts & Pick<Ports, 'reports' | 'reportDrafts' | 'documents' | 'printer'>,
  basics: BasicUseCases,
): ReportUseCases {
  const { reports, reportDrafts, savedCharts, documents, printer, system } = ports;
  const inTurn = createTaskQueue();

  async function plan(datasetId: string, draft: ReportDraft): Promise<Report> {
    const { leftOutChartIds, ...settings } = reportSettings.parse(draft);
    const saved = settings.sections.includes('charts') ? await savedCharts.list(datasetId) : [];
    const identity = { id: system.newId(), datasetId };
    return {
      ...identity,
      ...settings,
      chartSpecs: saved.filter(({ id }) => !leftOutChartIds.includes(id)).map(({ spec }) => spec),
      createdAt: system.now(),
      filePath: `${reportFolder(identity)}/${documentName(settings.title, printer.extension)}`,
    };
  }

  const open: ReportUseCases['open'] = async (reportId) => {
    const report = orGone(await reports.get(reportId));
    const uri = await documents.locate(report.filePath);
    if (uri === null) throw new Refusal('report', 'fileGone');
    return { ...report, uri };
  };

  return {
    open,
    draft: (datasetId) => inTurn(() => reportDrafts.get(datasetId)),
    keepDraft: (datasetId, draft) => inTurn(() => reportDrafts.save(datasetId, draft)),
    list: async (datasetId) => (await reports.list(datasetId)).reverse(),
    share: async (reportId) => printer.sharePdf((await open(reportId)).filePath),

    async generate(datasetId, draft, layOut, pacing = {}) {
      const step = (name: (typeof REPORT_STEPS)[number]): Pacing =>
        stageOf(pacing, REPORT_STEPS.indexOf(name), REPORT_STEPS.length);
      const report = await plan(datasetId, draft);
      const contents = await gatherContents(ports, basics, report, step('gather'));
      const html = await runPaced(layOut(contents), system, step('layOut'));
      step('print').onProgress?.(0);
      await fillFolder(documents, reportFolder(report), async () => {
        await printer.print(html, report.filePath);
        await checkpointFor(system, { signal: pacing.signal })(1);
        await touchProject(ports, contents.dataset.projectId);
        await reports.save(report);
      });
      return report;
    },

    async remove(report) {
      await documents.removeFolder(reportFolder(report));
      await reports.delete(report.id);
    },
  };
}
