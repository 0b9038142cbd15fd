import type { ChartSpec } from '../statistics/chartSpec';

/** What the user has set up for a dataset's next report. */
export interface ReportDraft {
  title: string;
  author: string;
  sections: string[];
}

export interface Report extends ReportDraft {
  id: string;
  datasetId: string;
  chartSpecs: ChartSpec[];
  createdAt: string;
  /** Relative to the document directory, which iOS moves. */
  filePath: string;
}
