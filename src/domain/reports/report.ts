import { z } from 'zod';
import { datasetFolder } from '../datasets/dataset';
import type { ChartSpec } from '../statistics/chartSpec';

/** In the order of the report's pages. */
export const REPORT_SECTIONS = [
  'summary',
  'cleaning',
  'qc',
  'statistics',
  'charts',
  'map',
  'pins',
] as const;
export type ReportSection = (typeof REPORT_SECTIONS)[number];

const MOST_CHARACTERS = 120;

export const reportSettings = z.object({
  title: z.string().trim().min(1).max(MOST_CHARACTERS),
  author: z.string().trim().max(MOST_CHARACTERS),
  sections: z.array(z.enum(REPORT_SECTIONS)).min(1),
  /** Saved charts are in the report unless they are named here. */
  leftOutChartIds: z.array(z.string()),
});

/** What the user has set up for a dataset's next report. It is kept even when it is not valid. */
export type ReportDraft = z.input<typeof reportSettings>;

export interface Report extends Omit<ReportDraft, 'leftOutChartIds'> {
  id: string;
  datasetId: string;
  chartSpecs: ChartSpec[];
  createdAt: string;
  /** Relative to the document directory, which iOS moves. */
  filePath: string;
}

export const reportFolder = ({ id, datasetId }: Pick<Report, 'id' | 'datasetId'>): string =>
  `${datasetFolder(datasetId)}/reports/${id}`;
