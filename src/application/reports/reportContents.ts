import type { Dataset } from '@/domain/datasets/dataset';
import { countFlags, type FlagCounts } from '@/domain/datasets/flagCounts';
import { type Samples, surveyRows } from '@/domain/datasets/samples';
import type { ImportRecord } from '@/domain/import/importRecord';
import type { Pin } from '@/domain/pins/pin';
import { type ClassedSamples, classSamples } from '@/domain/reports/classedSamples';
import { type HighestReading, highestReading } from '@/domain/reports/highestReading';
import type { Report, ReportSection } from '@/domain/reports/report';
import type { ChartData } from '@/domain/statistics/charts/chartData';
import type { ElementSummary } from '@/domain/statistics/summary';
import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';
import { chartUseCases } from '../charts/chartUseCases';
import { mapUseCases } from '../map/mapUseCases';
import type { Pacing } from '../pacing';
import { type QcAssessment, qcUseCases } from '../qc/qcUseCases';
import { statisticsUseCases } from '../statistics/statisticsUseCases';
import { stageOf } from './stageOf';

/** All that a report's pages are made from. A list is empty if its section was not asked for. */
export interface ReportContents {
  report: Report;
  projectName: string;
  dataset: Dataset;
  samples: Samples;
  importRecord: ImportRecord;
  qc: QcAssessment;
  /** Of the selected elements, among the survey samples. */
  highest: HighestReading[];
  flagCounts: FlagCounts[];
  statistics: ElementSummary[];
  charts: ChartData[];
  /** Null when no survey sample has a position. */
  classed: ClassedSamples | null;
  /** Oldest first. */
  pins: Pin[];
}

export type ContentPorts = Pick<
  Ports,
  'projects' | 'datasets' | 'crms' | 'pins' | 'savedCharts' | 'mapViews' | 'system'
>;

/** Asks the use cases that the tabs ask, so that the report cannot disagree with a screen. */
export async function gatherContents(
  ports: ContentPorts,
  basics: BasicUseCases,
  report: Report,
  pacing: Pacing,
): Promise<ReportContents> {
  const { datasets, projects } = basics;
  const dataset = await datasets.get(report.datasetId);
  const samples = await datasets.samples(dataset);
  const survey = surveyRows(samples);
  const ifAsked = <Item>(section: ReportSection, items: Item[]): Item[] =>
    report.sections.includes(section) ? items : [];
  const stage = (index: number): Pacing => stageOf(pacing, index, 5);

  const qc = await qcUseCases(ports, basics).assess(dataset, stage(0));
  const highest = await datasets.mapElements(
    dataset,
    ifAsked('summary', dataset.selectedElements),
    (readings) => highestReading(readings, survey) ?? [],
    stage(1),
  );
  const cleaned = ifAsked('cleaning', dataset.elements);
  const flagCounts = await datasets.mapElements(dataset, cleaned, countFlags, stage(2));
  const statistics = await statisticsUseCases(ports, basics).summarise(
    dataset,
    samples,
    { elements: ifAsked('statistics', dataset.elements) },
    stage(3),
  );
  const charts: ChartData[] = [];
  for (const spec of report.chartSpecs) {
    const share = stageOf(stage(4), charts.length, report.chartSpecs.length);
    charts.push(await chartUseCases(ports, basics).compute(dataset, samples, spec, share));
  }
  const { element } = await mapUseCases(ports).view(dataset);

  return {
    report,
    projectName: (await projects.get(dataset.projectId)).name,
    dataset,
    samples,
    importRecord: await datasets.importRecord(dataset.id),
    qc,
    highest: highest.flat(),
    flagCounts,
    statistics,
    charts,
    classed: classSamples(samples, await datasets.cleaned(dataset, element)),
    pins: ifAsked('pins', await ports.pins.list(dataset.projectId)),
  };
}
