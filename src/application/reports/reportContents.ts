import type { Dataset } from '@/domain/datasets/dataset';
import { countFlags, type FlagCounts } from '@/domain/datasets/flagCounts';
import { type Samples, surveyRows } from '@/domain/datasets/samples';
import type { ImportRecord } from '@/domain/import/importRecord';
import type { Pin } from '@/domain/pins/pin';
import { type ClassedSamples, classSamples } from '@/domain/reports/classedSamples';
import { type HighestReading, highestReading } from '@/domain/reports/highestReading';
import type { Report, ReportSection } from '@/domain/reports/report';
import type { ChartData } from '@/domain/statistics/charts/chartData';
import { type ElementSummary, summariseElement } from '@/domain/statistics/summary';
import type { Ports } from '@/ports/ports';
import type { BasicUseCases } from '../basicUseCases';
import { chartUseCases } from '../charts/chartUseCases';
import { mapUseCases } from '../map/mapUseCases';
import type { Pacing } from '../pacing';
import { type QcAssessment, qcUseCases } from '../qc/qcUseCases';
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

/** Uses the rules that the tabs use, so that the report cannot disagree with a screen. */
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
  const stage = (index: number): Pacing => stageOf(pacing, index, 3);

  const qc = await qcUseCases(ports, basics).assess(dataset, samples, stage(0));
  const highest = await datasets.mapElements(
    dataset,
    ifAsked('summary', dataset.selectedElements),
    (readings) => highestReading(readings, survey) ?? [],
    { signal: pacing.signal },
  );
  const figures = await datasets.mapElements(
    dataset,
    dataset.elements,
    (readings) => ({ counts: countFlags(readings), summary: summariseElement(readings, survey) }),
    stage(1),
  );
  const charts: ChartData[] = [];
  for (const spec of report.chartSpecs) {
    const share = stageOf(stage(2), charts.length, report.chartSpecs.length);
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
    flagCounts: ifAsked(
      'cleaning',
      figures.map(({ counts }) => counts),
    ),
    statistics: ifAsked(
      'statistics',
      figures.map(({ summary }) => summary),
    ),
    charts,
    classed: classSamples(samples, await datasets.cleaned(dataset, element)),
    pins: ifAsked('pins', await ports.pins.list(dataset.projectId)),
  };
}
