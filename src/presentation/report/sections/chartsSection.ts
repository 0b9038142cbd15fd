import type { ReportContents } from '@/application/reports/reportContents';
import { type PresentedChart, presentChart } from '../../charts/presentChart';
import type { Wording } from '../../i18n/wording';
import { type Block, byLine, drawingRow, note, paperCanvas, subheading, together } from '../blocks';

function chartBlocks(chart: PresentedChart, wording: Wording): Block[] {
  if ('reason' in chart) return [subheading(chart.title), note(chart.reason)];
  const figures = chart.figures.map(
    ({ label, value, note }) => `${label}: ${value}${note ? ` (${note})` : ''}`,
  );
  return [
    drawingRow([{ caption: chart.title, svg: chart.svg(paperCanvas(wording)) }]),
    byLine(figures),
  ];
}

export function* chartsSection(
  { charts, dataset }: ReportContents,
  wording: Wording,
): Generator<Block[]> {
  if (charts.length === 0) yield [note(wording.t('report.noChartsChosen'))];
  for (const data of charts) {
    const chart = presentChart(data, dataset.unit, wording);
    const notes = chart.notes.length > 0 ? [note(chart.notes.join(' '))] : [];
    yield together([...chartBlocks(chart, wording), ...notes]);
  }
}
