export interface ChartSpec {
  kind: 'histogram' | 'box' | 'traverse' | 'correlation' | 'ternary' | 'ratio';
  elements: string[];
  params: object;
}

/** A chart that the user has kept for the dataset's report. */
export interface SavedChart {
  id: string;
  datasetId: string;
  spec: ChartSpec;
}
